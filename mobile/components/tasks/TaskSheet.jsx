import { zodResolver } from "@hookform/resolvers/zod";
import { taskInput } from "../../../contract/tasks";
import { useDraftForm } from "../../hooks/form";
import { addTask, deleteTask, editTask } from "../../hooks/tasks";
import { optionalTime, OptionalTimeField, toOptionalTime } from "../OptionalTimeField";
import { AssigneeField } from "./AssigneeField";
import { EditSheet } from "./EditSheet";

const taskForm = taskInput.extend({ due_at: optionalTime });

/** Without a `task`, it adds one. */
export function TaskSheet({ list, task, onClose }) {
    const form = useDraftForm(`task/${task?.id ?? list.id}`, {
        resolver: zodResolver(taskForm),
        values: {
            title: task?.title ?? "",
            assignee_id: task?.assignee_id ?? null,
            due_at: toOptionalTime(task?.due_at),
        },
    });
    const edit = (stored, edits) => editTask(list, stored, edits);
    const save = (details) =>
        task
            ? edit(task, form.draft.edits(details))
            : form.draft.createOnce(details, (body) => addTask(list, body), edit);
    const deletion = {
        label: "Delete task",
        message: "It goes for everyone.",
        run: () => deleteTask(list, task),
    };
    return (
        <EditSheet
            title={task ? "Edit task" : "New task"}
            placeholder="What needs doing?"
            form={form}
            save={save}
            deletion={task && deletion}
            onClose={onClose}
        >
            <AssigneeField control={form.control} list={list} stored={task?.assignee} />
            <OptionalTimeField
                control={form.control}
                name="due_at"
                label="Due"
                placeholder="No due date"
                clearLabel="Remove due date"
            />
        </EditSheet>
    );
}

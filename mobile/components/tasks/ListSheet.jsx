import { zodResolver } from "@hookform/resolvers/zod";
import { taskListEditInput } from "../../../contract/tasks";
import { useDraftForm } from "../../hooks/form";
import { createTaskList, deleteTaskList, renameTaskList } from "../../hooks/tasks";
import { EditSheet } from "./EditSheet";

/** For a new list, `list` holds only its scope. */
export function ListSheet({ list, onClose }) {
    const form = useDraftForm(`task-list/${list.id ?? list.scope_id}`, {
        resolver: zodResolver(taskListEditInput),
        values: { title: list.title ?? "" },
    });
    const deletion = {
        label: "Delete list",
        message: "The list and its tasks go for everyone.",
        run: () => deleteTaskList(list),
    };
    return (
        <EditSheet
            title={list.id ? "Edit list" : "New list"}
            placeholder="What is this list for?"
            form={form}
            save={(values) =>
                list.id
                    ? renameTaskList(list, values)
                    : form.draft.createOnce({ ...list, ...values }, createTaskList, renameTaskList)
            }
            deletion={list.id && deletion}
            onClose={onClose}
        />
    );
}

import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { TASKS_PER_LIST } from "../../../contract/tasks.js";
import { scopeOf } from "../../access/content.js";
import { refreshEveryoneIn } from "../../routes/sockets/scopeFeed.js";
import { assign } from "./assignees.js";
import { lockList } from "./lists.js";

const findTask = ({ db }, id) =>
    db
        .selectFrom("tasks")
        .selectAll()
        .where("id", "=", id)
        .executeTakeFirstOrThrow(() => new Refusal("not_found"));

/** The task and its list, as they are once the list is locked. */
export async function lockTask(tx, id) {
    const list = await lockList(tx, (await findTask(tx, id)).list_id);
    return { list, task: await findTask(tx, id) };
}

/** Returns the new task's id. */
export async function addTask(tx, list, details, userId) {
    const { tasks } = await tx.db
        .selectFrom("tasks")
        .select(tx.db.fn.countAll().as("tasks"))
        .where("list_id", "=", list.id)
        .executeTakeFirstOrThrow();
    if (tasks >= TASKS_PER_LIST) {
        throw Refusal.invalid({ title: `A list holds ${TASKS_PER_LIST} tasks. Start another list.` });
    }
    if (details.assignee_id) await assign(tx, list, details, userId);

    const id = newId();
    await tx.db
        .insertInto("tasks")
        .values({
            ...details,
            id,
            list_id: list.id,
            done_at: details.done ? tx.now : null,
            created_at: tx.now,
        })
        .execute();
    refreshEveryoneIn(tx, scopeOf(list));
    return id;
}

/** Organizers change anything. The assignee only ticks the task off, or takes the tick back. */
export function requireRightToEdit(task, edits, standing, userId) {
    if (standing.organizes) return;
    if (Object.keys(edits).some((field) => field !== "done")) throw new Refusal("forbidden");
    if (task.assignee_id !== userId) {
        throw new Refusal("forbidden", "Only an organizer or the task's assignee can tick it off.");
    }
}

export async function editTask(tx, list, task, edits, userId) {
    const edited = { ...task, ...edits };
    if (edited.assignee_id && edited.assignee_id !== task.assignee_id) await assign(tx, list, edited, userId);
    await tx.db
        .updateTable("tasks")
        .set({ ...edits, done_at: edited.done ? (task.done_at ?? tx.now) : null })
        .where("id", "=", task.id)
        .execute();
    refreshEveryoneIn(tx, scopeOf(list));
}

export async function deleteTask(tx, list, task) {
    await tx.db.deleteFrom("tasks").where("id", "=", task.id).execute();
    refreshEveryoneIn(tx, scopeOf(list));
}

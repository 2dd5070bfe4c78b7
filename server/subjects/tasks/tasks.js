import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { TASKS_PER_LIST } from "../../../contract/tasks.js";

export const requireTask = ({ db }, id) =>
    db
        .selectFrom("tasks")
        .selectAll()
        .where("id", "=", id)
        .executeTakeFirstOrThrow(() => new Refusal("not_found"));

/** Returns the new task's id. */
export async function insertTask({ db, now }, list, details) {
    const { tasks } = await db
        .selectFrom("tasks")
        .select(db.fn.countAll().as("tasks"))
        .where("list_id", "=", list.id)
        .executeTakeFirstOrThrow();
    if (tasks >= TASKS_PER_LIST) {
        throw Refusal.invalid({ title: `A list holds ${TASKS_PER_LIST} tasks. Start another list.` });
    }

    const id = newId();
    await db
        .insertInto("tasks")
        .values({ ...details, id, list_id: list.id, done_at: details.done ? now : null, created_at: now })
        .execute();
    return id;
}

export const updateTask = ({ db, now }, task, edits) =>
    db
        .updateTable("tasks")
        .set({ ...edits, done_at: (edits.done ?? task.done) ? (task.done_at ?? now) : null })
        .where("id", "=", task.id)
        .execute();

export const eraseTask = ({ db }, id) => db.deleteFrom("tasks").where("id", "=", id).execute();

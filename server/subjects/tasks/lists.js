import { v7 as newId } from "uuid";

export const findList = ({ db }, id) =>
    db.selectFrom("task_lists").selectAll().where("id", "=", id).executeTakeFirst();

export async function insertList({ db, now }, details) {
    const id = newId();
    await db
        .insertInto("task_lists")
        .values({ ...details, id, created_at: now })
        .execute();
    return id;
}

export const updateList = ({ db }, id, edits) =>
    db.updateTable("task_lists").set(edits).where("id", "=", id).execute();

export const eraseList = ({ db }, id) => db.deleteFrom("task_lists").where("id", "=", id).execute();

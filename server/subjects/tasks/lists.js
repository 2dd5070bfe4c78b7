import { v7 as newId } from "uuid";
import { scopeOf } from "../../access/content.js";
import { lockEvent } from "../events/lock.js";
import { lockGroup } from "../groups/lock.js";
import { refreshEveryoneIn } from "../../routes/sockets/scopeFeed.js";

const lockScope = { group: lockGroup, event: lockEvent };

export const findList = ({ db }, id) =>
    db.selectFrom("task_lists").selectAll().where("id", "=", id).executeTakeFirst();

/** The list, if it exists, with its scope locked: nobody can leave between being checked and being assigned. */
export async function lockList(tx, id) {
    const list = await findList(tx, id);
    if (list) await lockScope[list.scope_type](tx, list.scope_id);
    return list && findList(tx, id);
}

export async function createList(tx, details) {
    const list = { ...details, id: newId(), created_at: tx.now };
    await tx.db.insertInto("task_lists").values(list).execute();
    refreshEveryoneIn(tx, scopeOf(list));
    return list;
}

export async function renameList(tx, list, title) {
    await tx.db.updateTable("task_lists").set({ title }).where("id", "=", list.id).execute();
    refreshEveryoneIn(tx, scopeOf(list));
    return { ...list, title };
}

export async function deleteList(tx, list) {
    await tx.db.deleteFrom("task_lists").where("id", "=", list.id).execute();
    refreshEveryoneIn(tx, scopeOf(list));
}

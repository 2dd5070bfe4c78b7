import { requireManager, scopeOf } from "../../access/content.js";
import { requireOrganizer } from "../../access/standing.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { lockScope } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { eraseList, findList, insertList, updateList } from "../../subjects/tasks/lists.js";

/**
 * The list and the person's `standing`, if `requireAccess` lets them at it. Its scope is locked, so that nobody
 * can leave between being checked and being assigned, and hears of the change after the commit.
 */
export async function openListToChange(tx, listId, userId, requireAccess = requireManager) {
    const found = await findList(tx, listId);
    if (found) await lockScope(tx, scopeOf(found));
    const list = found && (await findList(tx, listId));
    const standing = await requireAccess(tx, list, userId);
    announceChange(tx, scopeOf(list), "task-lists");
    return { list, standing };
}

/** Returns the new list's id. */
export const createList = (tx, { client_id, ...details }, userId) =>
    createOnce(tx, { kind: "task list", userId, clientId: client_id }, async () => {
        const { era } = await requireOrganizer(tx, scopeOf(details), userId);
        announceChange(tx, scopeOf(details), "task-lists");
        return insertList(tx, { ...details, era });
    });

export async function editList(tx, listId, edits, userId) {
    await openListToChange(tx, listId, userId);
    await updateList(tx, listId, edits);
}

export async function deleteList(tx, listId, userId) {
    await openListToChange(tx, listId, userId);
    await eraseList(tx, listId);
}

import { Refusal } from "../../../contract/errors.js";
import { sql } from "../../platform/db/kysely.js";
import { announceOwn } from "../news/announce.js";

const updateToRead = (db, userId) =>
    db.updateTable("notices").set({ read: true }).where("user_id", "=", userId);

export async function markRead(tx, userId, id) {
    const { numUpdatedRows } = await updateToRead(tx.db, userId).where("id", "=", id).executeTakeFirst();
    if (numUpdatedRows === 0n) throw new Refusal("not_found");
    tx.announce("noticesRead", userId);
}

export async function markAllRead(tx, userId) {
    await updateToRead(tx.db, userId)
        .where(sql`not read`)
        .execute();
    tx.announce("noticesRead", userId);
}

/** Once a thread is read, so is the notice of it. One that was read as it arrived is not worth keeping. */
export async function settleThreadNotice(tx, userId, threadId, { isKept }) {
    const { db } = tx;
    const settled = await (isKept ? db.updateTable("notices").set({ read: true }) : db.deleteFrom("notices"))
        .where("user_id", "=", userId)
        .where("target_id", "=", threadId)
        .where(sql`type = 'message' and not read`)
        .returning("id")
        .executeTakeFirst();
    if (settled) tx.announce("noticesRead", userId);
}

/** Deletes the notices that meet the condition, and tells their readers' apps. Their unsent mail then goes stale. */
export async function deleteNotices(tx, condition) {
    const deleted = await tx.db.deleteFrom("notices").where(condition).returning("user_id").execute();
    for (const userId of new Set(deleted.map(({ user_id }) => user_id))) announceOwn(tx, userId, "notices");
}

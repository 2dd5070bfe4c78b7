import { Refusal } from "../../../contract/errors.js";
import { sql } from "../../platform/db/kysely.js";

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
export const settleThreadNotice = ({ db }, userId, threadId, { isKept }) =>
    (isKept ? db.updateTable("notices").set({ read: true }) : db.deleteFrom("notices"))
        .where("user_id", "=", userId)
        .where("target_id", "=", threadId)
        .where(sql`type = 'message' and not read`)
        .execute();

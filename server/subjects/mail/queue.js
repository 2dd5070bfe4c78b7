import { v7 as newId } from "uuid";
import { inBatches } from "../../platform/db/batches.js";

/** Queues `{ address, kind, cause }` mails in their cause's own transaction, so that both happen or neither. */
export async function queueMails(tx, mails) {
    for (const batch of inBatches(mails)) {
        const rows = batch.map((mail) => ({ ...mail, id: newId(), due_at: tx.now, created_at: tx.now }));
        await tx.db.insertInto("mails").values(rows).execute();
    }
    for (const kind of new Set(mails.map((mail) => mail.kind))) tx.announce("mailQueued", kind);
}

/** How many mails wait, and since when the oldest has: `{ waiting, oldest_at }`. It reads the whole queue. */
export const readQueueState = ({ db }) =>
    db
        .selectFrom("mails")
        .select(({ fn }) => [fn.countAll().as("waiting"), fn.min("created_at").as("oldest_at")])
        .executeTakeFirstOrThrow();

export const dropMailsTo = ({ db }, address) =>
    db.deleteFrom("mails").where("address", "=", address).execute();

import { v7 as newId } from "uuid";
import { messageReply } from "../../../contract/chat.js";
import { prepared, slotsFor } from "../../platform/db/prepared.js";
import { presentMessage, selectMessageViews } from "./history.js";
import { lockThread } from "./threads.js";

const selectSent = prepared((db, { userId, clientId }) =>
    selectMessageViews(db).where("sender_id", "=", userId).where("client_id", "=", clientId),
);

export async function findSent({ db }, userId, clientId) {
    const [row] = await selectSent(db, { userId, clientId });
    return row && messageReply.parse(presentMessage(row));
}

const insertMessage = prepared((db) =>
    db
        .insertInto("messages")
        .values(slotsFor(["id", "thread_id", "seq", "era", "sender_id", "client_id", "body", "created_at"])),
);

const advanceThread = prepared((db, { thread_id, seq, created_at }) =>
    db.updateTable("threads").set({ last_seq: seq, last_message_at: created_at }).where("id", "=", thread_id),
);

/** Adds a message to a thread from `requireThread`, and returns it. */
export async function appendMessage(tx, thread, { sender_id, client_id, body }) {
    const { last_seq, last_message_at } = await lockThread(tx, thread);
    // Times must not run backwards within a thread, whatever the clocks of its servers say.
    const created_at = last_message_at > tx.now ? last_message_at : tx.now;
    const place = { thread_id: thread.id, seq: last_seq + 1, era: thread.era ?? 0, created_at };
    await insertMessage(tx.db, { ...place, id: newId(), sender_id, client_id, body });
    await advanceThread(tx.db, place);
    return findSent(tx, sender_id, client_id);
}

export const findMessage = ({ db }, id) =>
    db.selectFrom("messages").selectAll().where("id", "=", id).executeTakeFirst();

/** The row stays, so that the numbering has no gap and a resend is still recognized. */
export const eraseMessage = ({ db }, id) =>
    db.updateTable("messages").set({ body: "", deleted: true }).where("id", "=", id).execute();

import { v7 as newId } from "uuid";
import { messageReply } from "../../../contract/chat.js";
import { Refusal } from "../../../contract/errors.js";
import { isBeforeTheirTime } from "../../access/content.js";
import { requireThread } from "../../access/threads.js";
import { sql } from "../../platform/db/kysely.js";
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

/** The message and its thread, if this person may read them. Otherwise it is as an unknown one. */
export async function requireMessage(ctx, id, userId) {
    const message = await ctx.db.selectFrom("messages").selectAll().where("id", "=", id).executeTakeFirst();
    if (!message) throw new Refusal("not_found");
    // Someone who sees an open group from outside does not see its messages.
    const thread = await requireThread(ctx, message.thread_id, userId).catch((error) => {
        throw error instanceof Refusal ? new Refusal("not_found") : error;
    });
    if (isBeforeTheirTime(message, thread)) throw new Refusal("not_found");
    return { message, thread };
}

/** The row stays, so that the numbering has no gap and a resend is still recognized. */
export const eraseMessage = ({ db }, id) =>
    db.updateTable("messages").set({ body: "", deleted: true }).where("id", "=", id).execute();

/** A query for the ids of a group's chat and of its events' discussions. */
export const threadIdsIn = (groupId) =>
    sql`select id from threads where id = ${groupId} or group_id = ${groupId}`;

/** Erases one person's messages in those threads, and their name on them. Gives the threads that had any. */
export async function eraseMessagesOf({ db }, groupId, userId) {
    const erased = await db
        .updateTable("messages")
        .set({ body: "", deleted: true, sender_id: null })
        .where("sender_id", "=", userId)
        .where(sql`thread_id in (${threadIdsIn(groupId)})`)
        .returning(["thread_id", "era"])
        .execute();
    const latestEras = new Map(
        erased.sort((one, other) => one.era - other.era).map(({ thread_id, era }) => [thread_id, era]),
    );
    return [...latestEras].map(([id, era]) => ({ id, era, kind: id === groupId ? "group" : "event" }));
}

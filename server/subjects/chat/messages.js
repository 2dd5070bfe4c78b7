import { v7 as newId } from "uuid";
import { messageReply } from "../../../contract/chat.js";
import { Refusal } from "../../../contract/errors.js";
import { prepared, slotsFor } from "../../platform/db/prepared.js";
import { notifyCrowd } from "../notices/deliveries.js";
import { notify } from "../notices/notify.js";
import { emitToEveryoneIn } from "../../routes/sockets/scopeFeed.js";
import { canSend, requireThread } from "../../access/threads.js";
import { presentMessage, selectMessageViews, selectVisibleMessages } from "./history.js";
import { lockThread } from "./threads.js";

const selectSent = prepared((db, { userId, clientId }) =>
    selectMessageViews(db).where("sender_id", "=", userId).where("client_id", "=", clientId),
);

async function findSent({ db }, userId, clientId) {
    const [row] = await selectSent(db, { userId, clientId });
    return row && messageReply.parse(presentMessage(row));
}

const insertMessage = prepared((db) =>
    db
        .insertInto("messages")
        .values(slotsFor(["id", "thread_id", "seq", "sender_id", "client_id", "body", "created_at"])),
);

const advanceThread = prepared((db, { thread_id, seq, created_at }) =>
    db.updateTable("threads").set({ last_seq: seq, last_message_at: created_at }).where("id", "=", thread_id),
);

/** Stores a message and returns it. Sent again with the same client id, it returns the stored one. */
export async function sendMessage(tx, { thread_id, client_id, body }, userId) {
    const thread = await requireThread(tx, thread_id, userId);
    const earlier = await findSent(tx, userId, client_id);
    if (earlier?.thread_id === thread_id) return earlier;
    if (earlier) throw Refusal.invalid({ client_id: "That client id belongs to another message." });
    if (!(await canSend(tx, thread, userId))) {
        throw new Refusal("forbidden", "You no longer share a group or an event with this person.");
    }

    const { last_seq, last_message_at } = await lockThread(tx, thread);
    // Times must not run backwards within a thread, whatever the clocks of its servers say.
    const created_at = last_message_at > tx.now ? last_message_at : tx.now;
    const row = { id: newId(), thread_id, seq: last_seq + 1, sender_id: userId, client_id, body, created_at };
    await insertMessage(tx.db, row);
    await advanceThread(tx.db, row);

    const message = await findSent(tx, userId, client_id);
    emitToReaders(tx, thread, "message:new", message);
    await notifyReaders(tx, thread, message);
    return message;
}

const scopeOf = ({ kind, id }) => ({ type: kind, id });

function emitToReaders(tx, thread, name, payload) {
    if (thread.kind === "direct") tx.announce("chat", { userIds: thread.memberIds, name, payload });
    else emitToEveryoneIn(tx, scopeOf(thread), name, payload);
}

/** A person has one unread notice of a thread at most. It leaves the text out, so that deleting leaves no copy. */
function notifyReaders(tx, thread, { sender_id, seq }) {
    const notice = { type: "message", target: { type: "thread", id: thread.id }, actorId: sender_id };
    if (thread.kind === "direct") {
        return notify(tx, [thread.otherId], {
            ...notice,
            title: "Direct message",
            body: "sent you a message.",
        });
    }
    const words = { title: thread.title, body: `wrote in ${thread.title}.` };
    return notifyCrowd(tx, "untold", scopeOf(thread), { ...notice, ...words, seq, exceptId: sender_id });
}

/** Erases the text. The row stays, so that the numbering has no gap and a resend is still recognized. */
export async function deleteMessage(tx, id, userId) {
    const notFound = () => new Refusal("not_found");
    const { thread_id } = await tx.db
        .selectFrom("messages")
        .select("thread_id")
        .where("id", "=", id)
        .executeTakeFirstOrThrow(notFound);
    // Someone who sees an open group from outside does not see its messages.
    const thread = await requireThread(tx, thread_id, userId).catch((error) => {
        throw error instanceof Refusal ? notFound() : error;
    });
    const { sender_id } = await selectVisibleMessages(tx.db, thread)
        .where("messages.id", "=", id)
        .executeTakeFirstOrThrow(notFound);
    if (sender_id !== userId && !thread.organizes) {
        throw new Refusal("forbidden", "You can only delete your own messages.");
    }

    await tx.db.updateTable("messages").set({ body: "", deleted: true }).where("id", "=", id).execute();
    emitToReaders(tx, thread, "message:deleted", { thread_id, id });
}

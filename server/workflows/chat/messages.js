import { Refusal } from "../../../contract/errors.js";
import { isBeforeTheirTime } from "../../access/content.js";
import { canSend, requireThread } from "../../access/threads.js";
import { appendMessage, eraseMessage, findMessage, findSent } from "../../subjects/chat/messages.js";
import { emitToReaders } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";

/** Stores a message and returns it. Sent again with the same client id, it returns the stored one. */
export async function sendMessage(tx, { thread_id, client_id, body }, userId) {
    const thread = await requireThread(tx, thread_id, userId);
    const earlier = await findSent(tx, userId, client_id);
    if (earlier?.thread_id === thread_id) return earlier;
    if (earlier) throw Refusal.invalid({ client_id: "That client id belongs to another message." });
    if (!(await canSend(tx, thread, userId))) {
        throw new Refusal("forbidden", "You no longer share a group or an event with this person.");
    }

    const message = await appendMessage(tx, thread, { sender_id: userId, client_id, body });
    emitInThread(tx, thread, "message:new", message);
    const readers =
        thread.kind === "direct" ? { to: [thread.otherId] } : { scope: scopeOf(thread), exceptId: userId };
    await notify(tx, "message", { thread, message, ...readers });
    return message;
}

export async function deleteMessage(tx, id, userId) {
    const message = await findMessage(tx, id);
    if (!message) throw new Refusal("not_found");
    // Someone who sees an open group from outside does not see its messages.
    const thread = await requireThread(tx, message.thread_id, userId).catch((error) => {
        throw error instanceof Refusal ? new Refusal("not_found") : error;
    });
    if (isBeforeTheirTime(message, thread)) throw new Refusal("not_found");
    if (message.sender_id !== userId && !thread.organizes) {
        throw new Refusal("forbidden", "You can only delete your own messages.");
    }

    await eraseMessage(tx, id);
    emitInThread(tx, { ...thread, era: message.era }, "message:deleted", { thread_id: thread.id, id });
}

const scopeOf = ({ kind, id, era }) => ({ type: kind, id, era });

function emitInThread(tx, thread, name, payload) {
    if (thread.kind === "direct") tx.announce("chat", { userIds: thread.memberIds, name, payload });
    else emitToReaders(tx, scopeOf(thread), name, payload);
}

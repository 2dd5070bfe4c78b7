import { READ_ONLY } from "../../../contract/chat.js";
import { Refusal } from "../../../contract/errors.js";
import { findBlockers } from "../../access/blocks.js";
import { findHindrance, requireThread } from "../../access/threads.js";
import { sql } from "../../platform/db/kysely.js";
import {
    appendMessage,
    eraseMessage,
    eraseMessagesOf,
    findSent,
    requireMessage,
    threadIdsIn,
} from "../../subjects/chat/messages.js";
import { emitToPeople, emitToReaders } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { deleteNotices } from "../../subjects/notices/reading.js";

/** Stores a message and returns it. Sent again with the same client id, it returns the stored one. */
export async function sendMessage(tx, { thread_id, client_id, body }, userId) {
    const thread = await requireThread(tx, thread_id, userId);
    const earlier = await findSent(tx, userId, client_id);
    if (earlier?.thread_id === thread_id) return earlier;
    if (earlier) throw Refusal.invalid({ client_id: "That client id belongs to another message." });
    const hindrance = await findHindrance(tx, thread, userId);
    if (hindrance) throw new Refusal("forbidden", READ_ONLY[hindrance]);

    // Being blocked changes nothing that the sender can see.
    const message = await appendMessage(tx, thread, { sender_id: userId, client_id, body });
    const blockers = await findBlockers(tx, userId);
    emitInThread(tx, thread, "message:new", message, blockers);
    const readers =
        thread.kind === "direct"
            ? { to: without([thread.otherId], blockers) }
            : { scope: scopeOf(thread), exceptId: userId };
    await notify(tx, "message", { thread, message, ...readers });
    return message;
}

export async function deleteMessage(tx, id, userId) {
    const { message, thread } = await requireMessage(tx, id, userId);
    if (message.sender_id !== userId && !thread.organizes) {
        throw new Refusal("forbidden", "You can only delete your own messages.");
    }
    await eraseMessage(tx, id);
    emitInThread(tx, { ...thread, era: message.era }, "message:deleted", { thread_id: thread.id, id });
}

/** Takes one person's messages out of a group's chat and its events' discussions, with the notices of them. */
export async function deleteMessagesOf(tx, groupId, userId) {
    for (const thread of await eraseMessagesOf(tx, groupId, userId)) {
        emitInThread(tx, thread, "thread:changed", { thread_id: thread.id });
    }
    await deleteNotices(
        tx,
        sql`actor_id = ${userId} and type in ('message', 'report') and target_id in (${threadIdsIn(groupId)})`,
    );
}

const without = (userIds, except) => userIds.filter((id) => !except.includes(id));

const scopeOf = ({ kind, id, era }) => ({ type: kind, id, era });

function emitInThread(tx, thread, name, payload, except = []) {
    if (thread.kind === "direct") emitToPeople(tx, without(thread.memberIds, except), name, payload);
    else emitToReaders(tx, scopeOf(thread), name, payload, { except });
}

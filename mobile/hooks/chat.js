import { inboxThreadReply, messageReply, threadReply } from "../../contract/chat";
import { pageOf } from "../../contract/fields";
import { confirm } from "../context/dialog";
import { api } from "../utils/api";
import { held, keepDeletion, refresh, remember } from "../utils/cache";
import { usePagedList, useResource } from "./resource";

const inboxPage = pageOf(inboxThreadReply);
const messagesPage = pageOf(messageReply);

const INBOX = "/threads";
const threadPath = (id) => `/threads/${id}`;
const messagesPath = (id) => `/threads/${id}/messages`;

export const useInbox = () => usePagedList(INBOX, inboxPage);

/** A null id reads nothing. */
export const useThread = (id) => useResource(id && threadPath(id), threadReply);

/** The thread's `read_seq` and `last_seq`: from the server if it can be reached, or else as last seen. */
export async function findPlace(id, isOnline) {
    const lastSeen = () => held(threadPath(id)) ?? { read_seq: 0, last_seq: 0 };
    return isOnline ? api.get(threadPath(id), threadReply).catch(lastSeen) : lastSeen();
}

/** Newest first. */
export const useMessages = (threadId) => usePagedList(messagesPath(threadId), messagesPage);

export async function startDirectThread(userId) {
    const thread = await api.post("/threads/direct", { user_id: userId }, threadReply);
    refresh(INBOX);
    remember(threadPath(thread.id), thread);
    return thread;
}

/** Resolves to whether it was deleted. */
export async function askAndDeleteMessage(message) {
    const isSure = await confirm({
        title: "Delete this message?",
        message: "It is removed for everyone.",
        confirmLabel: "Delete",
        icon: "trash-outline",
        tone: "danger",
    });
    if (isSure) await api.delete(`/messages/${message.id}`).then(() => keepDeletion(message));
    return isSure;
}

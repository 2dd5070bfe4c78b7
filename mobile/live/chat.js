import { isThread, patchPath, patchThing, withFields } from "./shapes.js";

/* Each count of unread messages is held with the `last_seq` that it runs to, so no message counts twice. */

const DELETION_SPREAD_MILLISECONDS = 2000;

const INBOX = "/threads";
const messagesPath = (threadId) => `/threads/${threadId}/messages`;
const countsUnread = (path, threadId) => ["/home", INBOX, `/threads/${threadId}`].includes(path);

/** Runs `edit({ last_seq, unread })` on the thread wherever it is held, and on Home's badges. */
function patchProgress(cache, id, edit) {
    patchThing(cache, isThread, id, edit);
    patchPath(cache, "/home", (home) => {
        const before = home.unread.threads.find((each) => each.id === id) ?? { id, last_seq: 0, unread: 0 };
        const { last_seq, unread } = edit(before);
        if (last_seq === before.last_seq && unread === before.unread) return home;
        const others = home.unread.threads.filter((each) => each !== before);
        return {
            ...home,
            groups: home.groups.map((group) => (group.id === id ? { ...group, unread } : group)),
            unread: {
                ...home.unread,
                messages: home.unread.messages + unread - before.unread,
                threads: unread > 0 ? [...others, { id, last_seq, unread }] : others,
            },
        };
    });
}

/** A count that already runs past `seq` cannot be mended with news of it. */
function expireCountsPast(cache, id, seq) {
    const isPast = (thread) => thread?.id === id && thread.last_seq > seq;
    cache.expire(
        (path, data) =>
            countsUnread(path, id) && (data?.unread?.threads ?? data?.items ?? [data]).some(isPast),
    );
}

const newestIn = (list) => list.items[0]?.seq ?? 0;

/** A message has been stored. `userId` is who is signed in. */
export function keepMessage(cache, message, userId) {
    const { thread_id: id, seq } = message;

    // It is added only if it is the very next one. Otherwise some were missed.
    cache.expire((path, list) => path === messagesPath(id) && list && seq > newestIn(list) + 1);
    patchPath(cache, messagesPath(id), (list) =>
        seq === newestIn(list) + 1 ? { ...list, items: [message, ...list.items] } : list,
    );

    cache.expire((path, inbox) => path === INBOX && inbox && !inbox.items.some((row) => row.id === id));
    patchPath(cache, INBOX, (inbox) => {
        const row = inbox.items.find((each) => each.id === id);
        if (!row || row.last_message?.seq >= seq) return inbox;
        return {
            ...inbox,
            items: [{ ...row, last_message: message }, ...inbox.items.filter((each) => each !== row)],
        };
    });

    const added = message.sender_id === userId ? 0 : 1;
    // The ack of one of mine can overtake it, and so can a shorter message between servers.
    if (added) expireCountsPast(cache, id, seq);
    patchProgress(cache, id, (thread) =>
        seq > thread.last_seq ? { ...thread, last_seq: seq, unread: thread.unread + added } : thread,
    );
}

export function keepDeletion(cache, { thread_id, id }) {
    patchPath(cache, messagesPath(thread_id), (list) => ({
        ...list,
        items: list.items.map((message) =>
            message.id === id ? { ...message, body: "", deleted: true } : message,
        ),
    }));
    cache.expire((path) => countsUnread(path, thread_id), DELETION_SPREAD_MILLISECONDS);
}

/** Many of a thread's messages were taken out at once. */
export function expireThread(cache, { thread_id }) {
    cache.expire(
        (path) => path === messagesPath(thread_id) || countsUnread(path, thread_id),
        DELETION_SPREAD_MILLISECONDS,
    );
}

/** I have read in a thread, on this device or another. */
export function followReading(cache, { thread_id: id, last_seq, read_seq, unread }) {
    expireCountsPast(cache, id, last_seq);
    patchProgress(cache, id, (thread) =>
        thread.last_seq > last_seq ? thread : withFields(thread, { last_seq, read_seq, unread }),
    );
}

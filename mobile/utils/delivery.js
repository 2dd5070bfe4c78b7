import {
    dropUnsent,
    putReadMark,
    setRefusal,
    unsentMessages,
    useOutbox,
    useReadMarks,
} from "../context/outbox";
import { isTemporary } from "./api";
import { askSocket, onSocket } from "./socket";

const RESEND_MILLISECONDS = 3000;
const MARK_PAUSE_MILLISECONDS = 300;

/**
 * Sends what `next()` gives, one at a time so that the order holds, until the returned function is called.
 * An entry that fails for now is tried again. One that the server refuses goes to `onRefused`.
 */
function startSending({ store, next, send, onRefused }) {
    let isSending = false;
    let isStopped = false;
    let resend;

    async function flush() {
        if (isSending) return;
        isSending = true;
        clearTimeout(resend);
        for (let entry = next(); entry && !isStopped; entry = next()) {
            try {
                await send(entry);
            } catch (error) {
                if (isTemporary(error)) {
                    resend = setTimeout(flush, RESEND_MILLISECONDS);
                    break;
                }
                onRefused(entry, error);
            }
        }
        isSending = false;
    }

    const subscriptions = [store.subscribe(flush), onSocket("connect", flush)];
    flush();
    return () => {
        isStopped = true;
        clearTimeout(resend);
        for (const unsubscribe of subscriptions) unsubscribe();
    };
}

/** The server knows a resend by its client id. `onStored(message)` runs before a message leaves the outbox. */
export const startSendingMessages = (onStored) =>
    startSending({
        store: useOutbox,
        next: () => unsentMessages().find(({ refusal }) => !refusal),
        async send({ thread_id, client_id, body }) {
            await onStored(await askSocket("message:send", { thread_id, client_id, body }));
            dropUnsent(client_id);
        },
        onRefused: ({ client_id }, { message }) => setRefusal(client_id, message),
    });

/** A mark that moved on meanwhile stays, and is sent next. */
function settleReadMark([threadId, { seq }]) {
    if (useReadMarks.getState()[threadId]?.seq === seq) putReadMark(threadId, null);
}

export const startSendingReadMarks = () =>
    startSending({
        store: useReadMarks,
        next: () => Object.entries(useReadMarks.getState())[0],
        async send([thread_id, mark]) {
            await askSocket("thread:read", { thread_id, ...mark });
            settleReadMark([thread_id, mark]);
            // Scrolling moves the mark with every row.
            await new Promise((resolve) => setTimeout(resolve, MARK_PAUSE_MILLISECONDS));
        },
        onRefused: settleReadMark,
    });

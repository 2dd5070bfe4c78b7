import { dropUnsent, setRefusal, useOutbox } from "../context/outbox";
import { isTemporary } from "./api";
import { askSocket, onSocket } from "./socket";

const RESEND_MILLISECONDS = 3000;

const nextInQueue = () => useOutbox.getState().unsent.find(({ refusal }) => !refusal);

/**
 * Sends the outbox, one message at a time so that the order holds, until the returned function is called.
 * The server knows a resend by its client id. `onStored(message)` runs before a message leaves the outbox.
 */
export function startDelivery(onStored) {
    let isSending = false;
    let isStopped = false;
    let resend;

    /** Resolves to whether the queue can move on. */
    async function deliver({ thread_id, client_id, body }) {
        try {
            await onStored(await askSocket("message:send", { thread_id, client_id, body }));
            dropUnsent(client_id);
        } catch (error) {
            if (isTemporary(error)) return false;
            setRefusal(client_id, error.message);
        }
        return true;
    }

    async function flush() {
        if (isSending) return;
        isSending = true;
        clearTimeout(resend);
        let isMoving = true;
        while (isMoving && !isStopped && nextInQueue()) isMoving = await deliver(nextInQueue());
        if (!isMoving && !isStopped) resend = setTimeout(flush, RESEND_MILLISECONDS);
        isSending = false;
    }

    const subscriptions = [useOutbox.subscribe(flush), onSocket("connect", flush)];
    flush();
    return () => {
        isStopped = true;
        clearTimeout(resend);
        for (const unsubscribe of subscriptions) unsubscribe();
    };
}

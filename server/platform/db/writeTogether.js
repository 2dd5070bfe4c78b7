import { isOutage } from "../outage.js";
import { gather } from "./gather.js";

/** Few enough that other requests never wait long behind them. */
const MOST_TOGETHER = 50;

/**
 * For a write that a crowd makes to one row, such as answering an event. Gives `(id, request)`, which resolves to
 * that request's result. Those that wait for the same id go to `work(tx, id, requests)` in one transaction, in
 * order of arrival and with no `userId` twice. It returns a result for each, or throws if any one is refused.
 */
export function writeTogether({ store, background }, work) {
    const waitingFor = new Map();

    async function commit(id, batch) {
        try {
            const requests = batch.map(({ request }) => request);
            const results = await store.write((tx) => work(tx, id, requests), { queue: id });
            batch.forEach(({ resolve }, index) => resolve(results[index]));
        } catch (error) {
            if (isOutage(error)) throw error;
            if (batch.length === 1) return batch[0].reject(error);
            // Halving finds the request that is at fault, and keeps the order of the others.
            const half = Math.ceil(batch.length / 2);
            await commit(id, batch.slice(0, half));
            await commit(id, batch.slice(half));
        }
    }

    async function drain(id, waiting) {
        while (waiting.length > 0) {
            await gather(waiting);
            const batch = takeBatch(waiting);
            // An outage fails all at once, or each batch would wait out a timeout of its own in turn.
            await commit(id, batch).catch((outage) => {
                for (const { reject } of [...batch, ...waiting.splice(0)]) reject(outage);
            });
        }
        waitingFor.delete(id);
    }

    return (id, request) =>
        new Promise((resolve, reject) => {
            const entry = { request, resolve, reject };
            if (waitingFor.has(id)) return void waitingFor.get(id).push(entry);
            waitingFor.set(id, [entry]);
            background.run(() => drain(id, waitingFor.get(id)));
        });
}

/** Someone's second request must see what their first one stored, so it starts the next batch. */
function takeBatch(waiting) {
    const people = new Set();
    for (const { request } of waiting.slice(0, MOST_TOGETHER)) {
        if (people.has(request.userId)) break;
        people.add(request.userId);
    }
    return waiting.splice(0, people.size);
}

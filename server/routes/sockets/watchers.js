import { LRUCache } from "lru-cache";
import { HOUR, MINUTE } from "../../../contract/time.js";
import { isConnectedHere } from "../../platform/sockets/rooms.js";

/** Fetching an item again within this time is no news to the other servers. */
const RENEWAL = 5 * MINUTE;

/** Adds `app.watchers`: who has fetched each group and event in about the last hour, or is still connected. */
export function attachWatchers(app, peers) {
    const byItem = new LRUCache({ max: 20_000, memoMethod: () => new Map() });
    const note = ({ itemId, userId }) => void byItem.memo(itemId).set(userId, performance.now());
    peers.onTold("watching", note);

    app.decorate("watchers", {
        add(itemId, userId) {
            if (performance.now() - byItem.get(itemId)?.get(userId) < RENEWAL) return;
            note({ itemId, userId });
            peers.tell("watching", { itemId, userId });
        },

        has: (itemId, userId) => Boolean(byItem.get(itemId)?.has(userId)),

        /** Returns whether they were watching. */
        remove: (itemId, userId) => Boolean(byItem.get(itemId)?.delete(userId)),

        of(itemId) {
            const fetchedAt = byItem.get(itemId) ?? new Map();
            const since = performance.now() - HOUR - RENEWAL;
            for (const [userId, time] of fetchedAt) {
                if (time < since && !isConnectedHere(app.io, userId)) fetchedAt.delete(userId);
            }
            return [...fetchedAt.keys()];
        },
    });
}

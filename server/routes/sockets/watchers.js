import { LRUCache } from "lru-cache";
import { HOUR, MINUTE } from "../../../contract/time.js";

/** Fetching an event again within this time is no news to the other servers. */
const RENEWAL = 5 * MINUTE;

/** Who has fetched each event in about the last hour. */
export function createWatchers() {
    const byEvent = new LRUCache({ max: 20_000, memoMethod: () => new Map() });
    return {
        /** Returns whether this was news. */
        add(eventId, userId) {
            const fetchedAt = byEvent.memo(eventId);
            if (Date.now() - fetchedAt.get(userId) < RENEWAL) return false;
            fetchedAt.set(userId, Date.now());
            return true;
        },

        of(eventId) {
            const fetchedAt = byEvent.get(eventId) ?? new Map();
            const since = Date.now() - HOUR - RENEWAL;
            for (const [userId, time] of fetchedAt) if (time < since) fetchedAt.delete(userId);
            return [...fetchedAt.keys()];
        },
    };
}

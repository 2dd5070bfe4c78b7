import { LRUCache } from "lru-cache";
import { Refusal } from "../../../contract/errors.js";

export const PACE_WINDOW = 10_000;

/** How many of each socket event one account may send to one server in a window. */
export const PACE = { connect: 100, "message:send": 60, "thread:read": 300 };

/** Gives a function that counts one more event from an account, and refuses it if that is too many. */
export function createPacer() {
    const windows = new LRUCache({ max: 100_000 });
    return (name, userId) => {
        const key = `${name} ${userId}`;
        // Not the time of day, which can be set back.
        const now = performance.now();
        if (!(windows.get(key)?.endsAt > now)) windows.set(key, { endsAt: now + PACE_WINDOW, used: 0 });
        if (++windows.get(key).used > PACE[name]) {
            throw new Refusal("rate_limited", "You are sending too fast. Wait a few seconds.");
        }
    };
}

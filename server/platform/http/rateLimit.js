import rateLimit from "@fastify/rate-limit";
import { LRUCache } from "lru-cache";
import { Refusal } from "../../../contract/errors.js";

/** Limits the app's routes to `max` requests in 10 seconds, from each address unless there is a `keyGenerator`. */
export const limitRate = (app, options) =>
    app.register(rateLimit, {
        timeWindow: 10_000,
        store: RateWindows,
        errorResponseBuilder: () => new Refusal("rate_limited"),
        addHeadersOnExceeding: {
            "x-ratelimit-limit": false,
            "x-ratelimit-remaining": false,
            "x-ratelimit-reset": false,
        },
        ...options,
    });

/**
 * A store for @fastify/rate-limit. Its own goes by the wall clock alone, so setting that back an hour would lock
 * people out for an hour. Here a window ends by whichever clock gets there first.
 */
class RateWindows {
    #windows = new LRUCache({ maxSize: 50_000, sizeCalculation: () => 1 });

    child() {
        return new RateWindows();
    }

    read(key, done) {
        done(null, this.#stateOf(key));
    }

    incr(key, done, length) {
        const { current, ttl } = this.#stateOf(key);
        if (current > 0) this.#windows.get(key).used++;
        else
            this.#windows.set(key, {
                used: 1,
                wallEnd: Date.now() + length,
                steadyEnd: performance.now() + length,
            });
        done(null, { current: current + 1, ttl: ttl || length });
    }

    #stateOf(key) {
        const window = this.#windows.get(key);
        const ttl = window && Math.min(window.wallEnd - Date.now(), window.steadyEnd - performance.now());
        return ttl > 0 ? { current: window.used, ttl } : { current: 0, ttl: 0 };
    }
}

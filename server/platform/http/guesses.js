import { Refusal } from "../../../contract/errors.js";
import { MINUTE } from "../../../contract/time.js";

/** Hooks for a route that takes a code. Only wrong codes count, so a whole venue can open one link. */
export function limitGuesses(app) {
    const guess = app.createRateLimit({ max: 100, timeWindow: 10 * MINUTE });
    return {
        async preHandler(request) {
            if ((await guess(request, { increment: false })).isExceeded) {
                throw new Refusal("rate_limited", "Too many wrong invite links. Try again in 10 minutes.");
            }
        },
        async onError(request, reply, error) {
            if (error.code === "not_found") await guess(request);
        },
    };
}

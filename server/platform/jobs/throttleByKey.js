import { setTimeout as pause } from "node:timers/promises";

/** A burst of changes is sent at most this often, and its last state always. */
const QUIET_MILLISECONDS = 250;

/** `ask(key)` runs `task(key)` at once, and once more after a pause if it was asked for again meanwhile. */
export function throttleByKey(task, closing) {
    const askedAgain = new Map();
    return {
        isBusy: (key) => askedAgain.has(key),
        async ask(key) {
            const isBusy = askedAgain.has(key);
            askedAgain.set(key, true);
            if (isBusy) return;
            try {
                while (askedAgain.get(key)) {
                    askedAgain.set(key, false);
                    await task(key);
                    if (!closing.aborted) await pause(QUIET_MILLISECONDS);
                }
            } finally {
                askedAgain.delete(key);
            }
        },
    };
}

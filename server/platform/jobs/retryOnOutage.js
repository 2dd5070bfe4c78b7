import { setTimeout as pause } from "node:timers/promises";
import { isOutage } from "../outage.js";

const TRIES = 5;
const RETRY_MILLISECONDS = 500;

/**
 * Wraps a task that reads before it sends to sockets. No app would notice that it had missed the news, so the
 * task waits out a busy database. After a longer outage the apps connect and read again.
 */
export const retryOnOutage =
    (task, closing) =>
    async (...args) => {
        for (let tries = 1; ; tries++) {
            try {
                return await task(...args);
            } catch (error) {
                if (!isOutage(error) || tries === TRIES || closing.aborted) throw error;
                await pause(RETRY_MILLISECONDS);
            }
        }
    };

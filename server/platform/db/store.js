import { EventEmitter } from "node:events";
import { Refusal } from "../../../contract/errors.js";
import { currentTime } from "../../../contract/time.js";
import { createBackground } from "../jobs/background.js";
import { migrate } from "./migrate.js";

/**
 * Opens the database, brings it up to date, and gives the two ways to use it. Both hand out a context,
 * `{ db, now }`, which rules and queries take as their first argument.
 */
export async function openStore({ databaseUrl, sqliteFile }, log, background = createBackground(log)) {
    const database = databaseUrl
        ? (await import("./postgres.js")).openPostgres(databaseUrl)
        : (await import("./sqlite.js")).openSqlite(sqliteFile);
    try {
        await migrate(database);
    } catch (error) {
        await database.close();
        // An error with no code is our own, and says enough.
        if (!error.code) throw error;
        const place = databaseUrl ? "DATABASE_URL" : sqliteFile;
        throw new Error(`The database at ${place} cannot be opened (${error.message || error.code}).`, {
            cause: error,
        });
    }

    const committed = new EventEmitter();
    let isClosed = false;

    async function commitAndAnnounce(work, queue) {
        if (isClosed) throw new Refusal("unavailable");
        let announcements;
        const result = await database.transaction((db) => {
            announcements = [];
            const announce = (topic, news) => announcements.push([topic, news]);
            return work({ db, now: currentTime(), announce });
        }, queue);
        for (const [topic, news] of announcements) {
            for (const listener of committed.rawListeners(topic)) background.run(() => listener(news));
        }
        return result;
    }

    return {
        database,

        /** Emits what transactions `announce`, once they have committed. */
        committed,

        read: () => ({ db: database.reader, now: currentTime() }),

        /**
         * Runs `work(tx)` in one transaction. It may be run again after a lost race, so it reaches the
         * world only through `tx.announce(topic, news)`. Writes that lock one row name it as their `queue`.
         */
        write(work, { queue } = {}) {
            const result = commitAndAnnounce(work, queue);
            // Closing waits for it, also when its client has hung up. A failure is the caller's to report.
            background.run(() => result.catch(() => {}));
            return result;
        },

        async close() {
            await background.idle();
            isClosed = true;
            await database.close();
        },
    };
}

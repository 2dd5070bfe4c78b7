import { EventEmitter } from "node:events";
import { Refusal } from "../../../contract/errors.js";
import { currentTime } from "../../../contract/time.js";
import { createBackground } from "../jobs/background.js";
import { migrate } from "./migrate.js";
import { openDatabase } from "./open.js";

/** Opens the database and brings it up to date. */
export async function openStore(settings, log, background = createBackground(log)) {
    const database = await openDatabase(settings, log);
    await migrate(database).catch(async (error) => {
        await database.close();
        throw error;
    });
    return createStore(database, background);
}

/** The two ways to use a database. Both hand out a context, `{ db, now }`, which rules and queries take first. */
export function createStore(database, background = createBackground(console)) {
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

    const store = {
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

    return {
        ...store,
        /** The same store for a request that is about to write. Its reads do not wait behind other people's. */
        forWrites: { ...store, read: () => ({ db: database.readerForWrites, now: currentTime() }) },
    };
}

import { gather } from "./gather.js";

/** A batch takes on no more writes after this long, so that reads get their turn. */
const BATCH_MILLISECONDS = 20;

/**
 * Writes that wait together share one SQLite transaction, and so one sync to disk. Each has a savepoint,
 * so it fails alone, and none is answered before the commit. A write must wait on nothing but queries.
 */
export function createGroupCommit(connection, afterCommit) {
    const [begin, commit, rollback, savepoint, release, undo] = [
        "begin immediate",
        "commit",
        "rollback",
        "savepoint one_write",
        "release one_write",
        "rollback to one_write",
    ].map((sql) => connection.prepare(sql));
    const waiting = [];
    let draining;

    async function attempt({ work, resolve, reject }) {
        savepoint.run();
        try {
            const result = await work();
            release.run();
            return () => resolve(result);
        } catch (error) {
            // A full disk makes SQLite give up the whole transaction.
            if (!connection.inTransaction) throw error;
            undo.run();
            release.run();
            return () => reject(error);
        }
    }

    /** Commits the first write of `queue`, and as many after it as there is time for. */
    async function commitBatch(queue) {
        const deadline = performance.now() + BATCH_MILLISECONDS;
        try {
            begin.run();
        } catch (error) {
            for (const { reject } of queue.splice(0)) reject(error);
            return;
        }

        const taken = [];
        const outcomes = [];
        try {
            do {
                taken.push(queue.shift());
                outcomes.push(await attempt(taken.at(-1)));
            } while (queue.length > 0 && performance.now() < deadline);
            commit.run();
            for (const settle of outcomes) settle();
        } catch (error) {
            if (connection.inTransaction) rollback.run();
            if (taken.length === 1) return taken[0].reject(error);
            // Which write was too much is not known, so each gets a transaction of its own.
            for (const write of taken) await commitBatch([write]);
        }
    }

    async function drain() {
        while (waiting.length > 0) {
            await gather(waiting);
            await commitBatch(waiting);
            await afterCommit();
        }
        draining = undefined;
    }

    return {
        add: (work) =>
            new Promise((resolve, reject) => {
                waiting.push({ work, resolve, reject });
                draining ??= drain();
            }),
        drained: () => draining,
    };
}

import { once } from "node:events";
import { Worker } from "node:worker_threads";

/** Sizes of SQLite's log, in pages. */
const WORTH_COPYING = 1000;
const LONGEST = 10_000;

/** The thread's memory is given back when writes have been few for this long. */
const IDLE_MILLISECONDS = 5000;

/**
 * Copies SQLite's log into the database file on another thread. Left to itself, SQLite does that within
 * some commit, and the whole server waits for the scattered writes to reach the disk.
 */
export function createCheckpoints(connection) {
    // SQLite steps in only if the thread keeps failing.
    connection.pragma(`wal_autocheckpoint = ${3 * LONGEST}`);
    const measureLog = connection.prepare("pragma wal_checkpoint(noop)");
    let thread;
    let copying;
    let resting;

    async function copy() {
        clearTimeout(resting);
        thread ??= new Worker(new URL("./checkpointThread.js", import.meta.url), {
            workerData: connection.name,
        });
        thread.postMessage("copy");
        // A thread that dies is replaced at the next commit.
        await once(thread, "message").catch(() => (thread = undefined));
        copying = undefined;
        resting = setTimeout(stopThread, IDLE_MILLISECONDS).unref();
    }

    async function stopThread() {
        const stopping = thread;
        thread = undefined;
        stopping?.postMessage("stop");
        if (stopping) await once(stopping, "exit");
    }

    return {
        /** The log can start over only once all of it is copied, so when it is long the next write waits. */
        async afterCommit() {
            const { log, checkpointed } = measureLog.get();
            if (log >= LONGEST) {
                // A copy that began before this commit does not include it.
                await copying;
                await copy();
            } else if (log - checkpointed >= WORTH_COPYING) {
                copying ??= copy();
            }
        },

        async close() {
            await copying;
            clearTimeout(resting);
            await stopThread();
        },
    };
}

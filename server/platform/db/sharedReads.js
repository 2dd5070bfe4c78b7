import { setImmediate } from "node:timers/promises";

/**
 * Reads that arrive in one turn of the event loop run together, in one SQLite read transaction. That saves
 * each the file locks, and keeps the processor's caches warm. Returns a function to await before a read.
 */
export function createSharedReads(connection, untilCommitted) {
    const [begin, end] = ["begin", "commit"].map((sql) => connection.prepare(sql));
    let opening;

    async function open() {
        await setImmediate();
        try {
            // There is one connection, so a read in the middle of a write would see what may yet be undone.
            await untilCommitted();
            begin.run();
        } finally {
            // This runs once no promise is left to continue, and before any write can start.
            process.nextTick(close);
        }
    }

    function close() {
        opening = undefined;
        if (connection.inTransaction) end.run();
    }

    return () => (opening ??= open());
}

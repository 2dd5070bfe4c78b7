import { setImmediate } from "node:timers/promises";

/**
 * Reads that arrive in one turn of the event loop run together, in one SQLite read transaction. That saves
 * each the file locks, and keeps the processor's caches warm. Returns a function to await before a read.
 */
export function createSharedReads(connection) {
    const [begin, end] = ["begin", "commit"].map((sql) => connection.prepare(sql));
    let opening;

    async function open() {
        // A batch of writes ends within its own turn, so a read never sees what may yet be undone.
        await setImmediate();
        // This runs once no promise is left to continue, and before any write can start.
        process.nextTick(close);
        begin.run();
    }

    function close() {
        opening = undefined;
        if (connection.inTransaction) end.run();
    }

    return () => (opening ??= open());
}

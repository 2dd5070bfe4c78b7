import { existsSync, realpathSync, writeFileSync } from "node:fs";
import { Sqlite } from "./betterSqlite.js";

/** A connection that was garbage collected would let go of its lock. */
const held = [];

/**
 * Makes this process the only server on the SQLite file: a second would not hear the first one's news, such as
 * a sign-out. The lock is the system's, on a file beside it, so it ends with the process however that ends.
 */
export function lockForThisServer(sqliteFile) {
    const lockFile = `${existsSync(sqliteFile) ? realpathSync(sqliteFile) : sqliteFile}-lock`;
    writeFileSync(lockFile, "", { flag: "a", mode: 0o600 });
    const lock = new Sqlite(lockFile, { timeout: 1000 });
    try {
        lock.pragma("journal_mode = MEMORY");
        lock.exec("begin exclusive");
        held.push(lock);
    } catch (cause) {
        if (cause.code !== "SQLITE_BUSY") throw cause;
        throw new Error(
            `Another Turnout server is using ${sqliteFile}. Stop it first. Several servers need PostgreSQL.`,
            { cause },
        );
    }
}

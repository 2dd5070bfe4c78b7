import { closeSync, openSync } from "node:fs";
import { Sqlite } from "./betterSqlite.js";
import { createCheckpoints } from "./checkpoints.js";
import { createGroupCommit } from "./groupCommit.js";
import { createSharedReads } from "./sharedReads.js";
import { createHandle, createWriteHandles } from "./sqliteHandles.js";
import { createRunner } from "./sqliteRunner.js";

export const IN_MEMORY = ":memory:";

export function openSqlite(file) {
    // SQLite gives its journal files the permissions of this one.
    if (file !== IN_MEMORY) closeSync(openSync(file, "a", 0o600));
    const connection = new Sqlite(file);
    connection.pragma("journal_mode = WAL");
    // Set on every open: a WAL file reopens as NORMAL, which can lose the last commits in a power cut.
    connection.pragma("synchronous = FULL");
    connection.pragma("foreign_keys = ON");
    // Each write has a savepoint, which would otherwise copy the pages that it changes to a temporary file.
    connection.pragma("temp_store = MEMORY");
    // Overwrites deleted rows wherever that costs no extra write.
    connection.pragma("secure_delete = FAST");
    // Up to 64 MiB, filled only by use: a large community's indexes do not fit in the default.
    connection.pragma(`cache_size = -${64 * 1024}`);
    // Gives the space back after a large write, or a long backup, has made the log grow.
    connection.pragma(`journal_size_limit = ${64 * 1024 * 1024}`);

    const run = createRunner(connection);
    const checkpoints = createCheckpoints(connection);
    const commits = createGroupCommit(connection, checkpoints.afterCommit);
    const withWriteHandle = createWriteHandles(run);
    const reader = createHandle(run, createSharedReads(connection));
    return {
        dialect: "sqlite",
        connection,
        // The bare connection, for migrations and copies, during which nothing else runs.
        db: createHandle(run),
        reader,
        readerForWrites: reader,
        transaction: (work) => commits.add(() => withWriteHandle(work)),
        async close() {
            await commits.drained();
            await checkpoints.close();
            connection.close();
        },
    };
}

import { existsSync } from "node:fs";
import { findDiskFault } from "../disk.js";
import { appliedMigrations } from "./migrate.js";

/** Opens the database that the settings name, as it is. A failure says what to check. */
export async function openDatabase(settings, log = console) {
    const { databaseUrl, sqliteFile } = settings;
    let database;
    try {
        // Only the driver that is needed is loaded.
        database = databaseUrl
            ? (await import("./postgres.js")).openPostgres(databaseUrl, log)
            : (await import("./sqlite.js")).openSqlite(sqliteFile);
        await appliedMigrations(database.db);
        return database;
    } catch (cause) {
        await database?.close();
        // An error with no code is our own, and says enough.
        throw cause.code || databaseUrl ? new Error(await explain(cause, settings), { cause }) : cause;
    }
}

async function explain({ message, code }, { databaseUrl, sqliteFile, dataDir }) {
    // Trying each of a host's addresses in turn fails with an empty message.
    const failure = `cannot be opened (${message || code}).`;
    if (databaseUrl) {
        return `The database at DATABASE_URL ${failure} Check that PostgreSQL is running, and the address and password.`;
    }
    const advice = findDiskFault(dataDir) ?? "Check the file's owner, or restore a backup.";
    return `The database at ${sqliteFile} ${failure} ${advice}`;
}

export async function withDatabase(settings, work) {
    const database = await openDatabase(settings);
    try {
        return await work(database);
    } finally {
        await database.close();
    }
}

/** The same for a command, which must not make an empty database when it is run in the wrong place. */
export async function withExistingDatabase(settings, work) {
    const { databaseUrl, sqliteFile, dataDir } = settings;
    const noData = new Error(
        `There is no data ${databaseUrl ? "at DATABASE_URL" : `in ${dataDir}`}. ` +
            "Use the server's DATA_DIR or DATABASE_URL, or start the server once.",
    );
    if (!databaseUrl && !existsSync(sqliteFile)) throw noData;
    return withDatabase(settings, async (database) => {
        if ((await appliedMigrations(database.db)).length === 0) throw noData;
        return work(database);
    });
}

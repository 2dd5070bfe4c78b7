import { closeSync, existsSync, fsyncSync, openSync, renameSync } from "node:fs";
import { dirname } from "node:path";
import { currentTime } from "../../../contract/time.js";
import { Sqlite } from "../db/betterSqlite.js";

/*
 * A backup is one SQLite file, whichever database it came from: the tables as they were, and one more,
 * `backup_info`, with the secret. So it is migrated like any other database, and any SQLite tool reads it.
 */

/** Gives `work` a plain connection to the file, and closes it afterwards. */
export function withFile(file, options, work) {
    const connection = new Sqlite(file, { fileMustExist: true, ...options });
    try {
        return work(connection);
    } finally {
        connection.close();
    }
}

export function writeBackupInfo(file, secret) {
    withFile(file, {}, (backup) => {
        // One file, which can be read from a read-only disk.
        backup.pragma("journal_mode = DELETE");
        // A backup that was put to use as the database itself already has one.
        backup.exec("drop table if exists backup_info");
        backup.exec("create table backup_info (secret text not null, made_at text not null)");
        backup.prepare("insert into backup_info values (?, ?)").run(secret, currentTime());
    });
}

export function readBackupInfo(file) {
    if (!existsSync(file)) throw new Error(`There is no file ${file}.`);
    try {
        return withFile(file, { readonly: true }, (backup) =>
            backup.prepare("select * from backup_info").get(),
        );
    } catch (cause) {
        throw new Error(`${file} is not a whole Turnout backup (${cause.message}).`, { cause });
    }
}

export function isUndamaged(connection) {
    try {
        return connection.pragma("integrity_check(1)", { simple: true }) === "ok";
    } catch (error) {
        if (error.code === "SQLITE_CORRUPT") return false;
        throw error;
    }
}

/** The file appears whole or not at all, also across a power cut. */
export function putInPlace(draft, file) {
    sync(draft, "r+");
    renameSync(draft, file);
    // Windows cannot open a folder, and needs no such step.
    if (process.platform !== "win32") sync(dirname(file), "r");
}

function sync(path, flags) {
    const descriptor = openSync(path, flags);
    fsyncSync(descriptor);
    closeSync(descriptor);
}

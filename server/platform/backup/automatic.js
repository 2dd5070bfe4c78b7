import { existsSync, mkdirSync, readdirSync, statSync } from "node:fs";
import { rm } from "node:fs/promises";
import { join } from "node:path";
import { currentTime } from "../../../contract/time.js";
import { freeBytes, inMebibytes, MEBIBYTE } from "../disk.js";

/* The backups that a server on SQLite takes by itself. Other files in their folder are left alone. */

const OUR_NAMES = /^\d{4}-\d\d-\d\d-(daily|before-[\w-]+)\.db$/;

/** A backup must leave this much free, and as much again as the database takes. */
const RESERVE = 64 * MEBIBYTE;

export const takesBackups = ({ databaseUrl, backupsKept }) => !databaseUrl && backupsKept > 0;

/** `occasion` is "daily", or "before-" and a migration's name. */
export const todaysBackup = ({ backupDir }, occasion) =>
    join(backupDir, `${currentTime().slice(0, 10)}-${occasion}.db`);

/** Each as `{ file, size, madeAt }`, oldest first. */
export function listBackups({ backupDir }) {
    if (!existsSync(backupDir)) return [];
    return readdirSync(backupDir)
        .filter((name) => OUR_NAMES.test(name))
        .map((name) => {
            const { size, mtime } = statSync(join(backupDir, name));
            return { file: join(backupDir, name), size, madeAt: mtime };
        })
        .sort((a, b) => a.madeAt - b.madeAt);
}

/** How much of the disk must be free for one more backup. */
export function roomNeeded({ sqliteFile }) {
    const sizeOf = (file) => statSync(file, { throwIfNoEntry: false })?.size ?? 0;
    return 2 * (sizeOf(sqliteFile) + sizeOf(`${sqliteFile}-wal`)) + RESERVE;
}

/** Makes room for a backup, has `write()` take it, and then drops those that are too many. */
export async function rotateBackups(settings, write) {
    mkdirSync(settings.backupDir, { recursive: true, mode: 0o700 });
    const missing = roomNeeded(settings) - (await freeBytes(settings.backupDir));
    for (const { file } of chooseToDelete(listBackups(settings), missing)) await rm(file);
    await write();
    for (const { file } of listBackups(settings).slice(0, -settings.backupsKept)) await rm(file);
}

/** The oldest backups that free `bytes`. The newest always stays, since the next one may yet fail. */
export function chooseToDelete(backups, bytes) {
    const chosen = [];
    for (const backup of backups.slice(0, -1)) {
        if (bytes <= 0) break;
        chosen.push(backup);
        bytes -= backup.size;
    }
    if (bytes <= 0) return chosen;
    const advice = `Free ${inMebibytes(bytes)} on it, or set BACKUPS_KEPT=0 to go without.`;
    throw new Error(`The disk has no room for a backup. ${advice}`);
}

import { rmSync, writeFileSync } from "node:fs";
import { statfs } from "node:fs/promises";
import { join } from "node:path";

export const MEBIBYTE = 1024 * 1024;

/** About as much as one commit writes. */
const TRIAL = Buffer.alloc(128 * 1024);

const NO_ROOM = ["ENOSPC", "EDQUOT", "EFBIG"];

export const inMebibytes = (bytes) => `${Math.ceil(bytes / MEBIBYTE).toLocaleString("en")} MiB`;

export async function freeBytes(folder) {
    const { bavail, bsize } = await statfs(folder);
    return bavail * bsize;
}

/**
 * Says why the data folder takes no writes, or is undefined if it does. It tries one, because a quota or a
 * read-only disk does not show in the free space, and SQLite calls most of these only "disk I/O error".
 */
export function findDiskFault(dataDir) {
    try {
        tryAWrite(join(dataDir, ".disk-trial"));
    } catch ({ code }) {
        return NO_ROOM.includes(code)
            ? "The disk that holds DATA_DIR is full. Free some space on it."
            : `The disk takes no writes in DATA_DIR (${code}). Check the folder's owner and permissions.`;
    }
}

/** In one go, because on a busy server each of its steps would wait for a turn of the event loop. */
function tryAWrite(file) {
    try {
        writeFileSync(file, TRIAL, { mode: 0o600 });
    } finally {
        rmSync(file, { force: true });
    }
}

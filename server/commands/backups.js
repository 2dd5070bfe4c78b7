import { backUp } from "../platform/backup/backUp.js";
import { readBackupInfo } from "../platform/backup/file.js";
import { restoreBackup } from "../platform/backup/restore.js";

export async function backup(settings, file) {
    await backUp(settings, file);
    console.log(`Backed up to ${file}. It holds private data and the secret, so keep it safe.`);
}

export async function restore(settings, file, { replace }) {
    const keptAs = await restoreBackup(settings, file, { replace });
    console.log(`Restored from ${file}.${keptAs ? ` The data that it replaced is in ${keptAs}.` : ""}`);
}

export const printSecret = (file) => console.log(readBackupInfo(file).secret);

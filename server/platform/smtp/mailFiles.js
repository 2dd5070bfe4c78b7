import { existsSync } from "node:fs";
import { readdir, rm, stat } from "node:fs/promises";
import { join } from "node:path";
import { DAY } from "../../../contract/time.js";

/** Longer than any code or invite in them lasts. */
const MAIL_FILE_LIFE = 30 * DAY;

/** Without SMTP_URL each mail is written to a file. */
export async function clearOldMailFiles(dataDir) {
    const folder = join(dataDir, "mail");
    if (!existsSync(folder)) return;
    for (const name of (await readdir(folder)).filter((name) => name.endsWith(".eml"))) {
        const file = join(folder, name);
        if ((await stat(file)).mtimeMs <= Date.now() - MAIL_FILE_LIFE) await rm(file);
    }
}

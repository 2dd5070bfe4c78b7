import { execFile } from "node:child_process";
import { existsSync } from "node:fs";
import { fileURLToPath } from "node:url";
import { promisify } from "node:util";
import { rotateBackups, takesBackups, todaysBackup } from "../../platform/backup/automatic.js";
import { holdsData } from "../../platform/backup/tables.js";

const CLI = fileURLToPath(new URL("../../cli.js", import.meta.url));

/** Takes each day's backup. It looks every hour, so that a failure or a night's downtime is made up for. */
export default async function dailyBackups({ settings, store, jobs, log }) {
    if (!takesBackups(settings)) return;

    jobs.schedule("43 * * * *", async (signal) => {
        const file = todaysBackup(settings, "daily");
        if (existsSync(file) || !holdsData(store.database.connection)) return;

        // In a process of its own, so that requests do not wait for the copy and closing can cut it short.
        const env = { DATA_DIR: settings.dataDir, SECRET: settings.secret };
        const backUp = () => promisify(execFile)(process.execPath, [CLI, "backup", file], { env, signal });
        await rotateBackups(settings, backUp).catch(({ stderr, message }) => {
            if (!signal.aborted) log.error({ reason: stderr?.trim() || message }, "The daily backup failed");
        });
    });
}

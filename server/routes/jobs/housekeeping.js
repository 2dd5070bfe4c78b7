import { clearOldDrafts } from "../../platform/drafts.js";
import { clearOldMailFiles } from "../../platform/smtp/mailFiles.js";
import { clearExpiredRows } from "../../workflows/clearExpired.js";

/** Adds `app.clearAway()`, which runs the hourly job now. */
export default async function housekeepingService(app) {
    // Off the fifth minutes, which belong to the reminders.
    const clearAway = app.jobs.schedule("17 * * * *", async (signal) => {
        // Files first: deleting them is what still works on a full disk.
        await clearOldMailFiles(app.settings.dataDir);
        for (const folder of [app.settings.dataDir, app.settings.backupDir]) await clearOldDrafts(folder);
        await clearExpiredRows(app.store, signal);
    });
    app.decorate("clearAway", clearAway);
}

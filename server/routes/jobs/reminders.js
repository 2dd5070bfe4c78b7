import { MINUTES_BETWEEN_RUNS } from "../../../contract/reminders.js";
import { currentTime } from "../../../contract/time.js";
import { runReminderJob } from "../../workflows/reminders/job.js";

/** Adds `app.reminderJob`: `run()` for a run now, and `lastRanAt` for when one last finished here. */
export default async function reminderService(app) {
    const job = { lastRanAt: null };
    job.run = app.jobs.schedule(`*/${MINUTES_BETWEEN_RUNS} * * * *`, async (signal) => {
        await runReminderJob(app.store, signal);
        job.lastRanAt = currentTime();
    });
    app.decorate("reminderJob", job);
}

import { setTimeout as pause } from "node:timers/promises";
import { listOvertakenDates, passOnToNextDate } from "../../subjects/invites/laterDates.js";
import { findRun, listUnfinishedRuns } from "../../subjects/invites/runs.js";
import { continueRun } from "../../workflows/invites/invite.js";

const EVERY_TEN_SECONDS = "*/10 * * * * *";

/** Long enough for a request to be answered between two steps. */
const PAUSE_MILLISECONDS = 5;

/**
 * Keeps invites to a series on its next date, and goes on inviting crowds.
 * Adds `app.finishInviteRun(id)`, which waits for one and gives its totals.
 */
export default async function inviteService(app) {
    const { store, jobs, background } = app;

    /** Resolves to whether it worked. A step that fails is logged, waits for the next run, and holds up no other. */
    const tryStep = (step) => background.run(() => store.write(step).then(() => true));

    const passOn = jobs.schedule(EVERY_TEN_SECONDS, async () => {
        for (const { target_id, next_id } of await listOvertakenDates(store.read())) {
            await tryStep((tx) => passOnToNextDate(tx, target_id, next_id));
        }
    });
    app.decorate("passInvitesOn", passOn);
    store.committed.on("invitesCalledOff", passOn);

    const wake = jobs.schedule(EVERY_TEN_SECONDS, async (signal) => {
        const failed = new Set();
        while (!signal.aborted) {
            const runs = (await listUnfinishedRuns(store.read())).filter(({ id }) => !failed.has(id));
            if (runs.length === 0) return;
            for (const run of runs) {
                await pause(PAUSE_MILLISECONDS);
                if (!(await tryStep((tx) => continueRun(tx, run)))) failed.add(run.id);
            }
        }
    });
    store.committed.on("inviteRunStarted", wake);
    app.decorate("finishInviteRun", (id) => wake().then(() => findRun(store.read(), id)));
}

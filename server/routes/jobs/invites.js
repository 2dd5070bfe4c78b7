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
    const { store, jobs } = app;
    const passOn = jobs.schedule(EVERY_TEN_SECONDS, async () => {
        for (const { target_id, next_id } of await listOvertakenDates(store.read())) {
            await store.write((tx) => passOnToNextDate(tx, target_id, next_id));
        }
    });
    app.decorate("passInvitesOn", passOn);
    store.committed.on("invitesCalledOff", passOn);

    const wake = jobs.schedule(EVERY_TEN_SECONDS, async (signal) => {
        while (!signal.aborted) {
            const runs = await listUnfinishedRuns(store.read());
            if (runs.length === 0) return;
            for (const run of runs) {
                await pause(PAUSE_MILLISECONDS);
                await store.write((tx) => continueRun(tx, run));
            }
        }
    });
    store.committed.on("inviteRunStarted", wake);
    app.decorate("finishInviteRun", (id) => wake().then(() => findRun(store.read(), id)));
}

import { setTimeout as pause } from "node:timers/promises";
import { copyEnd, findEndToCopy } from "../../subjects/events/endCopies.js";
import { lockEvent } from "../../subjects/locks/locks.js";
import { publishWhatIsDue } from "../../workflows/events/publishing.js";

const EVERY_MINUTE = "* * * * *";

/** Long enough for a request to be answered between two steps. */
const PAUSE_MILLISECONDS = 5;

/** Adds `app.publishEvents()`, which makes the dates that are due and asks their people now. */
export default async function eventJobs(app) {
    const { store, jobs } = app;

    const publishEvents = jobs.schedule(EVERY_MINUTE, (signal) => publishWhatIsDue(app, signal));
    app.decorate("publishEvents", publishEvents);
    store.committed.on("inviteRunEnded", publishEvents);

    const copyEnds = jobs.schedule(EVERY_MINUTE, async (signal) => {
        while (!signal.aborted) {
            const event = await findEndToCopy(store.read());
            if (!event) return;
            await store.write(async (tx) => copyEnd(tx, await lockEvent(tx, event.id)));
            await pause(PAUSE_MILLISECONDS);
        }
    });
    store.committed.on("endToCopy", copyEnds);
}

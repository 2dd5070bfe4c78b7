import { setTimeout as pause } from "node:timers/promises";
import { findEventsToAsk } from "../../subjects/events/asking.js";
import { copyEnd, findEndToCopy } from "../../subjects/events/endCopies.js";
import { findSeriesToExtend } from "../../subjects/events/series.js";
import { lockEvent } from "../../subjects/locks/locks.js";
import { askForEvents } from "../../workflows/events/ask.js";
import { extendSeries } from "../../workflows/events/repeat.js";

const EVERY_MINUTE = "* * * * *";

/** Long enough for a request to be answered between two steps. */
const PAUSE_MILLISECONDS = 5;

/** Adds `app.publishEvents()`, which makes the dates that are due and asks their people now. */
export default async function eventJobs(app) {
    const { store, jobs, background } = app;

    /** One that fails is logged and tried again in the next run, and holds up no other. */
    async function writeEach(items, step, signal) {
        for (const item of items) {
            if (!signal.aborted) await background.run(() => store.write((tx) => step(tx, item)));
        }
    }

    const publishEvents = jobs.schedule(EVERY_MINUTE, async (signal) => {
        await writeEach(await findSeriesToExtend(store.read()), extendSeries, signal);
        await writeEach(await findEventsToAsk(store.read()), askForEvents, signal);
    });
    app.decorate("publishEvents", publishEvents);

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

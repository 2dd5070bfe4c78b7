import { setTimeout as pause } from "node:timers/promises";
import { isOutage } from "../../platform/outage.js";
import { markEventsEnded } from "../../subjects/events/ending.js";
import { planVisits } from "../../subjects/events/reminderProgress.js";
import { BATCH, sendDueReminders } from "./send.js";

/** On PostgreSQL these batches run side by side. On SQLite they share a commit. */
const BATCHES_AT_ONCE = 3;

/** A request takes several turns of the event loop, and would otherwise wait for a batch in each. */
const PAUSE_MILLISECONDS = 2;

/**
 * Sends what is due and marks events ended, in batches. Runs on several servers may overlap, and one that
 * is aborted or killed leaves the rest to the next. An event that fails holds up no other: the run rejects at its end.
 */
export async function runReminderJob(store, signal) {
    const writeAndRest = (work) => store.write(work).finally(() => pause(PAUSE_MILLISECONDS));

    const failures = [];
    async function sendBatch(visits) {
        try {
            while (visits.length > 0 && !signal?.aborted) {
                visits = await writeAndRest((tx) => sendDueReminders(tx, visits));
            }
        } catch (error) {
            if (isOutage(error)) throw error;
            if (visits.length === 1) failures.push(error);
            else for (const visit of visits) await sendBatch([visit]);
        }
    }

    const batches = packed(await planVisits(store.read()));
    async function sendBatches() {
        for (const visits of batches) await sendBatch(visits);
    }
    await Promise.all(Array.from({ length: BATCHES_AT_ONCE }, sendBatches));

    while (!signal?.aborted && (await writeAndRest(markEventsEnded)));
    if (failures.length > 0) throw failures[0];
}

/** Small events share a batch. A large one is alone, and takes as many as it needs. */
function* packed(visits) {
    let batch = [];
    let people = 0;
    for (const visit of visits) {
        // An event that nobody is going to still costs a query.
        const size = visit.expected + 1;
        if (people + size > BATCH) {
            yield batch;
            [batch, people] = [[], 0];
        }
        batch.push(visit);
        people += size;
    }
    yield batch;
}

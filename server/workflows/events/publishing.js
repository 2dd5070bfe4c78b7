import { findEventsToAsk } from "../../subjects/events/asking.js";
import { findSeriesToExtend } from "../../subjects/events/series.js";
import { askForEvents } from "./ask.js";
import { extendSeries } from "./repeat.js";

/** Makes the dates that series need by now, and asks the people of the events whose time has come. */
export async function publishWhatIsDue({ store, background, settings }, signal) {
    // A step that fails is logged and tried again in the next run, and holds up no other.
    async function writeEach(items, step) {
        for (const item of items) {
            if (!signal?.aborted) await background.run(() => store.write((tx) => step(tx, item)));
        }
    }
    await writeEach(await findSeriesToExtend(store.read()), extendSeries);
    await writeEach(await findEventsToAsk(store.read()), (tx, ids) => askForEvents(tx, settings, ids));
}

import { eventScope } from "../../access/scopes.js";
import { earliestFirst, updateEvent } from "../../subjects/events/events.js";
import { bySeries, updateSeries } from "../../subjects/events/series.js";
import { callOffInvites } from "../../subjects/invites/callOff.js";
import { expireInvites } from "../../subjects/invites/expiry.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { lockToChange } from "./lockToChange.js";

/** Cancels an event, or with `following` a date and those after it, which ends their series. */
export async function cancelEvent(tx, eventId, organizerId, { following, note } = {}) {
    const { event, series, later } = await lockToChange(tx, eventId, organizerId, {
        reachesSeries: following,
    });
    if (series) await updateSeries(tx, series, { count: Math.max(1, event.series_index), until: null });
    await callOffAll(tx, [event, ...later], organizerId, note);
}

/** Cancels these locked events, and tells their people: once for each series, and for each event outside one. */
export async function callOffAll(tx, events, actorId, note) {
    for (const event of events) {
        Object.assign(event, await updateEvent(tx, event, { status: "cancelled" }));
        announceChange(tx, eventScope(event.id));
        announceChange(tx, eventScope(event.id), "attendees", "organizers");
    }
    for (const dates of bySeries(earliestFirst(events))) {
        const targetIds = dates.map(({ id }) => id);
        await callOffInvites(tx, targetIds, note);
        await expireInvites(tx, { targetIds });
        await notify(tx, "cancelled", { events: dates, note, exceptId: actorId });
    }
}

import { seesEvent } from "../../access/policy.js";
import { answerers, eventOrganizers } from "../../access/relations.js";
import { prepared } from "../../platform/db/prepared.js";
import { retryOnOutage } from "../../platform/jobs/retryOnOutage.js";
import { throttleByKey } from "../../platform/jobs/throttleByKey.js";
import { emitHere } from "../../platform/sockets/rooms.js";
import { COUNT_COLUMNS, countsOf } from "../../subjects/events/counts.js";
import { connectedFinder } from "./connected.js";
import { createWatchers } from "./watchers.js";

const findFollowers = connectedFinder("event", {
    relations: (id) => [answerers(id), ...eventOrganizers(id)],
    admits: seesEvent,
});

const selectCounts = prepared((db, { eventId }) =>
    db.selectFrom("events").select(COUNT_COLUMNS).where("id", "=", eventId),
);

/**
 * Sends an event's news to its organizers, its answerers and `app.eventWatchers`, if they still see it.
 * Servers tell each other only that counts changed. Each reads them for its own sockets, so an older count
 * from one server can never overtake a newer one from another.
 */
export function attachEventFeed(app, peers) {
    const { store, io, closing } = app;
    const watchers = createWatchers();

    const findAudience = (id) => findFollowers(app, { id, others: watchers.of(id) });

    async function sendCounts(eventId) {
        const [event] = await selectCounts(store.read().db, { eventId });
        emitHere(io, await findAudience(eventId), "rsvp:changed", {
            event_id: eventId,
            counts: countsOf(event),
        });
    }

    const sendChange = retryOnOutage(async (eventId) => {
        emitHere(io, await findAudience(eventId), "event:changed", { event_id: eventId });
    }, closing);

    const sending = throttleByKey(retryOnOutage(sendCounts, closing), closing);
    const telling = throttleByKey((eventId) => peers.tell("countsChanged", eventId), closing);
    store.committed.on("countsChanged", sending.ask).on("countsChanged", telling.ask);
    peers.onTold("countsChanged", sending.ask);

    store.committed.on("eventChanged", sendChange).on("eventChanged", (id) => peers.tell("eventChanged", id));
    peers.onTold("eventChanged", sendChange);

    app.decorate("eventWatchers", {
        add: (eventId, userId) =>
            watchers.add(eventId, userId) && peers.tell("watching", { eventId, userId }),
    });
    peers.onTold("watching", async ({ eventId, userId }) => {
        watchers.add(eventId, userId);
        // A change may have come between their fetch and this word of it.
        if (sending.isBusy(eventId)) await sending.ask(eventId);
    });
}

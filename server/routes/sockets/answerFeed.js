import { isDeepStrictEqual } from "node:util";
import { LRUCache } from "lru-cache";
import { eventScope } from "../../access/scopes.js";
import { batchByKey } from "../../platform/sockets/batchByKey.js";
import { retryOnOutage } from "../../platform/jobs/retryOnOutage.js";
import { emitEachHere } from "../../platform/sockets/rooms.js";
import { readAnswers, readAttendance, readReminders } from "./carried.js";
import { inSteps } from "./connected.js";
import { restAfter, spreadFor } from "./crowds.js";
import { findCandidates, findStandings, isFollowing } from "./followers.js";

/** Far longer than word takes to get from one server to another. */
const LATELY_MILLISECONDS = 2000;

/**
 * Sends an event's counts to all who follow it, with each person's own position and answer. Servers tell each
 * other only that answers changed. Each reads them for its own sockets, so an older count never overtakes a newer.
 */
export function attachAnswerFeed(app, peers) {
    const facesSent = new LRUCache({ max: 100 });
    const send = retryOnOutage(
        (lists, eventId) => sendAnswers(app, eventId, new Set(lists.flat()), facesSent),
        app.closing,
    );
    const add = batchByKey(send, { restAfter, closing: app.closing });
    const latelyAnswered = new LRUCache({ max: 10_000, ttl: LATELY_MILLISECONDS });

    peers.onCommitted("answersChanged", ({ eventId, userIds }) => {
        latelyAnswered.set(eventId, true);
        return add(eventId, userIds);
    });
    // An answer may have come between someone's fetch from another server and this word of it.
    peers.onTold("watching", ({ itemId }) => latelyAnswered.has(itemId) && add(itemId, []));
}

async function sendAnswers(app, eventId, changedIds, facesSent) {
    const { io, store } = app;
    const event = eventScope(eventId);
    const candidates = await findCandidates(app, event, ["everyone"]);
    if (candidates.length === 0) return;
    const { counts, positions, firstGoing } = await readAttendance(store.read(), eventId);
    const common = { event_id: eventId, counts, ...spreadFor(candidates.length) };

    // The faces are most of the news, and soon settle in a rush. A crowd is then only told that they stand.
    const areSettled =
        common.spread_ms && firstGoing.next && isDeepStrictEqual(firstGoing, facesSent.get(eventId));
    const faces = areSettled ? {} : firstGoing;

    for await (const userIds of inSteps(candidates)) {
        const people = (await findStandings(app, event, userIds)).filter(isFollowing);
        const changed = people.map(({ id }) => id).filter((id) => changedIds.has(id));
        const answers = await readAnswers(store.read(), eventId, changed);
        const reminders = await readReminders(store.read(), eventId, changed);
        const newsFor = ({ id, standing }) => ({
            ...common,
            position: positions.get(id),
            // An organizer's page also has payments and totals, so their app reads it.
            first_going: standing === "joined" ? faces : undefined,
            ...(changedIds.has(id) && { my_rsvp: answers(id), reminders: reminders(id) }),
        });
        emitEachHere(
            io,
            "rsvp:changed",
            people.map((person) => [person.id, newsFor(person)]),
        );
    }
    facesSent.set(eventId, firstGoing);
}

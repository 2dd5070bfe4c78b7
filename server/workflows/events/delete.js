import { statusAt } from "../../../contract/events.js";
import { eventScope } from "../../access/scopes.js";
import { requireSenior } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { endSeriesHostedBy } from "../../subjects/events/series.js";
import { hideEvents } from "../../subjects/events/visibility.js";
import { expireInvites } from "../../subjects/invites/expiry.js";
import { lockComingEvents, lockEvent } from "../../subjects/locks/locks.js";
import { announceAccess } from "../../subjects/news/announce.js";
import { callOffAll } from "./cancel.js";

export async function deleteEvent(tx, eventId, userId) {
    const event = await lockEvent(tx, eventId);
    await requireSenior(tx, eventScope(eventId), userId);
    await takeAway(tx, [event], userId);
}

/**
 * Deletes what one person hosts in the locked group, and ends their series. An event with a payment or a check-in
 * stays, since that is deleted only by someone who has been told what is lost.
 */
export async function deleteEventsHostedBy(tx, groupId, hostId, actorId) {
    await endSeriesHostedBy(tx, groupId, hostId);
    await lockComingEvents(tx, groupId);
    const events = await tx.db
        .selectFrom("events")
        .selectAll()
        .where("host_id", "=", hostId)
        .where("group_id", "=", groupId)
        .where("deleted_at", "is", null)
        .where(sql`not exists (select 1 from rsvps where event_id = events.id and (paid or checked_in))`)
        .execute();
    if (events.length > 0) await takeAway(tx, events, actorId);
}

async function takeAway(tx, events, actorId) {
    const eventIds = events.map(({ id }) => id);
    await callOffAll(
        tx,
        events.filter((event) => statusAt(event, tx.now) === "scheduled"),
        actorId,
    );
    await expireInvites(tx, { targetIds: eventIds });
    await hideEvents(tx, eventIds);
    for (const id of eventIds) announceAccess(tx, eventScope(id), "everyone");
}

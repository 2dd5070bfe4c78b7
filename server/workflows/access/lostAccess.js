import { statusAt } from "../../../contract/events.js";
import { INTERESTED } from "../../../contract/rsvps.js";
import { isShareLink } from "../../access/invitations.js";
import { eventScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { eventIdsIn, passHosting } from "../../subjects/events/events.js";
import { dropGuestAndCoHost } from "../../subjects/events/guests.js";
import { dropSeriesGuest, lockForRemoval } from "../../subjects/events/seriesGuests.js";
import { deleteMember } from "../../subjects/groups/membership.js";
import { expireInvites, expireInvitesFrom } from "../../subjects/invites/expiry.js";
import { lockComingEvents } from "../../subjects/locks/locks.js";
import { announceAccess, announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { dropAnswers, findAnswersWithoutAccess, findRsvp } from "../../subjects/rsvps/answers.js";
import { unassignOutsiders, unassignWhereOutside } from "../../subjects/tasks/unassign.js";

/* All that follows when someone loses a group or an event, whatever took it from them. */

/** Ends a membership of the locked group, and all that hung on it. Returns what `settleLostAccess` does. */
export async function takeOutOfGroup(tx, group, userId) {
    const coming = await lockComingEvents(tx, group.id);
    const eventIds = eventIdsIn(tx, group.id);
    await deleteMember(tx, group, userId);
    await expireInvites(tx, { targetIds: [group.id], userId });
    await unlinkFromEvents(tx, eventIds, userId);
    await passHostingToOwner(tx, group, userId);
    return settleLostAccess(tx, coming, userId);
}

/**
 * Takes away whatever links one person to an event, their answer too. Lock it with `lockForRemoval`. Returns the
 * later dates of its series at which they lost a place with it.
 */
export async function takeOutOfEvent(tx, event, userId) {
    const dates = [event, ...(await lockForRemoval(tx, event.id, userId))];
    const dateIds = dates.map(({ id }) => id);
    await unlinkFromEvents(tx, dateIds, userId);
    await expireInvitesFrom(tx, userId, sql`target_id in (${sql.join(dateIds)})`);
    const rsvp = await findRsvp(tx, event.id, userId);
    if (rsvp) await dropAnswers(tx, event, [rsvp]);
    for (const { id } of dates) announceAccess(tx, eventScope(id), [userId]);
    return settleLostAccess(tx, dates, userId);
}

async function unlinkFromEvents(tx, eventIds, userId) {
    await dropGuestAndCoHost(tx, eventIds, userId);
    await dropSeriesGuest(tx, eventIds, userId);
    await expireInvites(tx, { targetIds: eventIds, userId });
}

/**
 * Call after anything that can take access away, with the locked events that it may touch. Whoever has lost it
 * loses their answers, tasks and share links. With a `userId` only that person is looked at, at a cost that does
 * not grow with the attendance. Returns the coming events at which a place was lost, soonest first.
 */
export async function settleLostAccess(tx, events, userId) {
    const eventIds = events.map(({ id }) => id);
    const lost = await findAnswersWithoutAccess(tx, eventIds, userId);
    for (const event of events) {
        const answers = lost.filter(({ event_id }) => event_id === event.id);
        if (answers.length === 0) continue;
        await dropAnswers(tx, event, answers);
        announceAccess(
            tx,
            eventScope(event.id),
            answers.map(({ user_id }) => user_id),
        );
    }

    if (userId) {
        await unassignWhereOutside(tx, userId);
        await expireInvitesFrom(tx, userId, isShareLink);
    } else {
        for (const id of eventIds) await unassignOutsiders(tx, eventScope(id));
    }
    const meantToCome = lost
        .filter(({ status }) => INTERESTED.includes(status))
        .map(({ event_id }) => event_id);
    return soonestFirst(
        events.filter(({ id }) => meantToCome.includes(id)),
        tx.now,
    );
}

async function passHostingToOwner(tx, group, hostId) {
    const hosted = soonestFirst(
        await passHosting(tx, group.id, { from: hostId, to: group.owner_id }),
        tx.now,
    );
    if (hosted.length > 0) await notify(tx, "hosting_passed", { group, hosted, to: [group.owner_id] });
    for (const { id } of hosted) announceChange(tx, eventScope(id));
}

/** Those that are still on. */
const soonestFirst = (events, now) =>
    events
        .filter((event) => statusAt(event, now) === "scheduled" && !event.deleted_at)
        .sort((a, b) => a.starts_at.localeCompare(b.starts_at));

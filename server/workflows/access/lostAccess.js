import { statusAt } from "../../../contract/events.js";
import { isShareLink } from "../../access/invitations.js";
import { eventScope } from "../../access/scopes.js";
import { eventIdsIn, passHosting } from "../../subjects/events/events.js";
import { dropGuestAndCoHost } from "../../subjects/events/guests.js";
import { deleteMember } from "../../subjects/groups/membership.js";
import { expireInvites, expireInvitesFrom } from "../../subjects/invites/expiry.js";
import { lockComingEvents } from "../../subjects/locks/locks.js";
import { announceAccess, announceChange } from "../../subjects/news/announce.js";
import { dropAnswers, findAnswersWithoutAccess, findRsvp } from "../../subjects/rsvps/answers.js";
import { unassignOutsiders, unassignWhereOutside } from "../../subjects/tasks/unassign.js";

/* All that follows when someone loses a group or an event, whatever took it from them. */

/** Ends a membership of the locked group, and all that hung on it. Returns the answers that they lost. */
export async function takeOutOfGroup(tx, group, userId) {
    const coming = await lockComingEvents(tx, group.id);
    const eventIds = eventIdsIn(tx, group.id);
    await deleteMember(tx, group, userId);
    await dropGuestAndCoHost(tx, eventIds, userId);
    await expireInvites(tx, { targetIds: [group.id], userId });
    await expireInvites(tx, { targetIds: eventIds, userId });
    for (const event of await passHosting(tx, group.id, { from: userId, to: group.owner_id })) {
        if (statusAt(event, tx.now) === "scheduled") announceChange(tx, eventScope(event.id));
    }
    return settleLostAccess(tx, coming, userId);
}

/** Takes away whatever links one person to the locked event, their answer too. */
export async function takeOutOfEvent(tx, event, userId) {
    await dropGuestAndCoHost(tx, [event.id], userId);
    await expireInvites(tx, { targetIds: [event.id], userId });
    const rsvp = await findRsvp(tx, event.id, userId);
    if (rsvp) await dropAnswers(tx, event, [rsvp]);
    await settleLostAccess(tx, [event], userId);
    announceAccess(tx, eventScope(event.id), [userId]);
}

/**
 * Call after anything that can take access away, with the locked events that it may touch. Whoever has lost it
 * loses their answers, tasks and share links. With a `userId` only that person is looked at, at a cost that does
 * not grow with the attendance. Returns the lost answers.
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
    return lost;
}

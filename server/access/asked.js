import { Refusal } from "../../contract/errors.js";
import { sql } from "../platform/db/kysely.js";
import { isPending, isUnanswered } from "./invitations.js";
import {
    barredFromEvent,
    hasAnswered,
    isGuest,
    isMemberOf,
    joinedEvent,
    mayAskMembers,
    seesEvent,
    whether,
} from "./policy.js";
import { groupMembers, guests, isAmong, removed, THIS_EVENT } from "./relations.js";
import { SCOPES } from "./scopes.js";

/* Who has been asked to an event. `invites` is a condition that picks the invites that count. */

const invitees = (eventId, invites) =>
    sql`select user_id from invites where target_id = ${eventId} and user_id is not null and ${invites}`;

export const askedRelations = (eventId, invites) => [
    guests(eventId),
    groupMembers(eventId),
    invitees(eventId, invites),
];

export const holdsInvite = (user, invites) =>
    sql`exists (select 1 from invites where target_id = events.id and user_id = ${user} and ${invites})`;

/** Their answer is wanted, and has not come. */
export const owesAnswer = (user, invites) =>
    sql`(not ${hasAnswered(user)} and (${joinedEvent(user)} or ${holdsInvite(user, invites)}))`;

/**
 * They were invited to the event as it is now, with answers open: to it, or to an earlier date and those that follow.
 */
export const isAskedByInvite = (user, now) => sql`exists (select 1 from invites
    where invites.user_id = ${user} and ${isPending(now)} and invites.created_at >= events.updated_at
        and (events.rsvp_opens_at is null or invites.created_at >= events.rsvp_opens_at)
        and (invites.target_id = events.id or (invites.with_following and exists (select 1 from events earlier
            where earlier.id = invites.target_id and earlier.series_id = events.series_id
                and earlier.series_index < events.series_index))))`;

/** Anyone may see an open event, but its organizers have a say only over those who are linked to it. */
export async function requireOnList({ db, now }, eventId, userId) {
    const isKnownInvite = sql`${isUnanswered(now)} and (invites.email is null or events.visibility = 'open')`;
    await db
        .selectFrom("events")
        .select("id")
        .where("id", "=", eventId)
        .where(
            sql`(${isAmong(userId, ...SCOPES.event.relations(THIS_EVENT), removed(THIS_EVENT))}
                or ${holdsInvite(userId, isKnownInvite)})`,
        )
        .executeTakeFirstOrThrow(() => new Refusal("not_found", "That person is not on this event's list."));
}

/** In an open group, a member who has neither answered nor accepted can be called on only by its organizers. */
export const mayCallOn = (organizer, user) => sql`(${mayAskMembers(organizer)}
    or ${hasAnswered(user)} or ${isGuest(user)} or not ${isMemberOf(sql.ref("events.group_id"), user)})`;

/** Refuses an organizer's answer for someone on the list, with the reason, unless they may give it. */
export async function requireAnswerableBy({ db }, eventId, userId, organizerId) {
    const { barred, may_call_on } = await db
        .selectFrom("events")
        .select([
            whether(barredFromEvent(userId)).as("barred"),
            whether(mayCallOn(organizerId, userId)).as("may_call_on"),
        ])
        .where("id", "=", eventId)
        .where(seesEvent(userId))
        .executeTakeFirstOrThrow(
            () => new Refusal("not_found", "They cannot see this event, so you cannot answer for them."),
        );
    if (barred) throw new Refusal("removed", "They were removed. Let them back in first.");
    if (!may_call_on) {
        throw new Refusal(
            "forbidden",
            "In an open group, only its organizers can answer for a member who has not.",
        );
    }
}

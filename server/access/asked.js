import { barredFromEvent, seesEvent } from "./policy.js";
import { groupMembers, guests } from "./relations.js";
import { sql } from "../platform/db/kysely.js";

/* Who has been asked to an event. `invites` is a condition that picks the invites that count. */

const invitees = (eventId, invites) =>
    sql`select user_id from invites where target_id = ${eventId} and user_id is not null and ${invites}`;

export const askedTies = (eventId, invites) => [
    guests(eventId),
    groupMembers(eventId),
    invitees(eventId, invites),
];

export const holdsInvite = (user, invites) =>
    sql`exists (select 1 from invites where target_id = events.id and user_id = ${user} and ${invites})`;

/** For someone with one of those ties: their answer is wanted, and has not come. */
export const owesAnswer = (user, invites) => sql`(
    not exists (select 1 from rsvps where event_id = events.id and user_id = ${user})
    and ((${seesEvent(user)} and not ${barredFromEvent(user)}) or ${holdsInvite(user, invites)}))`;

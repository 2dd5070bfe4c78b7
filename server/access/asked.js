import { Refusal } from "../../contract/errors.js";
import { sql } from "../platform/db/kysely.js";
import { isPending } from "./invitations.js";
import { barredFromEvent, hasAnswered, seesEvent } from "./policy.js";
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

/** For someone in one of those relations: their answer is wanted, and has not come. */
export const owesAnswer = (user, invites) => sql`(
    not ${hasAnswered(user)}
    and ((${seesEvent(user)} and not ${barredFromEvent(user)}) or ${holdsInvite(user, invites)}))`;

/** Anyone may see an open event, but its organizers have a say only over those who are linked to it. */
export async function requireOnList({ db, now }, eventId, userId) {
    const isKnownInvite = sql`${isPending(now)} and (invites.email is null or events.visibility = 'open')`;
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

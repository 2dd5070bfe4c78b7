import { sql } from "../platform/db/kysely.js";
import { hasBlocked } from "./blocks.js";
import { barredFromEvent, hasAnswered, isGuest, isMemberOf, seesEvent, wasRemovedFrom } from "./policy.js";
import { guests, isAmong } from "./relations.js";

export const isShareLink = sql`(invites.email is null and invites.user_id is null)`;

/** Asked of the event each time, so that cancelling one writes nothing to its thousands of invites. */
const isStillOffered = (now) => sql`not exists (select 1 from events
    where events.id = invites.target_id and (events.ends_at <= ${now} or events.status = 'cancelled'))`;

/** For a row of `invites`: it was waiting for an answer when its event was cancelled. */
export const wasCalledOff = sql`(invites.status = 'pending' and exists (select 1 from events
    where events.id = invites.target_id and events.status = 'cancelled' and events.updated_at < invites.expires_at))`;

export const isInTime = (now) => sql`invites.expires_at > ${now} and ${isStillOffered(now)}`;

/** For a row of `invites`: it waits for an answer. The stored status alone does not say so. */
export const isPending = (now) => sql`(invites.status = 'pending' and ${isInTime(now)})`;

/** For a row of `invites`: it has had no answer and nobody has ended it, though it may have lapsed by age. */
export const isUnanswered = (now) => sql`(invites.status = 'pending' and ${isStillOffered(now)})`;

/**
 * For a row of `invites`: its status as of now. The table also knows "withdrawn", which no list shows, and
 * "blocked", which only organizers see, as pending: the invitee has blocked the inviter, who is not to learn it.
 * A declined invite can be accepted until it expires. Access outlives the code, so an accepted one never does.
 */
export const currentStatus = (now) => sql`case
    when invites.status = 'accepted' then 'accepted'
    when invites.status in ('pending', 'declined') and ${isInTime(now)} then invites.status
    else 'expired' end`;

const ITS_TARGET = sql.ref("invites.target_id");

const hasJoinedOrAnswered = (user) => sql`(${isMemberOf(ITS_TARGET, user)}
    or exists (select 1 from rsvps join events on events.id = rsvps.event_id
        where rsvps.event_id = ${ITS_TARGET} and rsvps.user_id = ${user}
            and ${seesEvent(user)} and not ${barredFromEvent(user)}))`;

/** For a row of `invites`: the invitee joined the group or answered the event by another way. */
export const isAnsweredOtherwise = hasJoinedOrAnswered(sql.ref("invites.user_id"));

/** For a row of `invites`: the account that it is for, or that has its address without having confirmed it. */
export const INVITEE = sql`coalesce(invites.user_id, (select id from users holder where holder.email = invites.email))`;

export const isFromSomeoneBlocked = hasBlocked(INVITEE, sql.ref("invites.inviter_id"));

/** For a row of `invites`: that account is a member or a guest, or has answered, so nobody waits for it. */
export const hasComeAnyway = sql`(${isAmong(INVITEE, guests(ITS_TARGET))} or ${hasJoinedOrAnswered(INVITEE)})`;

/** For a row of `invites`: it is emailed, and lists leave it out. Leaving out the name would show whose address it is. */
export const isAlsoInvitedByName = sql`(invites.email is not null and exists (select 1 from invites named
    where named.target_id = invites.target_id and named.user_id = ${INVITEE} and named.email is null
        and named.status in ('pending', 'declined', 'accepted') and named.expires_at > invites.created_at))`;

/** An expression: the code of the user's pending invite to the target, or null. */
export const pendingInviteCode = (target, user, now) => sql`(select code from invites
    where invites.target_id = ${target} and invites.user_id = ${user} and ${isPending(now)} limit 1)`;

const holdsOwnInvite = (user, { id, following, inviterId, now }) => sql`exists (select 1 from invites
    where invites.target_id = ${id} and invites.user_id = ${user} and invites.email is null
        and (invites.with_following or ${sql.lit(!following)})
        and ((invites.status = 'accepted' and ${sql.lit(following)} and ${isGuestOf(id, user)})
            or (invites.expires_at > ${now} and (invites.status in ('pending', 'declined')
                or (invites.status = 'blocked' and invites.inviter_id = ${inviterId})))))`;

const isGuestOf = (eventId, user) => isAmong(user, guests(eventId));

/**
 * For the target's row: an invite by name would be news to this person. An emailed one is not looked at, or the
 * inviter could tell whose address it is.
 */
export function needsInvite(user, invitation) {
    const { type, id, following } = invitation;
    const isInOrBarred =
        type === "group"
            ? sql`(${isMemberOf(id, user)} or ${wasRemovedFrom(id, user)})`
            : sql`(${barredFromEvent(user)}
                or (${sql.lit(!following)} and (${isGuest(user)} or (${hasAnswered(user)} and ${seesEvent(user)}))))`;
    return sql`(not ${isInOrBarred} and not ${holdsOwnInvite(user, invitation)})`;
}

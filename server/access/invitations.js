import { sql } from "../platform/db/kysely.js";
import { barredFromEvent, isMemberOf, seesEvent } from "./policy.js";

export const isShareLink = sql`(invites.email is null and invites.user_id is null)`;

const isStillOffered = (now) => sql`not exists (
    select 1 from events where events.id = invites.target_id and events.ends_at <= ${now})`;

/** For a row of `invites`: it waits for an answer. The stored status alone does not say so. */
export const isPending = (now) =>
    sql`(invites.status = 'pending' and invites.expires_at > ${now} and ${isStillOffered(now)})`;

/**
 * For a row of `invites`: its status as of now. The table also knows "withdrawn", which no list shows.
 * A declined invite can be accepted until it expires. Access outlives the code, so an accepted one never does.
 */
export const currentStatus = (now) => sql`case
    when invites.status = 'accepted' then 'accepted'
    when invites.status in ('pending', 'declined') and invites.expires_at > ${now} and ${isStillOffered(now)}
        then invites.status
    else 'expired' end`;

/** For a row of `invites`: the invitee joined the group or answered the event by another way. */
export const isAnsweredOtherwise = sql`(
    ${isMemberOf(sql.ref("invites.target_id"), sql.ref("invites.user_id"))}
    or exists (select 1 from rsvps join events on events.id = rsvps.event_id
        where rsvps.event_id = invites.target_id and rsvps.user_id = invites.user_id
            and ${seesEvent(sql.ref("invites.user_id"))} and not ${barredFromEvent(sql.ref("invites.user_id"))}))`;

/** An expression: the code of the user's pending invite to the target, or null. */
export const pendingInviteCode = (target, user, now) => sql`(select code from invites
    where invites.target_id = ${target} and invites.user_id = ${user} and ${isPending(now)} limit 1)`;

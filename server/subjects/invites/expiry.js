import { barredFromEvent, isMemberOf, organizesEvent, seesEvent } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";

/** Expires the unaccepted invites to `targetIds`, a list or a query: all, or those to or from one person. */
export async function expireInvites(tx, { targetIds, userId, inviterId }) {
    const expired = await tx.db
        .updateTable("invites")
        .set({ status: "expired" })
        .where("target_id", "in", targetIds)
        .where("status", "in", ["pending", "declined"])
        .$if(Boolean(inviterId), (invites) => invites.where("inviter_id", "=", inviterId))
        .$if(Boolean(userId), (invites) =>
            invites.where(
                sql`(user_id = ${userId} or email = (select email from users where id = ${userId}))`,
            ),
        )
        .returning("user_id")
        .execute();
    tx.announce("refresh", expired.map(({ user_id }) => user_id).filter(Boolean));
}

/** An organizer who is removed or demoted leaves no way in behind, but for the events that they still host. */
export async function expireInvitesFrom(tx, inviterId, groupId) {
    const noLongerTheirs = tx.db
        .selectFrom("events")
        .select("id")
        .where("group_id", "=", groupId)
        .where(sql`not ${organizesEvent(inviterId)}`);
    await expireInvites(tx, { targetIds: [groupId], inviterId });
    await expireInvites(tx, { targetIds: noLongerTheirs, inviterId });
}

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

import { isShareLink, wasCalledOff } from "../../access/invitations.js";
import { isSeniorOrganizer, organizesEvent, organizesGroup } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { announceAccess, announceChange } from "../news/announce.js";
import { targetOf } from "./views.js";

async function expireWhere(tx, ...conditions) {
    const expired = await tx.db
        .updateTable("invites")
        .set({ status: "expired" })
        .where("status", "in", ["pending", "declined", "blocked"])
        .where(sql.join(conditions, sql` and `))
        .where(sql`not ${wasCalledOff}`)
        .returning(["target_type", "target_id", "user_id"])
        .execute();

    const byTarget = new Map(expired.map((invite) => [invite.target_id, { invite, invitees: [] }]));
    for (const { target_id, user_id } of expired) if (user_id) byTarget.get(target_id).invitees.push(user_id);
    for (const { invite, invitees } of byTarget.values()) {
        announceAccess(tx, targetOf(invite), invitees);
        announceChange(tx, targetOf(invite), "invites", "organizers");
    }
}

/** `targetIds` is a list or a query. */
const listOf = (targetIds) => (Array.isArray(targetIds) ? sql`(${sql.join(targetIds)})` : targetIds);

/** Also the invites to an earlier date of a series that reach as far as the targets. */
async function expireTo(tx, targetIds, condition) {
    await expireWhere(tx, sql`target_id in ${listOf(targetIds)}`, condition);
    const reachesThem = sql`with_following and expires_at > ${tx.now} and exists (select 1 from events first, events later
        where first.id = target_id and later.series_id = first.series_id and later.series_index > first.series_index
            and later.id in ${listOf(targetIds)})`;
    await expireWhere(tx, condition, reachesThem);
}

const isFor = (userId) =>
    sql`(user_id = ${userId} or email = (select email from users where id = ${userId}))`;

/** Expires the unaccepted invites to the targets: all, or one person's. */
export const expireInvites = (tx, { targetIds, userId }) =>
    userId ? expireTo(tx, targetIds, isFor(userId)) : expireWhere(tx, sql`target_id in ${listOf(targetIds)}`);

export const expireShareLinks = (tx, targetIds) => expireTo(tx, targetIds, isShareLink);

export const expireShareLinksBy = (tx, makerId) => expireWhere(tx, sql`inviter_id = ${makerId}`, isShareLink);

/** Expires what someone sent for items that they no longer organize, or those of it that meet the conditions. */
export const expireInvitesFrom = (tx, inviterId, ...conditions) =>
    expireWhere(
        tx,
        sql`inviter_id = ${inviterId}`,
        ...conditions,
        sql`not exists (select 1 from groups where groups.id = target_id and ${organizesGroup(inviterId)})`,
        sql`not exists (select 1 from events where events.id = target_id and ${organizesEvent(inviterId)}
            and (not with_following or ${isSeniorOrganizer(inviterId)}))`,
    );

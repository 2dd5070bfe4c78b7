import { isShareLink } from "../../access/invitations.js";
import { organizesEvent, organizesGroup } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { announceAccess, announceChange } from "../news/announce.js";
import { targetOf } from "./views.js";

async function expireWhere(tx, ...conditions) {
    const expired = await tx.db
        .updateTable("invites")
        .set({ status: "expired" })
        .where("status", "in", ["pending", "declined", "blocked"])
        .where(sql.join(conditions, sql` and `))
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
const isToAnyOf = (targetIds) =>
    Array.isArray(targetIds) ? sql`target_id in (${sql.join(targetIds)})` : sql`target_id in ${targetIds}`;

const isFor = (userId) =>
    sql`(user_id = ${userId} or email = (select email from users where id = ${userId}))`;

/** Expires the unaccepted invites to the targets: all, or one person's. */
export const expireInvites = (tx, { targetIds, userId }) =>
    expireWhere(tx, isToAnyOf(targetIds), ...(userId ? [isFor(userId)] : []));

export const expireShareLinks = (tx, targetIds) => expireWhere(tx, isToAnyOf(targetIds), isShareLink);

export const expireShareLinksBy = (tx, makerId) => expireWhere(tx, sql`inviter_id = ${makerId}`, isShareLink);

/** Expires what someone sent for items that they no longer organize, or those of it that meet the conditions. */
export const expireInvitesFrom = (tx, inviterId, ...conditions) =>
    expireWhere(
        tx,
        sql`inviter_id = ${inviterId}`,
        ...conditions,
        sql`not exists (select 1 from groups where groups.id = target_id and ${organizesGroup(inviterId)})`,
        sql`not exists (select 1 from events where events.id = target_id and ${organizesEvent(inviterId)})`,
    );

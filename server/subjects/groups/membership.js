import { Refusal } from "../../../contract/errors.js";
import { settleDeparture } from "../../workflows/lostAccess.js";
import { recordRemoval, wasRemoved } from "../removals/removals.js";
import { groupScope, requireJoined, requireSight } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { lockComingEvents } from "../events/lock.js";
import { returnByInvite } from "../../workflows/invites/accept.js";
import { expireInvites, expireInvitesFrom } from "../invites/expiry.js";

/* Each of these takes the locked group. */

const isMembership = (group, userId) => sql`group_id = ${group.id} and user_id = ${userId}`;

const changeSize = ({ db }, group, by) =>
    db
        .updateTable("groups")
        .set({ member_count: sql`member_count + ${by}` })
        .where("id", "=", group.id)
        .execute();

/** Not every member: a crowd joining a large group would have all of it fetching again at each join. */
async function refreshWithOrganizers(tx, group, userId) {
    const organizers = await tx.db
        .selectFrom("group_members")
        .select("user_id")
        .where("group_id", "=", group.id)
        .where("role", "<>", sql.lit("member"))
        .execute();
    tx.announce("refresh", [userId, ...organizers.map(({ user_id }) => user_id)]);
}

/** Adding someone who is already a member changes nothing. */
export async function addMember(tx, group, userId, role = "member") {
    const added = await tx.db
        .insertInto("group_members")
        .values({
            group_id: group.id,
            user_id: userId,
            role,
            joined_at: tx.now,
            history_from: group.opened_at,
        })
        .onConflict((conflict) => conflict.doNothing())
        .returning("user_id")
        .executeTakeFirst();
    if (!added) return;
    await changeSize(tx, group, 1);
    await tx.db
        .updateTable("invites")
        .set({ status: "accepted" })
        .where("target_id", "=", group.id)
        .where("user_id", "=", userId)
        .where("status", "=", "pending")
        .execute();
    await refreshWithOrganizers(tx, group, userId);
}

export async function joinGroup(tx, group, userId) {
    await requireSight(tx, groupScope(group.id), userId);
    if (await wasRemoved(tx, group.id, userId)) await returnByInvite(tx, group.id, userId);
    await addMember(tx, group, userId);
}

export async function requireOwner(tx, group, userId) {
    await requireSight(tx, groupScope(group.id), userId);
    if (group.owner_id !== userId) throw new Refusal("forbidden", "Only the group's owner can do that.");
}

async function requireRoleOf({ db }, group, userId) {
    const member = await db
        .selectFrom("group_members")
        .select("role")
        .where(isMembership(group, userId))
        .executeTakeFirstOrThrow(() => new Refusal("not_found", "That person is not a member."));
    return member.role;
}

/** Making someone the owner hands the group over, and the old owner becomes an admin. */
export async function changeRole(tx, group, userId, role) {
    if ((await requireRoleOf(tx, group, userId)) === role) return;
    if (userId === group.owner_id) throw new Refusal("last_owner");

    const setRole = (id, to) =>
        tx.db.updateTable("group_members").set({ role: to }).where(isMembership(group, id)).execute();
    const coming = await lockComingEvents(tx, group.id);
    await setRole(userId, role);
    if (role === "owner") {
        await setRole(group.owner_id, "admin");
        await tx.db.updateTable("groups").set({ owner_id: userId }).where("id", "=", group.id).execute();
    }
    // An admin sees events that a member may not.
    if (role === "member") {
        await settleDeparture(tx, coming, userId);
        await expireInvitesFrom(tx, userId, group.id);
    }
    await refreshWithOrganizers(tx, group, userId);
}

/** `actorId` removes `userId`. When they are the same person, that is leaving. */
export async function removeMember(tx, group, userId, actorId) {
    const actor = await requireJoined(tx, groupScope(group.id), actorId);
    if (userId !== actorId) {
        if (!actor.organizes) throw new Refusal("forbidden");
        if ((await requireRoleOf(tx, group, userId)) !== "member" && actor.role !== "owner") {
            throw new Refusal("forbidden", "Admins cannot remove the owner or each other.");
        }
        await recordRemoval(tx, group.id, userId);
    }
    await dropMember(tx, group, userId);
    if (userId !== actorId) await expireInvitesFrom(tx, userId, group.id);
}

export async function dropMember(tx, group, userId) {
    if (userId === group.owner_id) throw new Refusal("last_owner", "Hand the group to a new owner first.");
    const { db } = tx;
    const coming = await lockComingEvents(tx, group.id);
    const eventIds = db.selectFrom("events").select("id").where("group_id", "=", group.id);

    await db.deleteFrom("group_members").where(isMembership(group, userId)).execute();
    await changeSize(tx, group, -1);
    await db
        .deleteFrom("event_guests")
        .where("user_id", "=", userId)
        .where("event_id", "in", eventIds)
        .execute();
    await expireInvites(tx, { targetIds: [group.id], userId });
    await expireInvites(tx, { targetIds: eventIds, userId });
    await db
        .updateTable("events")
        .set({ host_id: group.owner_id, client_id: null })
        .where("group_id", "=", group.id)
        .where("host_id", "=", userId)
        .execute();
    await settleDeparture(tx, coming, userId);
    await refreshWithOrganizers(tx, group, userId);
}

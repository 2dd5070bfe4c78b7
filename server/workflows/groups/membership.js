import { Refusal } from "../../../contract/errors.js";
import { ORGANIZER_ROLES } from "../../../contract/groups.js";
import { groupScope } from "../../access/scopes.js";
import { requireJoined, requireSenior, requireSight } from "../../access/standing.js";
import { addMember, requireRoleOf, setRole } from "../../subjects/groups/membership.js";
import { acceptPendingInvites } from "../../subjects/invites/answers.js";
import { expireInvitesFrom } from "../../subjects/invites/expiry.js";
import { lockAsOrganizer, lockComingEvents, lockGroup, lockUser } from "../../subjects/locks/locks.js";
import { recordRemoval, wasRemoved } from "../../subjects/removals/removals.js";
import { settleLostAccess, takeOutOfGroup } from "../access/lostAccess.js";
import { returnByInvite } from "../invites/accept.js";

export async function joinGroup(tx, groupId, userId) {
    const scope = groupScope(groupId);
    await lockUser(tx, userId);
    const group = await lockGroup(tx, groupId);
    await requireSight(tx, scope, userId);
    if (await wasRemoved(tx, groupId, userId)) await returnByInvite(tx, scope, userId);
    await acceptPendingInvites(tx, scope, userId);
    await addMember(tx, group, userId);
}

/** Making someone the owner hands the group over, and the old owner becomes an admin. */
export async function changeRole(tx, groupId, userId, role, ownerId) {
    const group = await lockGroup(tx, groupId);
    await requireSenior(tx, groupScope(groupId), ownerId);
    if ((await requireRoleOf(tx, group, userId)) === role) return;
    if (userId === ownerId) throw new Refusal("last_owner");

    const coming = await lockComingEvents(tx, groupId);
    await setRole(tx, group, userId, role);
    if (role === "owner") await setRole(tx, group, ownerId, "admin");
    // An admin sees events that a member may not, and must leave no way in behind.
    if (role === "member") {
        await settleLostAccess(tx, coming, userId);
        await expireInvitesFrom(tx, userId);
    }
}

export async function leaveGroup(tx, groupId, userId) {
    const group = await lockGroup(tx, groupId);
    await requireJoined(tx, groupScope(groupId), userId);
    if (userId === group.owner_id) throw new Refusal("last_owner", "Hand the group to a new owner first.");
    await takeOutOfGroup(tx, group, userId);
}

export async function removeMember(tx, groupId, userId, organizerId) {
    const group = await lockAsOrganizer(tx, groupScope(groupId), organizerId);
    const isOrganizer = ORGANIZER_ROLES.includes(await requireRoleOf(tx, group, userId));
    if (isOrganizer && organizerId !== group.owner_id) {
        throw new Refusal("forbidden", "Admins cannot remove the owner or each other.");
    }
    await recordRemoval(tx, groupScope(groupId), userId);
    await takeOutOfGroup(tx, group, userId);
    await expireInvitesFrom(tx, userId);
}

import { Refusal } from "../../../contract/errors.js";
import { ORGANIZER_ROLES } from "../../../contract/groups.js";
import { members } from "../../access/relations.js";
import { groupScope } from "../../access/scopes.js";
import { requireJoined, requireSenior, requireSight } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { eventIdsIn } from "../../subjects/events/events.js";
import { hideContacts } from "../../subjects/groups/hiddenContacts.js";
import { requireRoleOf, setRole } from "../../subjects/groups/membership.js";
import { expireInvitesFrom } from "../../subjects/invites/expiry.js";
import { lockAsOrganizer, lockComingEvents, lockGroup } from "../../subjects/locks/locks.js";
import { notify } from "../../subjects/notices/notify.js";
import { deleteNotices } from "../../subjects/notices/reading.js";
import { recordRemoval } from "../../subjects/removals/removals.js";
import { settleLostAccess, takeOutOfGroup } from "../access/lostAccess.js";
import { deleteMessagesOf } from "../chat/messages.js";
import { deleteEventsHostedBy } from "../events/delete.js";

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
        const lost = await settleLostAccess(tx, coming, userId);
        await expireInvitesFrom(tx, userId);
        if (lost.length > 0) await notify(tx, "places_lost", { group, lost, to: [userId] });
    } else {
        await notify(tx, "new_role", { group, role, actorId: ownerId, to: [userId] });
    }
}

export async function leaveGroup(tx, groupId, userId) {
    const group = await lockGroup(tx, groupId);
    await requireJoined(tx, groupScope(groupId), userId);
    if (userId === group.owner_id) throw new Refusal("last_owner", "Hand the group to a new owner first.");
    await takeOutOfGroup(tx, group, userId);
}

export async function removeMember(tx, groupId, userId, { delete_content }, organizerId) {
    const group = await lockAsOrganizer(tx, groupScope(groupId), organizerId);
    const isOrganizer = ORGANIZER_ROLES.includes(await requireRoleOf(tx, group, userId));
    if (isOrganizer && organizerId !== group.owner_id) {
        throw new Refusal("forbidden", "Admins cannot remove the owner or each other.");
    }
    const outcome = delete_content ? await deleteContentOf(tx, group, userId, organizerId) : {};
    await recordRemoval(tx, groupScope(groupId), userId);
    const lost = await takeOutOfGroup(tx, group, userId);
    await expireInvitesFrom(tx, userId);
    if (lost.length > 0) await notify(tx, "places_lost", { group, lost, isRemoved: true, to: [userId] });
    return outcome;
}

async function deleteContentOf(tx, group, userId, organizerId) {
    await deleteEventsHostedBy(tx, group.id, userId, organizerId);
    await deleteMessagesOf(tx, group.id, userId);
    // What they sent to members about the group's events, such as an invite, a poll or a task.
    const eventIds = eventIdsIn(tx, group.id);
    await deleteNotices(
        tx,
        sql`user_id in (${members(group.id)}) and actor_id = ${userId} and (target_id in ${eventIds}
            or target_id in (select id from polls where scope_id in ${eventIds})
            or target_id in (select id from task_lists where scope_id in ${eventIds}))`,
    );
    const kept = await eventIds.where("host_id", "=", userId).where("deleted_at", "is", null).execute();
    return { events_kept: kept.length };
}

export async function chooseHiddenContacts(tx, groupId, choice, userId) {
    await requireSight(tx, groupScope(groupId), userId);
    await hideContacts(tx, groupId, userId, choice);
}

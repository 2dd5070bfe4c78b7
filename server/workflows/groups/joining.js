import { Refusal } from "../../../contract/errors.js";
import { DAY } from "../../../contract/time.js";
import { groupScope } from "../../access/scopes.js";
import { requireSight } from "../../access/standing.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { hideContacts } from "../../subjects/groups/hiddenContacts.js";
import { addMember } from "../../subjects/groups/membership.js";
import { addRequest, dropRequests } from "../../subjects/groups/requests.js";
import { acceptPendingInvites } from "../../subjects/invites/answers.js";
import { lockAsOrganizer, lockGroup, lockListed, lockUser } from "../../subjects/locks/locks.js";
import { notify } from "../../subjects/notices/notify.js";
import { wasRemoved } from "../../subjects/removals/removals.js";
import { returnByInvite } from "../invites/accept.js";

// Each request tells the organizers, so withdrawing and asking again must not be a way to pester them.
const REQUESTS = {
    name: "join requests",
    max: 3,
    per: DAY,
    refusal: "You have asked to join several times.",
};

/** Makes them a member, or, where the group approves its joins, records their request. */
export async function joinGroup(tx, groupId, hiddenContacts, userId) {
    const scope = groupScope(groupId);
    await lockUser(tx, userId);
    const group = await lockGroup(tx, groupId);
    const { joined } = await requireSight(tx, scope, userId);
    await hideContacts(tx, groupId, userId, hiddenContacts);
    if (joined) return;
    if (await wasRemoved(tx, groupId, userId)) return returnByInvite(tx, scope, userId);

    const wasInvited = await acceptPendingInvites(tx, scope, userId);
    if (wasInvited || !group.join_approval) return addMember(tx, group, userId);
    if (!(await addRequest(tx, groupId, userId))) return;
    await spendAllowance(tx, REQUESTS, `${userId} ${groupId}`);
    await notify(tx, "request", { group, actorId: userId });
}

export async function approveRequest(tx, groupId, userId, organizerId) {
    // Or the deletion of their account could miss the new membership.
    await lockListed(tx, "users", [userId]);
    const group = await answerRequest(tx, groupId, userId, { organizerId, isApproved: true });
    await addMember(tx, group, userId);
}

export const declineRequest = (tx, groupId, userId, organizerId) =>
    answerRequest(tx, groupId, userId, { organizerId, isApproved: false });

async function answerRequest(tx, groupId, userId, { organizerId, isApproved }) {
    const group = await lockAsOrganizer(tx, groupScope(groupId), organizerId);
    if (!(await dropRequests(tx, groupId, userId))) {
        throw new Refusal("not_found", "That request was withdrawn or has been answered.");
    }
    await notify(tx, "request_answered", { group, isApproved, to: [userId] });
    return group;
}

export async function withdrawRequest(tx, groupId, userId) {
    await requireSight(tx, groupScope(groupId), userId);
    await dropRequests(tx, groupId, userId);
}

import { Refusal } from "../../../contract/errors.js";
import { findAcquaintances } from "../../subjects/invites/chosen.js";
import { createShareLink, markWithdrawn } from "../../subjects/invites/issue.js";
import { isRenewable } from "../../subjects/invites/lists.js";
import { isPersonal } from "../../subjects/invites/views.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { requireMayMail } from "./byMail.js";
import { spendOnPeople } from "./invite.js";
import { issueInvites, lockToInvite, spendInvites } from "./issue.js";

export async function makeShareLink(tx, target, makerId) {
    const { id, code, expires_at } = await createShareLink(tx, await lockToInvite(tx, target, makerId));
    return { id, code, expires_at };
}

export async function withdrawInvite(tx, target, inviteId, userId) {
    await lockAsOrganizer(tx, target, userId);
    await markWithdrawn(tx, target, inviteId);
}

/** Replaces the invite or link by a new one, with a new code and a full life, from this organizer. */
export async function renewInvite(tx, settings, scope, inviteId, userId) {
    await lockAsOrganizer(tx, scope, userId);
    const old = await markWithdrawn(tx, scope, inviteId);
    // A second tap, or another organizer, got there first.
    if (old.status === "withdrawn")
        throw new Refusal("not_found", "That invite was withdrawn or renewed already.");

    const invitation = await lockToInvite(tx, { ...scope, following: old.with_following }, userId);
    if (!isPersonal(old)) return createShareLink(tx, invitation);
    if (!isRenewable(old)) throw new Refusal("forbidden", "Choose them again, or invite them by email.");

    if (old.email) {
        await requireMayMail(tx, settings, userId);
        await spendInvites(tx, userId, 1);
    } else {
        const [invitee = { is_well_known: false }] = await findAcquaintances(tx, invitation, [old.user_id]);
        await spendOnPeople(tx, userId, [invitee]);
    }
    await issueInvites(tx, invitation, [{ email: old.email, user_id: old.user_id }]);
}

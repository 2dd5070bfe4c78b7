import { Refusal } from "../../../contract/errors.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { createShareLink, markWithdrawn } from "../../subjects/invites/issue.js";
import { isPersonal } from "../../subjects/invites/views.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { INVITE_MAILS, issueInvites, lockToInvite } from "./invite.js";

export async function withdrawInvite(tx, target, inviteId, userId) {
    await lockAsOrganizer(tx, target, userId);
    await markWithdrawn(tx, target, inviteId);
}

/** Replaces the invite or link by a new one, with a new code and a full life, from this organizer. */
export async function renewInvite(tx, scope, inviteId, userId) {
    const target = await lockToInvite(tx, scope, userId);
    const old = await markWithdrawn(tx, target, inviteId);
    // A second tap, or another organizer, got there first.
    if (old.status === "withdrawn")
        throw new Refusal("not_found", "That invite was withdrawn or renewed already.");
    if (!isPersonal(old)) return createShareLink(tx, target, userId);

    // They were reached through a group that they have since left, or were removed from the event.
    if (!old.email && old.status === "expired") {
        throw new Refusal("forbidden", "Invite their group again, or invite them by email.");
    }
    await spendAllowance(tx, INVITE_MAILS, userId);
    await issueInvites(tx, target, [{ email: old.email, user_id: old.user_id }], userId);
}

import { Refusal } from "../../../contract/errors.js";
import { eventScope } from "../../access/scopes.js";
import { addGuest } from "../../subjects/events/guests.js";
import { addMember } from "../../subjects/groups/membership.js";
import { acceptPendingInvites, answerInvites, findEmailedInvite } from "../../subjects/invites/answers.js";
import { hasJoinedTarget, isPersonal, requireInvite, targetOf } from "../../subjects/invites/views.js";
import { lockScope, lockUser } from "../../subjects/locks/locks.js";
import { liftRemoval, wasRemoved } from "../../subjects/removals/removals.js";
import { confirmAddress } from "../addresses/confirmAddress.js";

async function lockInvite(tx, code) {
    const item = await lockScope(tx, targetOf(await requireInvite(tx, code)));
    // Invites change under their target's lock, so this one is read again.
    return { invite: await requireInvite(tx, code), item };
}

function requireAddressee(invite, user) {
    const isTheirs = invite.email ? invite.email === user.email : invite.user_id === user.id;
    if (isPersonal(invite) && !isTheirs) throw new Refusal("invite_other_address");
}

export async function acceptInvite(tx, code, userId) {
    const user = await lockUser(tx, userId);
    const { invite, item } = await lockInvite(tx, code);
    const hasJoined = await hasJoinedTarget(tx, invite, userId);

    if (invite.status === "accepted" || invite.status === "expired") {
        if (hasJoined) return invite;
        if (invite.status === "accepted") requireAddressee(invite, user);
        throw new Refusal("invite_expired");
    }
    requireAddressee(invite, user);

    if (invite.email) await confirmAddress(tx, user);
    else if (!hasJoined && (await isKeptOut(tx, item, userId))) throw new Refusal("removed");
    await admit(tx, invite, item, userId);
    return invite;
}

/** Lets someone into the locked group or event. An emailed invite also lifts a removal. */
async function admit(tx, invite, item, userId) {
    if (invite.email) await liftRemoval(tx, targetOf(invite), userId);
    if (invite.target_type === "group") await addMember(tx, item, userId);
    else
        await addGuest(tx, item.id, userId, {
            isInvited: isPersonal(invite) || item.visibility === "private",
        });
    await answerInvites(tx, invite, userId, "accepted");
}

/** A share link is not anyone's own, so declining one changes nothing. */
export async function declineInvite(tx, code, userId) {
    const user = await lockUser(tx, userId);
    const { invite } = await lockInvite(tx, code);
    if (invite.status === "expired") throw new Refusal("invite_expired");
    requireAddressee(invite, user);
    if (isPersonal(invite)) await answerInvites(tx, invite, userId, "declined");
}

const isKeptOut = async (tx, { id, group_id }, userId) =>
    (await wasRemoved(tx, id, userId)) || (Boolean(group_id) && (await wasRemoved(tx, group_id, userId)));

/** Someone who was removed gets back in by a pending emailed invite, and by nothing else. */
export async function returnByInvite(tx, target, userId) {
    const invite = await findEmailedInvite(tx, target.id, userId);
    if (!invite) throw new Refusal("removed");
    await admit(tx, invite, await lockScope(tx, target), userId);
}

/** Someone who can already see an event accepts their invite to it by answering. */
export async function acceptByAnswering(tx, eventId, userId) {
    if (await acceptPendingInvites(tx, eventScope(eventId), userId)) await addGuest(tx, eventId, userId);
}

import { Refusal } from "../../../contract/errors.js";
import { INVITE_DAYS } from "../../../contract/invites.js";
import { DAY, shifted } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { addGuest } from "../../subjects/events/guests.js";
import { addSeriesGuest } from "../../subjects/events/seriesGuests.js";
import { hideContacts } from "../../subjects/groups/hiddenContacts.js";
import { addMember } from "../../subjects/groups/membership.js";
import { acceptPendingInvites, answerInvites, findEmailedInvite } from "../../subjects/invites/answers.js";
import {
    hasJoinedTarget,
    isLive,
    isPersonal,
    requireInvite,
    requireInviteFor,
    targetOf,
} from "../../subjects/invites/views.js";
import { lockEvent, lockScope, lockUser } from "../../subjects/locks/locks.js";
import { liftRemoval, wasRemoved, wasRemovedFromSeries } from "../../subjects/removals/removals.js";
import { confirmByInvite, signUpByInvite } from "../addresses/confirmAddress.js";

async function lockInvite(tx, code, userId) {
    const item = await lockScope(tx, targetOf(await requireInvite(tx, code)));
    // Invites change under their target's lock, so this one is read again.
    return { invite: await requireInviteFor(tx, code, userId), item };
}

function requireAddressee(invite, user) {
    const isTheirs = invite.user_id === user.id || invite.email === user.email;
    if (isPersonal(invite) && !isTheirs) throw new Refusal("invite_other_address");
}

/** `hiddenContacts` says which of their contact fields a group is not to see. */
export async function acceptInvite(tx, code, userId, hiddenContacts) {
    const user = await lockUser(tx, userId);
    const { invite, item } = await lockInvite(tx, code, userId);
    const hasJoined = await hasJoinedTarget(tx, invite, userId);

    if (!isLive(invite)) {
        if (hasJoined) return invite;
        throw new Refusal("invite_expired");
    }
    requireAddressee(invite, user);

    if (invite.email === user.email) await confirmByInvite(tx, user);
    if (!invite.email && (await isKeptOut(tx, invite, item, userId))) {
        if (hasJoined) return invite;
        throw new Refusal("removed");
    }
    await admit(tx, invite, item, userId);
    if (hiddenContacts && invite.target_type === "group")
        await hideContacts(tx, item.id, userId, hiddenContacts);
    return invite;
}

/** The link proves the address, so a name is all that a newcomer gives. Returns `{ token, user }`. */
export async function signUpAndAccept(tx, code, display_name) {
    const invite = await requireInvite(tx, code);
    if (!isLive(invite)) throw new Refusal("invite_expired");
    if (!invite.email)
        throw new Refusal("forbidden", "This invite was not sent by mail. Sign up with your address.");
    const session = await signUpByInvite(tx, { email: invite.email, display_name });
    await acceptInvite(tx, code, session.user.id);
    return session;
}

/** Lets someone into the locked group or event. An emailed invite also lifts a removal. */
async function admit(tx, invite, item, userId) {
    if (invite.email) await liftRemoval(tx, targetOf(invite), userId);
    const accepted = await answerInvites(tx, invite, userId, "accepted");
    if (invite.target_type === "group") await addMember(tx, item, userId);
    else await makeGuest(tx, item, userId, accepted, isPersonal(invite) || item.visibility === "private");
}

async function makeGuest(tx, event, userId, invites, isInvited = true) {
    await addGuest(tx, event.id, userId, { isInvited });
    if (invites.some(({ with_following }) => with_following))
        await addSeriesGuest(tx, event, userId, { isInvited });
}

/** A share link is not anyone's own, so declining one changes nothing. */
export async function declineInvite(tx, code, userId) {
    const user = await lockUser(tx, userId);
    const { invite } = await lockInvite(tx, code, userId);
    if (invite.status === "expired") throw new Refusal("invite_expired");
    requireAddressee(invite, user);
    if (isPersonal(invite)) await answerInvites(tx, invite, userId, "declined");
}

async function isKeptOut(tx, invite, { id, group_id, series_id }, userId) {
    if (await wasRemoved(tx, id, userId)) return true;
    if (group_id && (await wasRemoved(tx, group_id, userId))) return true;
    if (!invite.with_following || isPersonal(invite)) return false;
    // Such a link moves on from date to date, and a removal from any that it has covered ends it.
    return wasRemovedFromSeries(tx, series_id, userId, shifted(invite.expires_at, -INVITE_DAYS * DAY));
}

/** Someone who was removed gets back in by a pending emailed invite, and by nothing else. */
export async function returnByInvite(tx, target, userId) {
    const invite = await findEmailedInvite(tx, target.id, userId);
    if (!invite) throw new Refusal("removed");
    await admit(tx, invite, await lockScope(tx, target), userId);
}

/** Someone who can already see an event accepts their invite to it by answering. */
export async function acceptByAnswering(tx, eventId, userId) {
    const accepted = await acceptPendingInvites(tx, eventScope(eventId), userId);
    if (accepted) await makeGuest(tx, await lockEvent(tx, eventId), userId, [accepted]);
}

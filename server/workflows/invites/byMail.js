import { Refusal } from "../../../contract/errors.js";
import { eventScope } from "../../access/scopes.js";
import { findUser } from "../../subjects/accounts/users.js";
import {
    findInvitesToAddresses,
    listUnansweredAddresses,
    withAccounts,
} from "../../subjects/invites/addresses.js";
import { findDeliverable } from "../../subjects/invites/issue.js";
import { hasJoinedTarget } from "../../subjects/invites/views.js";
import { beginInviting } from "./invite.js";
import { issueInvites, lockToInvite, mailInvites, spendInvites } from "./issue.js";

/** Where mail really leaves, an account that anyone could have made must not be able to send it to strangers. */
export const mayMailInvites = async (tx, { smtpUrl }, userId) =>
    !smtpUrl || (await findUser(tx, userId)).email_confirmed;

export async function requireMayMail(tx, settings, userId) {
    if (await mayMailInvites(tx, settings, userId)) return;
    throw new Refusal(
        "forbidden",
        "Confirm your own address before you invite by email. A share link needs no confirming.",
    );
}

/**
 * What comes back depends only on earlier invites, so it does not tell the inviter who has an account,
 * or which address is a member's.
 */
export async function inviteAddresses(tx, settings, target, emails, inviterId) {
    const invitation = await lockToInvite(tx, target, inviterId);
    await requireMayMail(tx, settings, inviterId);

    const wanted = new Set(emails);
    const given = wanted.size;
    for (const earlier of await findInvitesToAddresses(tx, target.id, emails)) {
        const isIn =
            earlier.status === "accepted" && (await hasJoinedTarget(tx, earlier, earlier.invitee_id));
        const coversIt = earlier.with_following || !invitation.following;
        if (coversIt && (isIn || earlier.is_waiting)) wanted.delete(earlier.email);
    }
    if (wanted.size > 0) await spendInvites(tx, inviterId, wanted.size);
    await issueInvites(tx, invitation, await withAccounts(tx, [...wanted]));
    return { invited: wanted.size, skipped: given - wanted.size };
}

/** Those with an account get the nudge itself. */
const mailThoseWithoutAccount = (tx, _, invites) =>
    mailInvites(
        tx,
        invites.filter(({ user_id }) => !user_id),
    );

/**
 * A nudge's part in the locked event's invites: those that have lapsed by age get a new code, and unanswered ones
 * that no account holds are mailed again. Call it before the nudge's notice.
 */
export async function nudgeInvitees(tx, settings, event, organizerId) {
    const mayMail = await mayMailInvites(tx, settings, organizerId);
    const emailed = mayMail ? await listUnansweredAddresses(tx, event.id) : [];
    const stillLive = emailed.filter(({ expires_at }) => expires_at > tx.now);
    await mailThoseWithoutAccount(
        tx,
        event,
        await findDeliverable(
            tx,
            stillLive.map(({ id }) => id),
        ),
    );

    for (const following of event.series_id ? [false, true] : [false]) {
        const invitation = { ...eventScope(event.id), following, inviterId: organizerId, row: event };
        const lapsed = emailed
            .filter((invite) => invite.expires_at <= tx.now && Boolean(invite.with_following) === following)
            .map(({ email }) => email);
        await issueInvites(tx, invitation, await withAccounts(tx, lapsed), mailThoseWithoutAccount);
        await beginInviting(tx, invitation, { lapsed: true });
    }
}

/** How many addresses that no account holds a nudge by this organizer would mail. */
export async function countNudgedAddresses(ctx, settings, eventId, organizerId) {
    if (!(await mayMailInvites(ctx, settings, organizerId))) return 0;
    return (await listUnansweredAddresses(ctx, eventId)).filter(({ user_id }) => !user_id).length;
}

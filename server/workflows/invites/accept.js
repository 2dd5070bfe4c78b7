import { Refusal } from "../../../contract/errors.js";
import { addGuest } from "../../subjects/events/guests.js";
import { liftRemoval, wasRemoved } from "../../subjects/removals/removals.js";
import { confirmAddress, findUser } from "../../subjects/accounts/users.js";
import { addMember } from "../../subjects/groups/membership.js";
import { isPending } from "../../subjects/invites/expiry.js";
import { lockTarget } from "../../subjects/invites/lock.js";
import { hasJoinedTarget, isPersonal, requireInvite, targetOf } from "../../subjects/invites/views.js";

async function lockInvite(tx, code) {
    const row = await lockTarget(tx, targetOf(await requireInvite(tx, code)));
    return { invite: await requireInvite(tx, code), row };
}

function requireAddressee(invite, user) {
    const isTheirs = invite.email ? invite.email === user.email : invite.user_id === user.id;
    if (isPersonal(invite) && !isTheirs) throw new Refusal("invite_other_address");
}

/** One answer stands for every invite that the person holds to that target. */
async function recordAnswer(tx, invite, userId, status) {
    const update = tx.db
        .updateTable("invites")
        .set({ status })
        .where("status", "in", ["pending", "declined"]);
    await update.where("target_id", "=", invite.target_id).where("user_id", "=", userId).execute();
    // An invite to an address that is not confirmed yet names no user.
    if (invite.email) await update.where("id", "=", invite.id).execute();
    tx.announce("refresh", isPersonal(invite) ? [userId, invite.inviter_id] : [userId]);
}

export async function acceptInvite(tx, code, userId) {
    const { invite, row } = await lockInvite(tx, code);
    const user = await findUser(tx, userId);
    const hasJoined = await hasJoinedTarget(tx, invite, userId);

    if (invite.status === "accepted" || invite.status === "expired") {
        if (hasJoined) return invite;
        if (invite.status === "accepted") requireAddressee(invite, user);
        throw new Refusal("invite_expired");
    }
    requireAddressee(invite, user);

    if (invite.email) {
        await confirmAddress(tx, user);
        await liftRemoval(tx, row.id, userId);
    } else if (!hasJoined && (await isKeptOut(tx, row, userId))) {
        throw new Refusal("removed");
    }

    if (invite.target_type === "group") await addMember(tx, row, userId);
    else await addGuest(tx, row.id, userId);
    await recordAnswer(tx, invite, userId, "accepted");
    return invite;
}

/** A share link is not anyone's own, so declining one changes nothing. */
export async function declineInvite(tx, code, userId) {
    const { invite } = await lockInvite(tx, code);
    if (invite.status === "expired") throw new Refusal("invite_expired");
    requireAddressee(invite, await findUser(tx, userId));
    if (isPersonal(invite)) await recordAnswer(tx, invite, userId, "declined");
}

const isKeptOut = async (tx, { id, group_id }, userId) =>
    (await wasRemoved(tx, id, userId)) || (Boolean(group_id) && (await wasRemoved(tx, group_id, userId)));

/** Someone who was removed gets back in by a pending emailed invite, and by nothing else. */
export async function returnByInvite(tx, targetId, userId) {
    const { code } = await tx.db
        .selectFrom("invites")
        .select("code")
        .where("target_id", "=", targetId)
        .where("user_id", "=", userId)
        .where("email", "is not", null)
        .where(isPending(tx.now))
        .executeTakeFirstOrThrow(() => new Refusal("removed"));
    await acceptInvite(tx, code, userId);
}

/** Someone who can already see an event accepts their invite to it by answering. */
export async function acceptByAnswering(tx, eventId, userId) {
    const { numUpdatedRows } = await tx.db
        .updateTable("invites")
        .set({ status: "accepted" })
        .where("target_id", "=", eventId)
        .where("user_id", "=", userId)
        .where(isPending(tx.now))
        .executeTakeFirst();
    if (numUpdatedRows > 0n) await addGuest(tx, eventId, userId);
}

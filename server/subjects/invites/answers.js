import { isPending } from "../../access/invitations.js";
import { announceAccess, announceChange } from "../news/announce.js";
import { isPersonal, selectInviteViews, targetOf } from "./views.js";

/** One answer stands for every invite that the person holds to that target. Returns those. */
export async function answerInvites(tx, invite, userId, status) {
    const update = tx.db
        .updateTable("invites")
        .set({ status })
        .where("status", "in", ["pending", "declined"]);
    const held = await update
        .where("target_id", "=", invite.target_id)
        .where("user_id", "=", userId)
        .returning(["with_following", "expires_at"])
        .execute();
    // An invite to an address that is not confirmed yet names no user.
    if (invite.email) await update.set({ user_id: userId }).where("id", "=", invite.id).execute();
    announceAccess(tx, targetOf(invite), [userId]);
    if (isPersonal(invite)) announceChange(tx, targetOf(invite), "invites", "organizers");
    return [invite, ...held.filter(({ expires_at }) => expires_at > tx.now)];
}

/** For someone who got in by another way. Returns the widest that they held, if any. */
export async function acceptPendingInvites(tx, target, userId) {
    const accepted = await tx.db
        .updateTable("invites")
        .set({ status: "accepted" })
        .where("target_id", "=", target.id)
        .where("user_id", "=", userId)
        .where(isPending(tx.now))
        .returning("with_following")
        .execute();
    if (accepted.length > 0) announceChange(tx, target, "invites", "organizers");
    return accepted.find(({ with_following }) => with_following) ?? accepted[0];
}

export const findEmailedInvite = ({ db, now }, targetId, userId) =>
    selectInviteViews(db, now)
        .where("target_id", "=", targetId)
        .where("user_id", "=", userId)
        .where("invites.email", "is not", null)
        .where(isPending(now))
        .executeTakeFirst();

/** The invites that were sent to the address appear in the account. */
export const giveInvitesTo = ({ db }, { id, email }) =>
    db.updateTable("invites").set({ user_id: id }).where("email", "=", email).execute();

export const deleteInvitesTo = ({ db }, email) =>
    db.deleteFrom("invites").where("email", "=", email).execute();

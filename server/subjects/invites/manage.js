import { Refusal } from "../../../contract/errors.js";
import { FORMER_MEMBER } from "../../../contract/words.js";
import { requireOrganizer } from "../../access/scopes.js";
import { spendAllowance } from "../allowances/allowance.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";
import { currentStatus, isPending } from "./expiry.js";
import { createShareLink } from "./issue.js";
import { lockTarget, lockToInvite } from "./lock.js";
import { INVITE_MAILS, issueInvites } from "../../workflows/invites/invite.js";
import { isPersonal } from "./views.js";

/* What organizers do with the invites that have gone out. They name them by id, and never see a personal code. */

const NEWEST_FIRST = { by: { "invites.id": KEY.text }, descending: true };

const isShareLink = sql`(invites.email is null and invites.user_id is null)`;

const selectInvitesTo = (db, target) =>
    db.selectFrom("invites").where("target_id", "=", target.id).where("invites.status", "<>", "withdrawn");

/** An address is never paired with a name, since members choose whether to share theirs. */
export function listInvitees({ db, now }, target, { status, ...page }) {
    const invitees = selectInvitesTo(db, target)
        .leftJoin("users", (join) => join.onRef("users.id", "=", "user_id").on("invites.email", "is", null))
        .select([
            "invites.id",
            "invites.email",
            "display_name",
            "expires_at",
            currentStatus(now).as("status"),
        ])
        .where(sql`not ${isShareLink}`)
        .$if(Boolean(status), (all) => all.where(currentStatus(now), "=", status));
    return pageThrough(invitees, NEWEST_FIRST, page);
}

export function listShareLinks({ db, now }, target, page) {
    const links = selectInvitesTo(db, target)
        .leftJoin("users", "users.id", "inviter_id")
        .select(["invites.id", "code", "inviter_id", "expires_at"])
        .select(sql`coalesce(display_name, ${FORMER_MEMBER})`.as("inviter_name"))
        .where(isShareLink)
        .where(isPending(now));
    return pageThrough(links, NEWEST_FIRST, page);
}

async function withdraw(tx, target, inviteId) {
    const invite = await tx.db
        .selectFrom("invites")
        .selectAll()
        .where("id", "=", inviteId)
        .where("target_id", "=", target.id)
        .executeTakeFirstOrThrow(() => new Refusal("not_found"));
    if (invite.status === "accepted") {
        throw new Refusal("forbidden", "They have accepted already. To take that back, remove them.");
    }
    await tx.db.updateTable("invites").set({ status: "withdrawn" }).where("id", "=", inviteId).execute();
    if (invite.user_id) tx.announce("refresh", [invite.user_id]);
    return invite;
}

export async function withdrawInvite(tx, target, inviteId, userId) {
    await lockTarget(tx, target);
    await requireOrganizer(tx, target, userId);
    await withdraw(tx, target, inviteId);
}

/** Replaces the invite or link by a new one, with a new code and a full life, from this organizer. */
export async function renewInvite(tx, scope, inviteId, userId) {
    const target = await lockToInvite(tx, scope, userId);
    const old = await withdraw(tx, target, inviteId);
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

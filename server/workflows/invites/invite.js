import { DAY } from "../../../contract/time.js";
import { currentStatus, isAnsweredOtherwise } from "../../access/invitations.js";
import { barredFromEvent, hasAnswered, isGuest, seesEvent } from "../../access/policy.js";
import { groupScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { requireScheduled } from "../../subjects/events/events.js";
import { createShareLink, insertInvites } from "../../subjects/invites/issue.js";
import { hasJoinedTarget } from "../../subjects/invites/views.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { queueMails } from "../../subjects/mail/queue.js";
import { announceAccess, announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";

export const INVITE_MAILS = {
    name: "invite mails",
    max: 2000,
    per: DAY,
    refusal: "You have reached today's limit of emailed invites. A share link has no limit.",
};

const GROUP_INVITES = {
    name: "group invites",
    max: 100,
    per: DAY,
    refusal: "You have reached today's limit for inviting whole groups.",
};

/** The scope with its `title` and locked `row`, once it is known that this person may invite to it. */
export async function lockToInvite(tx, scope, userId) {
    const row = await lockAsOrganizer(tx, scope, userId);
    if (scope.type === "event") requireScheduled(row, tx.now);
    return { ...scope, title: row.title ?? row.name, row };
}

/** Invites the `emails`, or the members of `group_id`. Gives how many were `invited` and `skipped`. */
export async function invitePeople(tx, scope, { emails, group_id }, inviterId) {
    const target = await lockToInvite(tx, scope, inviterId);
    return emails
        ? inviteAddresses(tx, target, emails, inviterId)
        : inviteGroup(tx, target, group_id, inviterId);
}

export async function makeShareLink(tx, scope, makerId) {
    const { id, code, expires_at } = await createShareLink(
        tx,
        await lockToInvite(tx, scope, makerId),
        makerId,
    );
    return { id, code, expires_at };
}

/**
 * What comes back depends only on earlier invites, so it does not tell the inviter who has an account,
 * or which address is a member's.
 */
async function inviteAddresses(tx, target, emails, inviterId) {
    const wanted = new Set(emails);
    const given = wanted.size;
    const earlier = await tx.db
        .selectFrom("invites")
        .select(["target_type", "target_id", "email", "user_id", currentStatus(tx.now).as("status")])
        .where("target_id", "=", target.id)
        .where("email", "in", [...wanted])
        .execute();
    for (const invite of earlier) {
        const isIn = invite.status === "accepted" && (await hasJoinedTarget(tx, invite, invite.user_id));
        if (isIn || invite.status === "pending") wanted.delete(invite.email);
    }
    if (wanted.size === 0) return { invited: 0, skipped: given };

    await spendAllowance(tx, INVITE_MAILS, inviterId, wanted.size);
    const confirmed = await tx.db
        .selectFrom("users")
        .select(["email", "id"])
        .where("email", "in", [...wanted])
        .where("email_confirmed", "=", true)
        .execute();
    const accounts = new Map(confirmed.map(({ email, id }) => [email, id]));
    const invitees = [...wanted].map((email) => ({ email, user_id: accounts.get(email) ?? null }));
    await issueInvites(tx, target, invitees, inviterId);
    return { invited: wanted.size, skipped: given - wanted.size };
}

/** Passes over the inviter, and whoever has answered, is a guest, holds an invite or was removed. */
async function inviteGroup(tx, target, groupId, inviterId) {
    if (groupId !== target.row.group_id) await requireOrganizer(tx, groupScope(groupId), inviterId);
    await spendAllowance(tx, GROUP_INVITES, inviterId);

    const member = sql.ref("members.user_id");
    const needsNone = sql`(${barredFromEvent(member)}
        or (${seesEvent(member)} and ${hasAnswered(member)})
        or ${isGuest(member)}
        or exists (select 1 from invites where target_id = ${target.id} and user_id = ${member}
            and ${currentStatus(tx.now)} in ('pending', 'declined')))`;
    const members = await tx.db
        .selectFrom(["group_members as members", "events"])
        .select(["members.user_id", needsNone.as("needs_none")])
        .where("members.group_id", "=", groupId)
        .where("members.user_id", "<>", inviterId)
        .where("events.id", "=", target.id)
        .execute();

    const invitees = members
        .filter((row) => !row.needs_none)
        .map(({ user_id }) => ({ email: null, user_id }));
    await issueInvites(tx, target, invitees, inviterId);
    return { invited: invitees.length, skipped: members.length - invitees.length };
}

/** Invitees are all `{ email, user_id }` or all `{ email: null, user_id }`. Their older invites give way. */
export async function issueInvites(tx, target, invitees, inviterId) {
    for (const batch of inBatches(invitees)) {
        await tellInvitees(tx, target, await insertInvites(tx, target, batch, inviterId), inviterId);
    }
}

async function tellInvitees(tx, target, invites, inviterId) {
    const ids = invites.map(({ id }) => id);
    const invitees = await tx.db
        .selectFrom("invites")
        .leftJoin("users", (join) => join.onRef("users.id", "=", "user_id").on("email_confirmed", "=", true))
        .select(["invites.id", "invites.user_id", isAnsweredOtherwise.as("is_answered")])
        .select(sql`coalesce(invites.email, users.email)`.as("address"))
        .where("invites.id", "in", ids)
        .execute();

    const mails = invitees
        .filter(({ address }) => address)
        .map(({ id, address }) => ({ address, kind: "invite", cause: id }));
    await queueMails(tx, mails);

    const userIds = invitees.filter((row) => row.user_id && !row.is_answered).map(({ user_id }) => user_id);
    await notify(tx, "invite", { target, actorId: inviterId, to: userIds });
    announceAccess(tx, target, userIds);
    announceChange(tx, target, "invites", "organizers");
}

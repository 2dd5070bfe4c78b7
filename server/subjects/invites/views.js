import { Refusal } from "../../../contract/errors.js";
import { FORMER_MEMBER } from "../../../contract/words.js";
import {
    currentStatus,
    isAnsweredOtherwise,
    isFromSomeoneBlocked,
    isPending,
} from "../../access/invitations.js";
import { findStanding } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { findUserByEmail } from "../accounts/users.js";

/** Invites with their preview: the title, the start and the inviter. */
export const selectInviteViews = (db, now) =>
    db
        .selectFrom("invites")
        .leftJoin("events", "events.id", "invites.target_id")
        .leftJoin("groups", "groups.id", "invites.target_id")
        .leftJoin("users as inviter", "inviter.id", "invites.inviter_id")
        .select(["invites.id", "code", "target_type", "target_id", "invites.email", "user_id", "expires_at"])
        .select(["events.starts_at", "events.tz", "inviter_id", "inviter.display_name as inviter_name"])
        .select("with_following")
        .select([sql`coalesce(events.title, groups.name)`.as("title"), currentStatus(now).as("status")]);

export const isPersonal = (invite) => invite.email !== null || invite.user_id !== null;

export const targetOf = ({ target_type, target_id }) => ({ type: target_type, id: target_id });

const presentInvite = (row) => ({
    ...row,
    inviter_name: row.inviter_name ?? FORMER_MEMBER,
    is_personal: isPersonal(row),
    following: Boolean(row.with_following),
});

const selectByCode = prepared((db, { code, now }) => selectInviteViews(db, now).where("code", "=", code));

export async function requireInvite({ db, now }, code) {
    const [invite] = await selectByCode(db, { code, now });
    if (!invite) throw new Refusal("not_found", "This invite link is not valid.");
    return invite;
}

export const hasJoinedTarget = async (ctx, invite, userId) =>
    Boolean(userId && (await findStanding(ctx, targetOf(invite), userId))?.joined);

/** Whether it can still be accepted. */
export const isLive = ({ status }) => status === "pending" || status === "declined";

/** The person's invites to the target, the newest first. */
const listOwnInvites = ({ db, now }, targetId, userId) =>
    selectInviteViews(db, now)
        .where("target_id", "=", targetId)
        .where("user_id", "=", userId)
        .where("invites.status", "<>", "blocked")
        .orderBy("invites.id", "desc")
        .execute();

/** The invite with this code or, if that was the user's own and is dead, a live one of theirs to the same item. */
export async function requireInviteFor(ctx, code, userId) {
    const invite = await requireInvite(ctx, code);
    if (isLive(invite) || !userId || invite.user_id !== userId) return invite;
    return (await listOwnInvites(ctx, invite.target_id, userId)).find(isLive) ?? invite;
}

/** A used or dead link shows nothing, except to someone who is in. */
export async function previewInvite(ctx, code, viewerId) {
    const invite = await requireInviteFor(ctx, code, viewerId);
    const isIn = await hasJoinedTarget(ctx, invite, viewerId);
    if (!isLive(invite) && !isIn) throw new Refusal("invite_expired");

    const offersMoreDates = isLive(invite) && invite.with_following && invite.user_id === viewerId;
    const isForNewcomer = isLive(invite) && invite.email && !(await findUserByEmail(ctx, invite.email));
    return {
        ...presentInvite(invite),
        status: isLive(invite) ? invite.status : "accepted",
        needs_no_answer: isIn && !offersMoreDates,
        sign_up_email: isForNewcomer ? invite.email : null,
    };
}

/** For someone whom a notice leads to an item that they do not see yet. */
export async function previewOwnInvite(ctx, targetId, userId) {
    const invites = await listOwnInvites(ctx, targetId, userId);
    const live = invites.find(isLive);
    if (live) return previewInvite(ctx, live.code, userId);
    if (invites[0]?.status === "expired") throw new Refusal("invite_expired");
    return null;
}

const selectPending = prepared((db, { userId, now }) =>
    selectInviteViews(db, now)
        .where("invites.user_id", "=", userId)
        .where(isPending(now))
        .where(sql`(with_following or not ${isAnsweredOtherwise}) and not ${isFromSomeoneBlocked}`)
        .orderBy(sql`coalesce(events.starts_at, invites.created_at)`)
        .orderBy("invites.id"),
);

/** Soonest first. One for each item, also for someone who was invited both by address and with their group. */
export async function listMyInvites({ db, now }, userId) {
    const invites = await selectPending(db, { userId, now });
    return [...new Map(invites.map((invite) => [invite.target_id, invite])).values()].map(presentInvite);
}

import { Refusal } from "../../../contract/errors.js";
import { FORMER_MEMBER } from "../../../contract/words.js";
import { currentStatus, isAnsweredOtherwise, isPending } from "../../access/invitations.js";
import { findStanding } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";

/** Invites with their preview: the title, the start and the inviter. */
export const selectInviteViews = (db, now) =>
    db
        .selectFrom("invites")
        .leftJoin("events", "events.id", "invites.target_id")
        .leftJoin("groups", "groups.id", "invites.target_id")
        .leftJoin("users as inviter", "inviter.id", "invites.inviter_id")
        .select(["invites.id", "code", "target_type", "target_id", "invites.email", "user_id", "expires_at"])
        .select(["events.starts_at", "events.tz", "inviter_id", "inviter.display_name as inviter_name"])
        .select([sql`coalesce(events.title, groups.name)`.as("title"), currentStatus(now).as("status")]);

export const isPersonal = (invite) => invite.email !== null || invite.user_id !== null;

export const targetOf = ({ target_type, target_id }) => ({ type: target_type, id: target_id });

const presentInvite = (row) => ({
    ...row,
    inviter_name: row.inviter_name ?? FORMER_MEMBER,
    is_personal: isPersonal(row),
});

const selectByCode = prepared((db, { code, now }) => selectInviteViews(db, now).where("code", "=", code));

export async function requireInvite({ db, now }, code) {
    const [invite] = await selectByCode(db, { code, now });
    if (!invite) throw new Refusal("not_found", "This invite link is not valid.");
    return invite;
}

export const hasJoinedTarget = async (ctx, invite, userId) =>
    Boolean(userId && (await findStanding(ctx, targetOf(invite), userId))?.joined);

export async function previewInvite(ctx, code, viewerId) {
    const invite = await requireInvite(ctx, code);
    // A used link must not go on showing the title and the start to someone who has since lost access.
    const isSpent = invite.status === "accepted" && !(await hasJoinedTarget(ctx, invite, invite.user_id));
    if (invite.status === "expired" || isSpent) throw new Refusal("invite_expired");

    const awaitsAnswer = isPersonal(invite) && invite.status !== "accepted";
    return {
        ...presentInvite(invite),
        needs_no_answer: !awaitsAnswer && (await hasJoinedTarget(ctx, invite, viewerId)),
    };
}

const selectPending = prepared((db, { userId, now }) =>
    selectInviteViews(db, now)
        .where("invites.user_id", "=", userId)
        .where(isPending(now))
        .where(sql`not ${isAnsweredOtherwise}`)
        .orderBy("invites.expires_at", "desc"),
);

/** One for each group or event, also for someone who was invited both by address and with their group. */
export async function listMyInvites({ db, now }, userId) {
    const invites = await selectPending(db, { userId, now });
    return [...new Map(invites.map((invite) => [invite.target_id, invite])).values()].map(presentInvite);
}

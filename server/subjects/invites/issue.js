import { randomInt } from "node:crypto";
import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { INVITE_DAYS } from "../../../contract/invites.js";
import { DAY, shifted } from "../../../contract/time.js";
import { isAnsweredOtherwise, isFromSomeoneBlocked } from "../../access/invitations.js";
import { whether } from "../../access/policy.js";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { hasBounced, takesMail } from "../mail/bounces.js";
import { announceAccess, announceChange } from "../news/announce.js";
import { isPersonal, targetOf } from "./views.js";

// Without the characters that look alike in print. Twelve of them hold 69 bits.
const CODE_CHARACTERS = "23456789ABCDEFGHJKMNPQRSTUVWXYZabcdefghjkmnpqrstuvwxyz";

const newCode = () =>
    Array.from({ length: 12 }, () => CODE_CHARACTERS[randomInt(CODE_CHARACTERS.length)]).join("");

const newInvite = ({ now }, { type, id, following, inviterId }) => ({
    id: newId(),
    code: newCode(),
    target_type: type,
    target_id: id,
    with_following: following,
    inviter_id: inviterId,
    created_at: now,
    expires_at: shifted(now, INVITE_DAYS * DAY),
});

export async function createShareLink(tx, invitation) {
    const link = newInvite(tx, invitation);
    await tx.db.insertInto("invites").values(link).execute();
    announceChange(tx, targetOf(link), "share-links", "organizers");
    return link;
}

/** Gives each of the invitees a new invite in place of their older ones, and returns the ids. */
export async function insertInvites(tx, invitation, invitees) {
    await withdrawEarlier(tx, invitation, invitees);
    const invites = invitees.map((invitee) => ({ ...newInvite(tx, invitation), ...invitee }));
    const ids = invites.map(({ id }) => id);
    await tx.db.insertInto("invites").values(invites).execute();
    await tx.db
        .updateTable("invites")
        .set({ status: "blocked" })
        .where(isListed(tx.db, "id", JSON.stringify(ids)))
        .where(isFromSomeoneBlocked)
        .execute();
    return ids;
}

/** Gives each invite that meets the condition a twin with a code of its own, for its date and no later one. */
export async function copyInvitesForOneDate({ db }, condition) {
    const invites = await db.selectFrom("invites").selectAll().where(condition).execute();
    for (const batch of inBatches(invites)) {
        const copies = batch.map((invite) => ({
            ...invite,
            id: newId(),
            code: newCode(),
            with_following: false,
        }));
        await db.insertInto("invites").values(copies).execute();
    }
}

/** Those of the invites that their invitees may hear of, each with the `address` that its mail can go to, if any. */
export const findDeliverable = ({ db }, inviteIds) =>
    db
        .selectFrom("invites")
        .leftJoin("users", (join) => join.onRef("users.id", "=", "invites.user_id").on(takesMail()))
        .select(["invites.id", "invites.user_id"])
        .select(whether(sql`with_following or not ${isAnsweredOtherwise}`).as("is_news"))
        .select(
            sql`case when not ${hasBounced(sql.ref("invites.email"))} then coalesce(invites.email, users.email) end`.as(
                "address",
            ),
        )
        .where(isListed(db, "invites.id", JSON.stringify(inviteIds)))
        .where("invites.status", "=", "pending")
        .execute();

function withdrawEarlier({ db }, target, invitees) {
    const column = invitees[0].email ? "email" : "user_id";
    const people = invitees.map((invitee) => invitee[column]);
    return db
        .updateTable("invites")
        .set({ status: "withdrawn" })
        .where("target_id", "=", target.id)
        .where(isListed(db, column, JSON.stringify(people)))
        .$if(column === "user_id", (invites) => invites.where("email", "is", null))
        .execute();
}

export async function markWithdrawn(tx, target, inviteId) {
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
    if (invite.user_id) announceAccess(tx, target, [invite.user_id]);
    announceChange(tx, target, isPersonal(invite) ? "invites" : "share-links", "organizers");
    return invite;
}

import { randomInt } from "node:crypto";
import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { DAY, shifted } from "../../../contract/time.js";
import { announceAccess, announceChange } from "../news/announce.js";

const INVITE_LIFE = 14 * DAY;
// Without the characters that look alike in print. Twelve of them hold 69 bits.
const CODE_CHARACTERS = "23456789ABCDEFGHJKMNPQRSTUVWXYZabcdefghjkmnpqrstuvwxyz";

const newCode = () =>
    Array.from({ length: 12 }, () => CODE_CHARACTERS[randomInt(CODE_CHARACTERS.length)]).join("");

const newInvite = ({ now }, target, inviterId) => ({
    id: newId(),
    code: newCode(),
    target_type: target.type,
    target_id: target.id,
    inviter_id: inviterId,
    created_at: now,
    expires_at: shifted(now, INVITE_LIFE),
});

export const createShareLink = (tx, target, inviterId) =>
    tx.db
        .insertInto("invites")
        .values(newInvite(tx, target, inviterId))
        .returningAll()
        .executeTakeFirstOrThrow();

/** Gives each of the invitees a new invite in place of their older ones, and returns the rows. */
export async function insertInvites(tx, target, invitees, inviterId) {
    await withdrawEarlier(tx, target, invitees);
    const invites = invitees.map((invitee) => ({ ...newInvite(tx, target, inviterId), ...invitee }));
    await tx.db.insertInto("invites").values(invites).execute();
    return invites;
}

function withdrawEarlier({ db }, target, invitees) {
    const column = invitees[0].email ? "email" : "user_id";
    const people = invitees.map((invitee) => invitee[column]);
    return db
        .updateTable("invites")
        .set({ status: "withdrawn" })
        .where("target_id", "=", target.id)
        .where(column, "in", people)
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
    announceChange(tx, target, "invites", "organizers");
    return invite;
}

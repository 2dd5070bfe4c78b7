import { randomInt } from "node:crypto";
import { v7 as newId } from "uuid";
import { DAY, shifted } from "../../../contract/time.js";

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

import { hasComeAnyway, INVITEE, isUnanswered } from "../../access/invitations.js";
import { whether } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { hasBounced } from "../mail/bounces.js";

/* Emailed invites, which go to an address whether or not an account has it. */

export const findInvitesToAddresses = ({ db, now }, targetId, emails) =>
    db
        .selectFrom("invites")
        .select(["target_type", "target_id", "email", "status", "with_following", INVITEE.as("invitee_id")])
        .select(whether(sql`status in ('pending', 'blocked') and expires_at > ${now}`).as("is_waiting"))
        .where("target_id", "=", targetId)
        .where(isListed(db, "email", JSON.stringify(emails)))
        .execute();

/** The pending and the lapsed ones, but for those that bounce and those whose person has come anyway. */
export const listUnansweredAddresses = ({ db, now }, targetId) =>
    db
        .selectFrom("invites")
        .select(["id", "email", "user_id", "expires_at", "with_following"])
        .where("target_id", "=", targetId)
        .where("email", "is not", null)
        .where(isUnanswered(now))
        .where(sql`not ${hasComeAnyway} and not ${hasBounced(sql.ref("invites.email"))}`)
        .execute();

/** Each address as an invitee. Only an account that has proved it by a code is shown what is sent to it. */
export async function withAccounts({ db }, emails) {
    const accounts = await db
        .selectFrom("users")
        .select(["email", "id"])
        .where(isListed(db, "email", JSON.stringify(emails)))
        .where(sql`email_confirmed and not confirmed_by_invite`)
        .execute();
    const byAddress = new Map(accounts.map(({ email, id }) => [email, id]));
    return emails.map((email) => ({ email, user_id: byAddress.get(email) ?? null }));
}

import { cleanAddress } from "../../../contract/address.js";
import { Refusal } from "../../../contract/errors.js";
import { sql } from "../../platform/db/kysely.js";
import { issueCode } from "../../subjects/accounts/codes.js";
import { endSessions } from "../../subjects/accounts/sessions.js";
import { setSuspendedAt } from "../../subjects/accounts/users.js";
import { lockRows } from "../../subjects/locks/locks.js";
import { dropMailsTo } from "../../subjects/mail/queue.js";

/* What the server's operator does to an account, from the command line. */

async function lockAccountOf(tx, email) {
    const [user] = await lockRows(tx, "users", sql`email = ${cleanAddress(email)} and listed_in is null`);
    if (!user) throw new Refusal("not_found", `No account has the address ${email}.`);
    return user;
}

/** The account is signed out and gets no mail, and neither a sign-in nor a link from a mail works for it. */
export async function suspendAccount(tx, email) {
    const user = await lockAccountOf(tx, email);
    await setSuspendedAt(tx, user.id, user.suspended_at ?? tx.now);
    await endSessions(tx, user.id);
    await dropMailsTo(tx, user.email);
}

export async function restoreAccount(tx, email) {
    await setSuspendedAt(tx, (await lockAccountOf(tx, email)).id, null);
}

/** A code that works as an emailed one does, for someone whom mail does not reach. */
export async function makeSignInCode(tx, secret, email) {
    const user = await lockAccountOf(tx, email);
    if (user.suspended_at) throw new Refusal("forbidden", `The account of ${email} is suspended.`);
    return issueCode(tx, secret, user.email);
}

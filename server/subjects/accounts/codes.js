import { createHmac, randomInt } from "node:crypto";
import { CODE_MINUTES } from "../../../contract/accounts.js";
import { Refusal } from "../../../contract/errors.js";
import { DAY, HOUR, MINUTE, shifted } from "../../../contract/time.js";
import { sql } from "../../platform/db/kysely.js";
import { spendAllowance } from "../allowances/allowance.js";
import { queueMails } from "../mail/queue.js";

const TRIES = 5;

const refusal = "Too many codes were asked for.";
const CODES_IN_A_ROW = { name: "codes", max: 5, per: 15 * MINUTE, refusal };
// With five tries each, a day of guessing finds a code once in 10,000.
const CODES_IN_A_DAY = { name: "daily codes", max: 20, per: DAY, refusal };
// A whole venue can share one network address.
const CODES_FROM_A_NETWORK = { name: "network codes", max: 1000, per: HOUR, refusal };

// Keyed, because a plain hash of six digits is undone at once.
const hashOf = (secret, email, code) =>
    createHmac("sha256", secret).update(`code:${email}:${code}`).digest("base64url");

/** Mails a code. It never asks whether the address has an account. */
export async function sendCode(tx, secret, { email, network }) {
    await spendAllowance(tx, CODES_FROM_A_NETWORK, network);
    await spendAllowance(tx, CODES_IN_A_DAY, email);
    await spendAllowance(tx, CODES_IN_A_ROW, email);
    await queueMails(tx, [{ address: email, kind: "code", cause: await issueCode(tx, secret, email) }]);
}

/** Gives six new digits for the address, in place of any earlier ones. */
export async function issueCode(tx, secret, email) {
    const code = String(randomInt(1_000_000)).padStart(6, "0");
    const fresh = {
        code_hash: hashOf(secret, email, code),
        tries: 0,
        expires_at: shifted(tx.now, CODE_MINUTES * MINUTE),
    };
    await tx.db
        .insertInto("sign_in_codes")
        .values({ email, ...fresh })
        .onConflict((conflict) => conflict.column("email").doUpdateSet(fresh))
        .execute();
    return code;
}

/** Uses up one try, and says whether the code is right. It does not throw, because a wrong try must commit. */
export async function tryCode(tx, secret, { email, code }) {
    const live = await tx.db
        .updateTable("sign_in_codes")
        .set({ tries: sql`tries + 1` })
        .where("email", "=", email)
        .where("tries", "<", TRIES)
        .where("expires_at", ">", tx.now)
        .returning("code_hash")
        .executeTakeFirst();
    return live?.code_hash === hashOf(secret, email, code);
}

const WRONG_CODE = "That code is wrong or has run out. Check it, or ask for a new one.";

export const wrongCode = (field) => new Refusal("wrong_credentials", WRONG_CODE, { [field]: WRONG_CODE });

export async function isLiveCode({ db, now }, secret, { email, code }) {
    const stored = await db
        .selectFrom("sign_in_codes")
        .selectAll()
        .where("email", "=", email)
        .executeTakeFirst();
    return stored?.code_hash === hashOf(secret, email, code) && stored.expires_at > now;
}

export const forgetCode = ({ db }, email) =>
    db.deleteFrom("sign_in_codes").where("email", "=", email).execute();

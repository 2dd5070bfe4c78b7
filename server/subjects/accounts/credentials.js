import { MINUTE } from "../../../contract/time.js";
import { createQueues } from "../../platform/jobs/queues.js";
import { resetAllowance, spendAllowance } from "../allowances/allowance.js";
import { lockUser } from "../locks/locks.js";
import { passwordMatches } from "./passwords.js";
import { endSessions } from "./sessions.js";
import { findUserByEmail } from "./users.js";

export const PASSWORD_TRIES = {
    name: "passwords",
    max: 10,
    per: 15 * MINUTE,
    refusal: "Too many wrong passwords. An emailed code still works.",
};

const inTurn = createQueues();

/**
 * Runs `work(tx, user)` if the password is the account's, and otherwise throws `refusal`. Tries at one account
 * take turns, so that right ones sent together clear the count instead of adding up.
 */
export const withPassword = (store, credentials, refusal, work) =>
    inTurn(credentials.email, () => tryPassword(store, credentials, refusal, work));

/** The try is counted first, so guesses sent to several servers cannot outrun the limit. */
async function tryPassword(store, { email, password }, refusal, work) {
    const tried = await store.write(async (tx) => {
        await spendAllowance(tx, PASSWORD_TRIES, email);
        return findUserByEmail(tx, email);
    });
    if (!(await passwordMatches(tried?.password_hash, password))) throw refusal;

    return store.write(async (tx) => {
        const user = await lockUser(tx, tried.id);
        // It may have been replaced while the old one was being checked.
        if (user.password_hash !== tried.password_hash) throw refusal;
        await resetAllowance(tx, PASSWORD_TRIES, email);
        return work(tx, user);
    });
}

/** Sets the password, or with null drops it, and ends every session but the kept one. */
export async function replacePassword(tx, userId, password_hash, keptSessionHash) {
    await tx.db.updateTable("users").set({ password_hash }).where("id", "=", userId).execute();
    await endSessions(tx, userId, { except: keptSessionHash });
}

import { Refusal } from "../../../contract/errors.js";
import { redeemCode } from "../../subjects/accounts/codes.js";
import { PASSWORD_TRIES, replacePassword, withPassword } from "../../subjects/accounts/credentials.js";
import { hashPassword } from "../../subjects/accounts/passwords.js";
import { openSession } from "../../subjects/accounts/sessions.js";
import { createUser, findUser, findUserByEmail, presentUser } from "../../subjects/accounts/users.js";
import { resetAllowance } from "../../subjects/allowances/allowance.js";
import { confirmAddress } from "../addresses/confirmAddress.js";

/* These take the store, not a transaction: hashing a password is slow, and no write may wait for it. */

const WRONG_CODE = "That code is wrong or has run out. Check it, or ask for a new one.";

const signedIn = async (tx, user) => ({ token: await openSession(tx, user.id), user: presentUser(user) });

export async function signUp(store, details) {
    const password_hash = await hashPassword(details.password);
    return store.write(async (tx) => signedIn(tx, await createUser(tx, { ...details, password_hash })));
}

export const signInByPassword = (store, credentials) =>
    withPassword(store, credentials, new Refusal("wrong_credentials"), signedIn);

/** `caller` is `{ userId, sessionHash, token }` for someone who is signed in already. */
export async function signInByCode(store, secret, details, caller) {
    const password_hash = details.password && (await hashPassword(details.password));
    const session = await store.write(async (tx) => {
        if (!(await redeemCode(tx, secret, details))) return undefined;
        const { user, password_dropped } = await claimAddress(tx, { ...details, password_hash }, caller);
        // Someone who is signed in keeps their session, and with it their device's token.
        const token = user.id === caller.userId ? caller.token : await openSession(tx, user.id);
        return { token, user: presentUser(user), password_dropped };
    });
    if (!session) throw new Refusal("wrong_credentials", WRONG_CODE, { code: WRONG_CODE });
    return session;
}

/** The account of someone who has just shown that they read the address's mail. */
async function claimAddress(tx, { email, display_name, phone, password_hash }, caller) {
    let user = await findUserByEmail(tx, email);
    if (!user && !display_name) throw Refusal.invalid({ display_name: "You are new here. Enter your name." });
    user ??= await createUser(tx, { email, display_name, phone });

    // Anyone can sign up with another's address, so the way in that they left must not outlast the owner's arrival.
    const mayBeSquatted = !user.email_confirmed && caller.userId !== user.id;
    if (password_hash || mayBeSquatted) {
        await replacePassword(tx, user.id, password_hash ?? null, caller.sessionHash);
        await resetAllowance(tx, PASSWORD_TRIES, email);
    }
    await confirmAddress(tx, user);
    const claimed = await findUser(tx, user.id);
    return { user: claimed, password_dropped: Boolean(user.password_hash && !claimed.password_hash) };
}

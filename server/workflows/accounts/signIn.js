import { Refusal } from "../../../contract/errors.js";
import { isInvitedOrFirst } from "../../access/signingUp.js";
import { sql } from "../../platform/db/kysely.js";
import { forgetCode, tryCode, wrongCode } from "../../subjects/accounts/codes.js";
import { PASSWORD_TRIES, replacePassword, withPassword } from "../../subjects/accounts/credentials.js";
import { hashPassword } from "../../subjects/accounts/passwords.js";
import { signIn } from "../../subjects/accounts/sessions.js";
import { createUser, isConfirmedByCode, viewAccount } from "../../subjects/accounts/users.js";
import { resetAllowance } from "../../subjects/allowances/allowance.js";
import { revokeCalendarFeed } from "../../subjects/calendar/feeds.js";
import { lockRows } from "../../subjects/locks/locks.js";
import { confirmAddress } from "../addresses/confirmAddress.js";

/* These take the store, not a transaction: hashing a password is slow, and no write may wait for it. */

export async function signUp(store, settings, details) {
    const password_hash = await hashPassword(details.password);
    return store.write(async (tx) =>
        signIn(tx, await createAccount(tx, settings, { ...details, password_hash })),
    );
}

export const signInByPassword = (store, credentials) =>
    withPassword(store, credentials, new Refusal("wrong_credentials"), signIn);

/** `caller` is `{ userId, sessionHash, token }` for someone who is signed in already. */
export async function signInByCode(store, settings, details, caller) {
    const password_hash = details.password && (await hashPassword(details.password));
    const session = await store.write(async (tx) => {
        const [known] = await lockRows(tx, "users", sql`email = ${details.email}`);
        if (!(await tryCode(tx, settings.secret, details))) return undefined;
        await forgetCode(tx, details.email);

        const user = known ?? (await createAccount(tx, settings, details));
        const password_dropped = await claimAccount(tx, user, password_hash, caller);
        if (user.id !== caller.userId) return { ...(await signIn(tx, user)), password_dropped };
        // Someone who is signed in keeps their session, and with it their device's token.
        return { token: caller.token, user: await viewAccount(tx, user.id), password_dropped };
    });
    if (!session) throw wrongCode("code");
    return session;
}

async function createAccount(tx, { signup }, details) {
    if (signup === "invite" && !(await isInvitedOrFirst(tx, details))) {
        throw new Refusal(
            "forbidden",
            "A new account here needs an invite. Open its link, and use the address that it was sent to.",
        );
    }
    if (!details.display_name) throw Refusal.invalid({ display_name: "You are new here. Enter your name." });
    return createUser(tx, details);
}

/** Gives the account to someone who has shown that they read its mail. Returns whether it lost its password. */
async function claimAccount(tx, user, password_hash, caller) {
    // Anyone can sign up with another's address or forwarded invite. Their ways in must not outlast the owner's arrival.
    const mayBeAnothers = !isConfirmedByCode(user) && caller.userId !== user.id;
    if (password_hash || mayBeAnothers) {
        await replacePassword(tx, user.id, password_hash ?? null, caller.sessionHash);
        await resetAllowance(tx, PASSWORD_TRIES, user.email);
    }
    if (mayBeAnothers) await revokeCalendarFeed(tx, user.id);
    await confirmAddress(tx, user);
    return Boolean(mayBeAnothers && user.password_hash && !password_hash);
}

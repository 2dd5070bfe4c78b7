import { Refusal } from "../../../contract/errors.js";
import { forgetCode, tryCode, wrongCode } from "../../subjects/accounts/codes.js";
import { replacePassword, withPassword } from "../../subjects/accounts/credentials.js";
import { hashPassword } from "../../subjects/accounts/passwords.js";
import {
    findUserByEmail,
    replaceAddress,
    requireAccount,
    viewAccount,
} from "../../subjects/accounts/users.js";
import { giveInvitesTo } from "../../subjects/invites/answers.js";
import { lockUser } from "../../subjects/locks/locks.js";
import { confirmAddress } from "../addresses/confirmAddress.js";
import { forgetAddress } from "../addresses/forgetAddress.js";

const withCurrentPassword = (store, { email }, password, work) =>
    withPassword(
        store,
        { email, password: password ?? "" },
        Refusal.invalid({ current_password: "That is not your current password." }),
        work,
    );

/** Ends every session but the caller's. */
export async function changePassword(store, { password, current_password }, { userId, sessionHash }) {
    const user = await requireAccount(store.read(), userId);
    const newHash = await hashPassword(password);
    const replace = async (tx) => {
        await replacePassword(tx, userId, newHash, sessionHash);
        return viewAccount(tx, userId);
    };
    return user.password_hash
        ? withCurrentPassword(store, user, current_password, replace)
        : store.write(replace);
}

export async function changeAddress(store, secret, details, userId) {
    const user = await requireAccount(store.read(), userId);
    const hasGivenPassword = details.current_password !== undefined && !details.current_code;
    const move = (tx) => moveAccount(tx, secret, { ...details, hasGivenPassword }, userId);
    const { account, wrongField } = await (hasGivenPassword
        ? withCurrentPassword(store, user, details.current_password, move)
        : store.write(move));
    if (wrongField) throw wrongCode(wrongField);
    return account;
}

/** A wrong code is returned and not thrown, so that its try is counted. */
async function moveAccount(tx, secret, { email, code, current_code, hasGivenPassword }, userId) {
    const user = await lockUser(tx, userId);
    if (email === user.email) throw Refusal.invalid({ email: "That is your address already." });
    if (user.confirmed_by_invite && !current_code) {
        throw new Refusal("forbidden", "First confirm your present address with a code.");
    }
    if (user.email_confirmed && !current_code && !hasGivenPassword) {
        throw Refusal.invalid({
            current_code: "Enter the code sent to your present address, or your password.",
        });
    }
    if (!(await tryCode(tx, secret, { email, code }))) return { wrongField: "code" };
    if (current_code && !(await tryCode(tx, secret, { email: user.email, code: current_code }))) {
        return { wrongField: "current_code" };
    }
    // Only now, so that only an address's owner learns that it has an account.
    if (await findUserByEmail(tx, email))
        throw new Refusal("email_taken", "That address has an account of its own.");

    await forgetAddress(tx, user.email);
    await giveInvitesTo(tx, { id: null, email: user.email });
    await forgetCode(tx, email);
    await replaceAddress(tx, userId, email);
    await confirmAddress(tx, { id: userId, email });
    return { account: await viewAccount(tx, userId) };
}

import { signIn } from "../../subjects/accounts/sessions.js";
import { createUser, markConfirmed } from "../../subjects/accounts/users.js";
import { giveInvitesTo } from "../../subjects/invites/answers.js";
import { forgetBounce } from "../../subjects/mail/bounces.js";
import { announceOwn } from "../../subjects/news/announce.js";

/** For someone who has entered the address's code: the account gets mail, and the invites sent to the address. */
export async function confirmAddress(tx, user) {
    await markConfirmed(tx, user.id, { byInvite: false });
    await forgetBounce(tx, user.email);
    await giveInvitesTo(tx, user);
    announceOwn(tx, user.id, "home");
}

/** For someone who holds an invite mailed to the address. Mail gets forwarded, so this shows no other invites. */
export async function confirmByInvite(tx, user) {
    if (!user.email_confirmed) await markConfirmed(tx, user.id, { byInvite: true });
}

/** Makes the account of an emailed invite's address, and gives `{ token, user }`. The caller checks the invite. */
export async function signUpByInvite(tx, { email, display_name }) {
    const user = await createUser(tx, { email, display_name });
    await confirmByInvite(tx, user);
    return signIn(tx, user);
}

import { markConfirmed } from "../../subjects/accounts/users.js";
import { giveInvitesTo } from "../../subjects/invites/answers.js";
import { announceOwn } from "../../subjects/news/announce.js";

/** From now on the account gets notice mail, and the invites that were sent to its address. */
export async function confirmAddress(tx, user) {
    await markConfirmed(tx, user.id);
    await giveInvitesTo(tx, user);
    announceOwn(tx, user.id, "me");
}

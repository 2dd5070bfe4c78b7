import { forgetCode } from "../../subjects/accounts/codes.js";
import { dropMailsTo } from "../../subjects/mail/queue.js";
import { forgetBounce } from "../../subjects/mail/bounces.js";

/** For an address that no longer has an account. */
export async function forgetAddress(tx, email) {
    await dropMailsTo(tx, email);
    await forgetCode(tx, email);
    await forgetBounce(tx, email);
}

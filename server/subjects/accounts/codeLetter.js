import { CODE_MINUTES } from "../../../contract/accounts.js";
import { isLiveCode } from "./codes.js";

/** A code that has run out, or been used or replaced, is not worth sending. */
export async function codeLetter(ctx, { address, cause: code }, { secret }) {
    if (!(await isLiveCode(ctx, secret, { email: address, code }))) return undefined;
    return {
        subject: `${code} is your Turnout code`,
        lead: `Enter this code in Turnout: ${code}`,
        code,
        note: `It works once, for ${CODE_MINUTES} minutes. If you did not ask for it, you can ignore this mail.`,
    };
}

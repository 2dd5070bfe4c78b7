import { MINUTE, shifted } from "../../../contract/time.js";
import { CODE_LIFE } from "./codes.js";

export function codeLetter({ now }, { cause: code, created_at }) {
    if (shifted(created_at, CODE_LIFE) <= now) return undefined;
    return {
        subject: `${code} is your Turnout code`,
        lead: `Your code is ${code}`,
        note: `It works once, for ${CODE_LIFE / MINUTE} minutes. If you did not ask for it, you can ignore this mail.`,
    };
}

import { Refusal } from "../../../contract/errors.js";
import { isSameToken, signatureOf } from "./signature.js";

/** Stands in for a sign-in, for one thing only: switching off one type of notice for one person. */
export const unsubscribeToken = (settings, userId, type) =>
    `${type}~${userId}~${signatureOf(settings, "unsubscribe", type, userId)}`;

export function readUnsubscribeToken(settings, token) {
    const [type, userId] = token.split("~");
    if (!isSameToken(token, unsubscribeToken(settings, userId, type))) {
        throw new Refusal("not_found", "This link is not valid. Open it from the mail again.");
    }
    return { type, userId };
}

export const unsubscribePage = ({ publicUrl }, token) => `${publicUrl}/unsubscribe/${token}`;

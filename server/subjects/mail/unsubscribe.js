import { createHmac, timingSafeEqual } from "node:crypto";
import { Refusal } from "../../../contract/errors.js";

/** Stands in for a sign-in, for one thing only: switching off one type of notice for one person. */
export function unsubscribeToken({ secret }, userId, type) {
    const subject = `${type}~${userId}`;
    const signature = createHmac("sha256", secret).update(`unsubscribe~${subject}`).digest("hex");
    return `${subject}~${signature.slice(0, 32)}`;
}

export function readUnsubscribeToken(settings, token) {
    const [type, userId] = token.split("~");
    const [given, expected] = [token, unsubscribeToken(settings, userId, type)].map((text) =>
        Buffer.from(text),
    );
    if (given.length !== expected.length || !timingSafeEqual(given, expected)) {
        throw new Refusal("not_found", "This link is not valid. Open it from the mail again.");
    }
    return { type, userId };
}

export const unsubscribePage = ({ publicUrl }, token) => `${publicUrl}/unsubscribe/${token}`;

import { createHmac, timingSafeEqual } from "node:crypto";

/** What makes a link in a mail impossible to forge. */
export const signatureOf = ({ secret }, ...parts) =>
    createHmac("sha256", secret).update(parts.join("~")).digest("hex").slice(0, 32);

export function isSameToken(one, other) {
    const [given, expected] = [Buffer.from(one), Buffer.from(other)];
    return given.length === expected.length && timingSafeEqual(given, expected);
}

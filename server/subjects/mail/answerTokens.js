import { isSameToken, signatureOf } from "./signature.js";

/*
 * A token stands for one person at one event. It is their two ids and a signature, so sending a mail stores
 * nothing. The signature covers the address, so a change of address ends every token.
 */

const IDS_LENGTH = 43;

const packIds = (...ids) => Buffer.from(ids.join("").replaceAll("-", ""), "hex").toString("base64url");

export const answerToken = (settings, { id, email, address_version }, eventId) =>
    packIds(id, eventId) + signatureOf(settings, "answer", id, eventId, address_version, email);

export const answerUrl = (settings, user, eventId) =>
    `${settings.publicUrl}/answer/${answerToken(settings, user, eventId)}`;

/** Whom and what a token claims to stand for. Only `isTokenOf` says whether it does. */
export function claimsOf(token) {
    const hex = Buffer.from(token.slice(0, IDS_LENGTH), "base64url").toString("hex");
    const [userId, eventId] = [hex.slice(0, 32), hex.slice(32)].map((id) =>
        id.replace(/^(.{8})(.{4})(.{4})(.{4})/, "$1-$2-$3-$4-"),
    );
    return { userId, eventId };
}

export const isTokenOf = (settings, token, user, eventId) =>
    isSameToken(token, answerToken(settings, user, eventId));

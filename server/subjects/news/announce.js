/*
 * How a write tells open apps what it changed. Nothing leaves before the commit, and recipients are found then,
 * so the write costs the same for ten people as for ten thousand. An item is a scope, and `to` is "everyone",
 * "organizers" or a list of user ids.
 */

/** The item's "details" changed, or the part under its path, such as "polls". */
export function announceChange(tx, item, part = "details", to = "everyone") {
    if (item.type === "event" && part === "details" && to === "everyone")
        tx.announce("eventChanged", item.id);
    announceAccess(tx, item, to);
}

/** These people may have gained or lost the item, or their standing or invite in it changed. */
export function announceAccess(tx, { type, id }, to) {
    if (Array.isArray(to)) tx.announce("refresh", to);
    else tx.announce("scopeNews", { scope: { type, id }, to, name: "refresh", payload: [] });
}

export const announceCounts = (tx, eventId) => tx.announce("countsChanged", eventId);

/** Something of one person's own changed, such as "me" or "notices". */
export const announceOwn = (tx, userId, part) => tx.announce("refresh", [userId], part);

/** Sends a socket event to those in the scope who may read what was written in `era`. */
export const emitToReaders = (tx, { type, id, era }, name, payload) =>
    tx.announce("scopeNews", { scope: { type, id }, to: "readers", era, name, payload: [payload] });

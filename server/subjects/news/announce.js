/*
 * How a write tells open apps what it changed. Nothing leaves before the commit, and recipients are found then,
 * so the write costs the same for ten people as for ten thousand. An item is a scope, and `to` is "everyone",
 * "organizers" or a list of user ids.
 */

/** The item's "details" changed, or the part under its path, such as "polls". */
export const announceChange = (tx, { type, id }, part = "details", to = "everyone") =>
    tx.announce("itemChanged", { type, id, part, to });

/** These people may have gained or lost the item, or their standing or invite in it changed. */
export const announceAccess = (tx, item, to) => announceChange(tx, item, "access", to);

/** Answers changed. `userIds` are those whose own answer did, other than by moving up the waitlist. */
export const announceCounts = (tx, eventId, userIds = []) =>
    tx.announce("answersChanged", { eventId, userIds });

/** Something of one person's own changed: "me", or a path such as "notices" or, under /me, "notify-prefs". */
export const announceOwn = (tx, userId, part) => tx.announce("ownChanged", { userId, part });

/** Sends a socket event to those in the scope who may read what was written in `era`, `except` some ids. */
export const emitToReaders = (tx, { type, id, era }, name, payload, { except = [] } = {}) =>
    tx.announce("scopeNews", { scope: { type, id, era }, except, name, payload });

/** Sends a socket event about a thread to these people, in order with the thread's other events. */
export const emitToPeople = (tx, userIds, name, payload) =>
    tx.announce("scopeNews", { userIds, name, payload });

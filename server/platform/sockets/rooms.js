/*
 * A socket is only ever in its user's room and its session's. Who hears of a group or an event is asked
 * of the access policy at each send, so there is no membership here that could go stale.
 */

export const userRoom = (userId) => `user:${userId}`;

export const sessionRoom = (tokenHash) => `session:${tokenHash}`;

export function emitToUsers(io, userIds, name, ...payload) {
    // To Socket.IO, no rooms means everyone.
    if (userIds.length > 0) io.to(userIds.map(userRoom)).emit(name, ...payload);
}

/** Whether the user has a socket on this server. */
export const isConnectedHere = (io, userId) => io.sockets.adapter.rooms.has(userRoom(userId));

/** The user of each socket on this server. */
export const connectedHere = (io) => Array.from(io.sockets.sockets.values(), ({ data }) => data.userId);

/** For news that every server hears and passes on to its own sockets. */
export const emitHere = (io, userIds, name, ...payload) => emitToUsers(io.local, userIds, name, ...payload);

/** Takes `[userId, payload]` pairs. Equal payloads are encoded once. */
export function emitEachHere(io, name, pairs) {
    const byText = new Map();
    for (const [userId, payload] of pairs) {
        const text = JSON.stringify(payload);
        if (!byText.has(text)) byText.set(text, { payload, userIds: [] });
        byText.get(text).userIds.push(userId);
    }
    for (const { payload, userIds } of byText.values()) emitHere(io, userIds, name, payload);
}

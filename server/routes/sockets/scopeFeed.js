import { SCOPES, seesHistoryOf } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { createQueues } from "../../platform/jobs/queues.js";
import { connectedFinder } from "./connected.js";
import { retryOnOutage } from "../../platform/jobs/retryOnOutage.js";
import { emitHere } from "../../platform/sockets/rooms.js";

/**
 * After the commit, the sockets of everyone in the group or event get `name` with `payload`. They are found
 * then, by each server for itself, so the write costs the same for ten people as for ten thousand.
 */
export const emitToEveryoneIn = (tx, { type, id }, name, ...payload) =>
    tx.announce("scopeNews", { scope: { type, id }, at: tx.now, name, payload });

/** Their apps read again what they are showing. */
export const refreshEveryoneIn = (tx, scope) => emitToEveryoneIn(tx, scope, "refresh");

const findPeople = {
    event: connectedFinder("event", { ties: SCOPES.event.ties, admits: SCOPES.event.belongs }),
    group: connectedFinder("group", {
        ties: SCOPES.group.ties,
        admits: (user, { id, at }) => sql`${SCOPES.group.belongs(user)} and ${seesHistoryOf(id, user, at)}`,
    }),
};

export function attachScopeFeed(app, peers) {
    // A thread's messages leave in the order of their commits.
    const inTurn = createQueues();

    const emit = retryOnOutage(async ({ scope: { type, id }, at, name, payload }) => {
        emitHere(app.io, await findPeople[type](app, { id, at }), name, ...payload);
    }, app.closing);
    const send = (news) => inTurn(news.scope.id, () => emit(news));

    app.store.committed.on("scopeNews", send).on("scopeNews", (news) => peers.tell("scopeNews", news));
    peers.onTold("scopeNews", send);
}

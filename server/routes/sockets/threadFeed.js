import { readsEra, SCOPES } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { createQueues } from "../../platform/jobs/queues.js";
import { retryOnOutage } from "../../platform/jobs/retryOnOutage.js";
import { emitHere } from "../../platform/sockets/rooms.js";
import { connectedFinder, inSteps, onlyConnected } from "./connected.js";

function queriesFor(type) {
    const table = sql.table(SCOPES[type].table);
    return {
        findConnected: connectedFinder(SCOPES[type].relations),
        selectReaders: prepared(
            (db, { id, era, userIds }) => sql`select users.id from users, ${table}
                where ${isListed(db, "users.id", userIds)} and ${table}.id = ${id}
                    and ${readsEra(type, sql.ref("users.id"), era)}`,
        ),
    };
}

const QUERIES = { event: queriesFor("event"), group: queriesFor("group") };

/** Sends each thread's events in the order of their commits, and merges none. */
export function attachThreadFeed(app, peers) {
    const { io, store, closing } = app;
    const inTurn = createQueues();

    async function send({ scope, except, userIds, name, payload }) {
        if (userIds) return emitHere(io, userIds, name, payload);
        const { findConnected, selectReaders } = QUERIES[scope.type];
        const findReaders = (ids) =>
            selectReaders(store.read().db, { ...scope, userIds: JSON.stringify(ids) });
        const candidates = onlyConnected(io, await retryOnOutage(findConnected, closing)(app, scope.id));
        for await (const ids of inSteps(candidates.filter((id) => !except.includes(id)))) {
            const readers = await retryOnOutage(findReaders, closing)(ids);
            emitHere(
                io,
                readers.map(({ id }) => id),
                name,
                payload,
            );
        }
    }

    peers.onCommitted("scopeNews", (news) => inTurn(news.payload.thread_id, () => send(news)));
}

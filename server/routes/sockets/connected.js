import { setImmediate as nextTurn } from "node:timers/promises";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { connectedHere, isConnectedHere } from "../../platform/sockets/rooms.js";

/** Asking the policy about one person costs about as much as listing this many. */
const COST_OF_ASKING = 5;

/** News goes out to this many people at a time, and requests are answered in between. */
const PEOPLE_IN_A_STEP = 100;

/**
 * Gives `findConnected(app, id)`: a list that holds whoever is in one of `relations(id)` and has a socket on
 * this server. Where the relations hold far more people than are connected, it is everyone connected.
 */
export function connectedFinder(relations) {
    // Without the cast, SQLite plans the query again for each limit.
    const selectLinked = prepared(
        (db, { id, most }) =>
            sql`${sql.join(relations(id), sql` union all `)} limit cast(${most} as integer)`,
    );
    return async ({ io, store }, id) => {
        const most = COST_OF_ASKING * io.sockets.sockets.size;
        if (most === 0) return [];
        const linked = (await selectLinked(store.read().db, { id, most })).map(({ user_id }) => user_id);
        return linked.length < most ? linked : connectedHere(io);
    };
}

/** Those of the people who have a socket on this server, once each. */
export const onlyConnected = (io, userIds) => [...new Set(userIds)].filter((id) => isConnectedHere(io, id));

export async function* inSteps(userIds) {
    for (const step of inBatches(userIds, PEOPLE_IN_A_STEP)) {
        yield step;
        await nextTurn();
    }
}

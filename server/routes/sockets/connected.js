import { whether } from "../../access/policy.js";
import { SCOPES } from "../../access/relations.js";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { connectedHere, isConnectedHere } from "../../platform/sockets/rooms.js";

/** Asking the policy about one person costs about as much as listing this many. */
const COST_OF_ASKING = 5;

/**
 * Gives `findConnected(app, { id, at, others })`: those who have one of the scope's `ties(id)` or are among
 * the `others`, have a socket on this server, and are let in by `admits(user, { id, at })`, a condition on
 * the scope's row. It goes through the scope's people or the connected ones, whichever are fewer.
 */
export function connectedFinder(type, { ties, admits }) {
    const selectTied = prepared(
        (db, { id, most }) => sql`${sql.join(ties(id), sql` union all `)} limit ${most}`,
    );
    const selectAdmitted = prepared((db, { id, at, userIds }) => {
        const user = sql.ref("users.id");
        const table = sql.table(SCOPES[type].table);
        const isTied = ties(id).map(
            (tie) => sql`exists (select 1 from (${tie}) tie where user_id = ${user})`,
        );
        return sql`select users.id, ${whether(sql.join(isTied, sql` or `))} as is_tied from users, ${table}
            where ${isListed(db, "users.id", userIds)} and ${table}.id = ${id} and ${admits(user, { id, at })}`;
    });

    return async ({ io, store }, { id, at, others = [] }) => {
        const most = COST_OF_ASKING * io.sockets.sockets.size;
        if (most === 0) return [];
        const { db } = store.read();
        const tied = (await selectTied(db, { id, most })).map(({ user_id }) => user_id);
        const candidates =
            tied.length < most
                ? [...tied, ...others].filter((userId) => isConnectedHere(io, userId))
                : connectedHere(io);

        const admitted = [];
        for (const batch of inBatches([...new Set(candidates)])) {
            admitted.push(...(await selectAdmitted(db, { id, at, userIds: JSON.stringify(batch) })));
        }
        const otherIds = new Set(others);
        return admitted.filter((user) => user.is_tied || otherIds.has(user.id)).map((user) => user.id);
    };
}

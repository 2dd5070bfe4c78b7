import { whether } from "../../access/policy.js";
import { isAmong } from "../../access/relations.js";
import { SCOPES } from "../../access/scopes.js";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { connectedHere, isConnectedHere } from "../../platform/sockets/rooms.js";

/** Asking the policy about one person costs about as much as listing this many. */
const COST_OF_ASKING = 5;

/**
 * Gives `findConnected(app, { id, era, others })`: those who are in one of the scope's `relations(id)` or are among
 * the `others`, have a socket on this server, and are let in by `admits(user, { id, era })`, a condition on
 * the scope's row. It goes through the scope's people or the connected ones, whichever are fewer.
 */
export function connectedFinder(type, { relations, admits }) {
    const selectLinked = prepared(
        (db, { id, most }) => sql`${sql.join(relations(id), sql` union all `)} limit ${most}`,
    );
    const selectAdmitted = prepared((db, { id, era, userIds }) => {
        const user = sql.ref("users.id");
        const table = sql.table(SCOPES[type].table);
        return sql`select users.id, ${whether(isAmong(user, ...relations(id)))} as is_linked from users, ${table}
            where ${isListed(db, "users.id", userIds)} and ${table}.id = ${id} and ${admits(user, { id, era })}`;
    });

    return async ({ io, store }, { id, era, others = [] }) => {
        const most = COST_OF_ASKING * io.sockets.sockets.size;
        if (most === 0) return [];
        const { db } = store.read();
        const linked = (await selectLinked(db, { id, most })).map(({ user_id }) => user_id);
        const candidates =
            linked.length < most
                ? [...linked, ...others].filter((userId) => isConnectedHere(io, userId))
                : connectedHere(io);

        const admitted = [];
        for (const batch of inBatches([...new Set(candidates)])) {
            admitted.push(...(await selectAdmitted(db, { id, era, userIds: JSON.stringify(batch) })));
        }
        const otherIds = new Set(others);
        return admitted.filter((user) => user.is_linked || otherIds.has(user.id)).map((user) => user.id);
    };
}

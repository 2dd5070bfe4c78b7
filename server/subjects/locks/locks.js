import { Refusal } from "../../../contract/errors.js";
import { requireOrganizer } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed, isPostgres } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";

/*
 * A workflow locks the rows that it decides on, and checks access after that, so that the check stays true until
 * the commit. All take their locks in one order, and so never wait for each other in a circle.
 */

const ORDER = ["users", "groups", "series", "events", "polls"];

const heldBy = new WeakMap();

/** Checked on SQLite too, where a wrong order would otherwise pass every test. */
function checkOrder(tx, table, rows) {
    if (!heldBy.has(tx)) heldBy.set(tx, { ids: new Set(), last: undefined });
    const held = heldBy.get(tx);
    if (rows.every(({ id }) => held.ids.has(table + id))) return;
    if (ORDER.indexOf(table) <= ORDER.indexOf(held.last)) {
        throw new TypeError(
            `New ${table} locked after ${held.last}. Lock ${ORDER.join(", ")}: each in one call.`,
        );
    }
    held.last = table;
    for (const { id } of rows) held.ids.add(table + id);
}

/** SQLite has one writer at a time, and needs no lock. */
function selectLocked(db, table, condition) {
    const rows = db.selectFrom(table).selectAll().where(condition).orderBy("id");
    return isPostgres(db) ? rows.forNoKeyUpdate() : rows;
}

/** The table's rows that meet the condition, locked until the commit. Locking held rows again reads them afresh. */
export async function lockRows(tx, table, condition) {
    const rows = await selectLocked(tx.db, table, condition).execute();
    checkOrder(tx, table, rows);
    return rows;
}

export const lockListed = (tx, table, ids) => lockRows(tx, table, isListed(tx.db, "id", JSON.stringify(ids)));

function lockingOne(table, missing) {
    const selectOne = prepared((db, { id }) => selectLocked(db, table, sql`id = ${id}`));
    return async (tx, id) => {
        const rows = await selectOne(tx.db, { id });
        if (rows.length === 0) throw new Refusal(missing);
        checkOrder(tx, table, rows);
        return rows[0];
    };
}

/** Whoever is about to own, host or join something takes this, so that their account's deletion cannot miss it. */
export const lockUser = lockingOne("users", "unauthorized");

export const lockGroup = lockingOne("groups", "not_found");

export const lockEvent = lockingOne("events", "not_found");

export const lockPoll = lockingOne("polls", "not_found");

export const lockScope = (tx, { type, id }) => (type === "group" ? lockGroup : lockEvent)(tx, id);

/** The scope's row, if this person organizes it. */
export async function lockAsOrganizer(tx, scope, userId) {
    const row = await lockScope(tx, scope);
    await requireOrganizer(tx, scope, userId);
    return row;
}

/** The group's events that have not ended. */
export const lockComingEvents = (tx, groupId) =>
    lockRows(tx, "events", sql`group_id = ${groupId} and ends_at > ${tx.now}`);

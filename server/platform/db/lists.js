import { setImmediate } from "node:timers/promises";
import { PostgresAdapter, sql } from "./kysely.js";
import { prepared } from "./prepared.js";

/* As one JSON parameter, a list of any length fits one prepared query, and costs nothing to build. */

export const isPostgres = (db) => db.getExecutor().adapter instanceof PostgresAdapter;

/** A condition: the column's value is in the JSON array. */
export const isListed = (db, column, json) => sql`${sql.ref(column)} in (
    select value from ${sql.raw(isPostgres(db) ? "json_array_elements_text" : "json_each")}(${json}) items)`;

/** A table named `entries`, with the `key` and `value` of each entry of the JSON object. */
export const entriesOf = (db, json) =>
    sql`${sql.raw(isPostgres(db) ? "json_each_text" : "json_each")}(${json}) entries`;

/**
 * Like `prepared`, for a query that finds one row for an id: `build(db, slots, id)`. Gives `(db, values, ids)`, which
 * resolves to each id's row, or undefined for it. PostgreSQL takes all the ids in one round trip.
 */
export function preparedForEach(build) {
    const selectOne = prepared((db, slots) => build(db, slots, slots.oneId));
    const selectAll = prepared(
        (db, slots) => sql`select found.*, listed.list_place
            from json_array_elements_text(${slots.ids}) with ordinality listed (list_id, list_place),
            lateral ${build(db, slots, sql.ref("listed.list_id")).limit(sql.lit(1))} found`,
    );
    return async (db, values, ids) => {
        if (ids.length === 1 || !isPostgres(db)) {
            const rows = [];
            for (const oneId of ids) rows.push((await selectOne(db, { oneId, ...values }))[0]);
            return rows;
        }
        const rows = await selectAll(db, { ...values, ids: JSON.stringify(ids) });
        const byPlace = new Map(rows.map((row) => [row.list_place, row]));
        return ids.map((_, index) => byPlace.get(index + 1));
    };
}

/**
 * For a row that every request looks up: `build(db, id)`. Gives `(db, id)`, which resolves to the row or undefined.
 * On PostgreSQL, the ids that are asked for in one turn of the event loop share a round trip.
 */
export function preparedLookup(build) {
    const selectEach = preparedForEach((db, slots, id) => build(db, id));
    const gathering = new WeakMap();

    function gatherIds(db) {
        const ids = [];
        const rows = setImmediate().then(() => {
            gathering.delete(db);
            return selectEach(db, {}, ids);
        });
        gathering.set(db, { ids, rows });
        return { ids, rows };
    }

    return async (db, id) => {
        if (!isPostgres(db)) return (await selectEach(db, {}, [id]))[0];
        const { ids, rows } = gathering.get(db) ?? gatherIds(db);
        const index = ids.push(id) - 1;
        return (await rows)[index];
    };
}

import { PostgresAdapter, sql } from "./kysely.js";

/* As one JSON parameter, a list of any length fits one prepared query, and costs nothing to build. */

export const isPostgres = (db) => db.getExecutor().adapter instanceof PostgresAdapter;

/** A condition: the column's value is in the JSON array. */
export const isListed = (db, column, json) => sql`${sql.ref(column)} in (
    select value from ${sql.raw(isPostgres(db) ? "json_array_elements_text" : "json_each")}(${json}) items)`;

/** A table named `entries`, with the `key` and `value` of each entry of the JSON object. */
export const entriesOf = (db, json) =>
    sql`${sql.raw(isPostgres(db) ? "json_each_text" : "json_each")}(${json}) entries`;

import { sql } from "./kysely.js";
import { isPostgres } from "./lists.js";
import { prepared, slotsFor } from "./prepared.js";

/**
 * Gives `(db, rows)`, which inserts these columns of the rows. `finish(insert)` adds what follows the values, such as
 * what to do on a conflict. PostgreSQL takes all the rows in one round trip.
 */
export function preparedInsert(table, columns, finish) {
    const insertOne = prepared((db) => finish(db.insertInto(table).values(slotsFor(columns))));
    const insertAll = prepared((db, { json }) => {
        const rows = sql`select ${sql.join(columns.map((column) => sql.ref(column)))}
            from json_populate_recordset(null::${sql.table(table)}, ${json})`;
        return finish(db.insertInto(table).columns(columns).expression(rows));
    });
    return async (db, rows) => {
        if (rows.length > 1 && isPostgres(db)) await insertAll(db, { json: JSON.stringify(rows) });
        else for (const row of rows) await insertOne(db, row);
    };
}

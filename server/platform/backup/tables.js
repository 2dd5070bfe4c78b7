import { sql } from "../db/kysely.js";
import { SECRET_CHECK } from "../db/secretCheck.js";

/* Copying knows no table by name, so a migration that adds one needs no change here. */

const ROWS_AT_ONCE = 200;

/** The tables that hold data, each after those that it refers to. */
export function listTables(connection) {
    const names = connection
        .prepare(
            `select name from sqlite_schema where type = 'table'
            and name not glob 'sqlite_*' and name not glob 'kysely_*' and name <> 'backup_info' order by name`,
        )
        .pluck()
        .all();
    const parentsOf = connection.prepare(`select "table" from pragma_foreign_key_list(?)`).pluck();

    const ordered = [];
    const seen = new Set();
    function visit(table) {
        if (seen.has(table)) return;
        seen.add(table);
        parentsOf.all(table).forEach(visit);
        ordered.push(table);
    }
    names.forEach(visit);
    return ordered;
}

/** The tables that stay empty until someone uses the server. */
export const listContentTables = (connection) =>
    listTables(connection).filter((name) => name !== SECRET_CHECK);

export const holdsData = (connection) =>
    listContentTables(connection).some((table) => connection.prepare(`select 1 from "${table}"`).get());

/** A table of a SQLite connection, in batches. Its booleans are 0 and 1, which PostgreSQL takes too. */
export function* sqliteBatches(connection, table) {
    let batch = [];
    for (const row of connection.prepare(`select * from "${table}"`).iterate()) {
        batch.push(row);
        if (batch.length < ROWS_AT_ONCE) continue;
        yield batch;
        batch = [];
    }
    if (batch.length > 0) yield batch;
}

/** A table in a PostgreSQL transaction, in batches. */
export async function* postgresBatches(trx, table) {
    await sql`declare batches no scroll cursor for select * from ${sql.table(table)}`.execute(trx);
    for (;;) {
        const { rows } = await sql`fetch ${sql.lit(ROWS_AT_ONCE)} from batches`.execute(trx);
        if (rows.length === 0) break;
        yield rows;
    }
    await sql`close batches`.execute(trx);
}

export async function copyTables(tables, batchesOf, db) {
    for (const table of tables) {
        for await (const rows of batchesOf(table)) await db.insertInto(table).values(rows).execute();
    }
}

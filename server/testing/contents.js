import { listTables } from "../platform/backup/tables.js";
import { migrate } from "../platform/db/migrate.js";
import { IN_MEMORY, openSqlite } from "../platform/db/sqlite.js";

const blank = openSqlite(IN_MEMORY);
await migrate(blank);

/** Every table, each after those that it refers to. */
export const TABLES = listTables(blank.connection);
await blank.close();

/** The rows of each table, in an order that is the same on both databases. */
export async function readContents(db, tables = TABLES) {
    const inOrder = (a, b) => (JSON.stringify(a) < JSON.stringify(b) ? -1 : 1);
    const read = async (table) => [table, (await db.selectFrom(table).selectAll().execute()).sort(inOrder)];
    return Object.fromEntries(await Promise.all(tables.map(read)));
}

export async function writeContents({ db }, contents) {
    for (const table of TABLES.toReversed()) await db.deleteFrom(table).execute();
    for (const table of TABLES) {
        if (contents[table]?.length > 0) await db.insertInto(table).values(contents[table]).execute();
    }
}

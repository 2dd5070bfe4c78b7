import { readdir } from "node:fs/promises";
import { Migrator, sql } from "./kysely.js";

const FOLDER = new URL("./migrations/", import.meta.url);

/** The column types whose names differ between the two databases. */
const COLUMN_TYPES = {
    sqlite: { bytes: "blob" },
    postgres: { bytes: "bytea" },
};

/** Applies the migrations that the database lacks, all or none. `upTo` names the last one to apply. */
export async function migrate({ db, dialect }, { upTo } = {}) {
    const migrations = {};
    for (const file of await readdir(FOLDER)) {
        const { up } = await import(new URL(file, FOLDER));
        migrations[file.replace(".js", "")] = { up: (trx) => up(trx, COLUMN_TYPES[dialect]) };
    }

    const needed = [...(await appliedMigrations(db)), upTo];
    if (needed.some((name) => name && !migrations[name])) {
        throw new Error("This data is from a newer release of Turnout. Install that release or a later one.");
    }

    const migrator = new Migrator({ db, provider: { getMigrations: async () => migrations } });
    const { error } = await (upTo ? migrator.migrateTo(upTo) : migrator.migrateToLatest());
    if (error) throw error;
}

/** Their names, oldest first. A new database has none. */
export async function appliedMigrations(db) {
    const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
    if (!tables.some(({ name }) => name === "kysely_migration")) return [];
    const { rows } = await sql`select name from kysely_migration`.execute(db);
    return rows.map(({ name }) => name).sort();
}

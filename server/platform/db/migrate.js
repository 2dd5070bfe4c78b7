import { readdirSync } from "node:fs";
import { Migrator, sql } from "./kysely.js";

const FOLDER = new URL("./migrations/", import.meta.url);

const MIGRATIONS = readdirSync(FOLDER)
    .map((file) => file.replace(".js", ""))
    .sort();

/** The column types whose names differ between the two databases. */
const COLUMN_TYPES = {
    sqlite: { bytes: "blob" },
    postgres: { bytes: "bytea" },
};

/** Applies the migrations that the database lacks, all or none. `upTo` names the last one to apply. */
export async function migrate({ db, dialect }, { upTo = MIGRATIONS.at(-1) } = {}) {
    requireKnown([upTo]);
    if ((await missingMigrations(db)).length === 0) return;

    const migrations = {};
    for (const name of MIGRATIONS) {
        const { up } = await import(new URL(`${name}.js`, FOLDER));
        migrations[name] = { up: (trx) => up(trx, COLUMN_TYPES[dialect]) };
    }
    const migrator = new Migrator({ db, provider: { getMigrations: async () => migrations } });
    const { error } = await migrator.migrateTo(upTo);
    if (error) throw error;
}

export async function hasTable(db, table) {
    const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
    return tables.some(({ name }) => name === table);
}

/** Their names, oldest first. A new database has none. */
export async function appliedMigrations(db) {
    if (!(await hasTable(db, "kysely_migration"))) return [];
    const { rows } = await sql`select name from kysely_migration`.execute(db);
    return rows.map(({ name }) => name).sort();
}

/** The names of those that the database still lacks. It throws for a database from a newer release. */
export async function missingMigrations(db) {
    const applied = await appliedMigrations(db);
    requireKnown(applied);
    return MIGRATIONS.filter((name) => !applied.includes(name));
}

function requireKnown(names) {
    if (names.every((name) => MIGRATIONS.includes(name))) return;
    throw new Error("This data is from a newer release of Turnout. Install that release or a later one.");
}

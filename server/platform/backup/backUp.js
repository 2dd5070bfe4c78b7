import { existsSync } from "node:fs";
import { dirname } from "node:path";
import { storedSecret } from "../dataDir.js";
import { appliedMigrations, migrate } from "../db/migrate.js";
import { openPostgres } from "../db/postgres.js";
import { openSqlite } from "../db/sqlite.js";
import { putInPlace, withDraft, withFile, writeBackupInfo } from "./file.js";
import { copyTables, listTables, postgresBatches } from "./tables.js";

/** Writes the data as it was at one moment. It changes nothing, so it is safe before an upgrade's first start. */
export async function backUp({ databaseUrl, sqliteFile, dataDir, secret }, file) {
    if (existsSync(file)) throw new Error(`${file} already exists. Choose a new name.`);
    if (!existsSync(dirname(file))) throw new Error(`There is no folder ${dirname(file)}.`);
    if (!databaseUrl && !existsSync(sqliteFile)) {
        throw new Error(`There is no data in ${dataDir}. Use the server's DATA_DIR or DATABASE_URL.`);
    }
    secret ??= storedSecret(dataDir);
    if (!secret) throw new Error(`There is no secret in ${dataDir}. Use the server's SECRET.`);

    await withDraft(dirname(file), async (draft) => {
        if (databaseUrl) await copyFromPostgres(databaseUrl, draft);
        else withFile(sqliteFile, {}, (live) => live.prepare("vacuum into ?").run(draft));
        writeBackupInfo(draft, secret);
        putInPlace(draft, file);
    });
}

async function copyFromPostgres(url, draft) {
    const live = openPostgres(url);
    const copy = openSqlite(draft);
    try {
        const snapshot = live.db
            .transaction()
            .setIsolationLevel("repeatable read")
            .setAccessMode("read only");
        await snapshot.execute(async (trx) => {
            const upTo = (await appliedMigrations(trx)).at(-1);
            if (!upTo) throw new Error("There is no Turnout data at DATABASE_URL.");
            await migrate(copy, { upTo });
            const tables = listTables(copy.connection);
            // The finished file is synced once.
            copy.connection.pragma("synchronous = OFF");
            await copyTables(tables, (table) => postgresBatches(trx, table), copy.db);
        });
    } finally {
        await Promise.all([live.close(), copy.close()]);
    }
}

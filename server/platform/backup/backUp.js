import { existsSync } from "node:fs";
import { dirname } from "node:path";
import { findSecret } from "../dataDir.js";
import { appliedMigrations, migrate } from "../db/migrate.js";
import { withExistingDatabase } from "../db/open.js";
import { requireSameSecret } from "../db/secretCheck.js";
import { openSqlite } from "../db/sqlite.js";
import { withDraft } from "../drafts.js";
import { putInPlace, writeBackupInfo } from "./file.js";
import { copyTables, listTables, postgresBatches } from "./tables.js";

/** Writes the data as it was at one moment. It changes nothing, so it is safe before an upgrade's first start. */
export async function backUp(settings, file) {
    if (existsSync(file)) throw new Error(`${file} already exists. Choose a new name.`);
    if (!existsSync(dirname(file))) throw new Error(`There is no folder ${dirname(file)}.`);
    await withExistingDatabase(settings, async (database) => {
        const secret = findSecret(settings);
        await requireSameSecret(database.db, secret);
        await writeBackup(database, secret, file);
    });
}

export const writeBackup = (database, secret, file) =>
    withDraft(dirname(file), async (draft) => {
        if (database.dialect === "postgres") await copyFromPostgres(database, draft);
        else database.connection.prepare("vacuum into ?").run(draft);
        writeBackupInfo(draft, secret);
        putInPlace(draft, file);
    });

async function copyFromPostgres({ db }, draft) {
    const copy = openSqlite(draft);
    try {
        const snapshot = db.transaction().setIsolationLevel("repeatable read").setAccessMode("read only");
        await snapshot.execute(async (trx) => {
            await migrate(copy, { upTo: (await appliedMigrations(trx)).at(-1) });
            // The finished file is synced once.
            copy.connection.pragma("synchronous = OFF");
            await copyTables(listTables(copy.connection), (table) => postgresBatches(trx, table), copy.db);
        });
    } finally {
        await copy.close();
    }
}

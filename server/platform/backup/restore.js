import { chmodSync, copyFileSync, existsSync, mkdtempSync, renameSync } from "node:fs";
import { basename, join } from "node:path";
import { makeDataDir, secretFile, storeSecret } from "../dataDir.js";
import { sql } from "../db/kysely.js";
import { migrate } from "../db/migrate.js";
import { withDatabase } from "../db/open.js";
import { LISTENER_NAME } from "../db/postgres.js";
import { openSqlite } from "../db/sqlite.js";
import { withDraft } from "../drafts.js";
import { isUndamaged, putInPlace, readBackupInfo, withFile } from "./file.js";
import { copyTables, holdsData, listContentTables, listTables, sqliteBatches } from "./tables.js";

const STILL_RUNNING = "A Turnout server is using this database. Stop it first.";

const hasDataAlready = (place) => new Error(`${place} already holds data. Add --replace to replace it.`);

/**
 * Loads a backup into the database that the settings name, of either kind. Resolves to the folder
 * that keeps the SQLite files it replaced, if there were any.
 */
export async function restoreBackup(settings, file, { replace = false } = {}) {
    const { secret } = readBackupInfo(file);
    if (settings.secret && settings.secret !== secret) {
        throw new Error(`SECRET is not this backup's. Set it to what "turnout secret ${file}" prints.`);
    }

    makeDataDir(settings.dataDir);
    return withDraft(settings.dataDir, async (draft) => {
        copyFileSync(file, draft);
        chmodSync(draft, 0o600);
        if (!withFile(draft, {}, isUndamaged)) throw new Error("The file is damaged.");
        const backup = openSqlite(draft);
        try {
            backup.connection.exec("drop table backup_info");
            await migrate(backup);
            if (settings.databaseUrl) {
                return await withDatabase(settings, (target) => fillPostgres(target, backup, replace));
            }
        } finally {
            await backup.close();
        }

        const keptAs = clearSqlite(settings, replace);
        storeSecret(settings.dataDir, secret);
        putInPlace(draft, settings.sqliteFile);
        return keptAs;
    });
}

async function fillPostgres(target, { connection }, replace) {
    await requireNoServer(target.db);
    if (!replace && (await holdsRows(target.db, listContentTables(connection)))) {
        throw hasDataAlready("DATABASE_URL");
    }

    await migrate(target);
    await target.db.transaction().execute(async (trx) => {
        const tables = listTables(connection);
        const all = sql.join(tables.map((table) => sql.table(table)));
        await sql`truncate ${all}`.execute(trx);
        await copyTables(tables, (table) => sqliteBatches(connection, table), trx);
        await sql`analyze ${all}`.execute(trx);
    });
}

/** Throws if a server is connected to this PostgreSQL database. */
export async function requireNoServer(db) {
    const { rows } = await sql`select 1 from pg_stat_activity
        where datname = current_database() and application_name = ${LISTENER_NAME}`.execute(db);
    if (rows.length > 0) throw new Error(STILL_RUNNING);
}

async function holdsRows(db, tables) {
    for (const { name } of await db.introspection.getTables()) {
        if (!tables.includes(name)) continue;
        const { rows } = await sql`select 1 from ${sql.table(name)} limit 1`.execute(db);
        if (rows.length > 0) return true;
    }
    return false;
}

/** Moves the present files aside rather than deleting them, since a damaged one may still be of use. */
function clearSqlite({ dataDir, sqliteFile }, replace) {
    const files = [sqliteFile, `${sqliteFile}-wal`, `${sqliteFile}-shm`];
    if (!files.some(existsSync)) return undefined;
    if (!isUnused(sqliteFile) && !replace) throw hasDataAlready(dataDir);

    const keptAs = mkdtempSync(join(dataDir, "replaced-"));
    for (const file of [...files, secretFile(dataDir)].filter(existsSync)) {
        renameSync(file, join(keptAs, basename(file)));
    }
    return keptAs;
}

/** Whether it is readable and has no rows. Throws if a server has it open. */
function isUnused(sqliteFile) {
    try {
        return withFile(sqliteFile, { timeout: 0 }, (live) => {
            // An idle server holds no write lock, but it does prevent this one.
            live.pragma("locking_mode = EXCLUSIVE");
            live.exec("begin exclusive; commit");
            return !holdsData(live);
        });
    } catch (error) {
        if (error.code === "SQLITE_BUSY") throw new Error(STILL_RUNNING, { cause: error });
        return false;
    }
}

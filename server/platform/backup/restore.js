import { chmodSync, copyFileSync, existsSync, mkdtempSync, renameSync } from "node:fs";
import { basename, join } from "node:path";
import { makeDataDir, secretFile, storeSecret } from "../dataDir.js";
import { sql } from "../db/kysely.js";
import { migrate } from "../db/migrate.js";
import { LISTENER_NAME, openPostgres } from "../db/postgres.js";
import { openSqlite } from "../db/sqlite.js";
import { putInPlace, readBackupInfo, requireUndamaged, withDraft, withFile } from "./file.js";
import { copyTables, listTables, sqliteBatches } from "./tables.js";

const STILL_RUNNING = "A Turnout server is using this database. Stop it first.";

const hasDataAlready = (place) => new Error(`${place} already holds data. Add --replace to replace it.`);

/**
 * Loads a backup into the database that the settings name, of either kind. Resolves to the folder
 * that keeps the SQLite files it replaced, if there were any.
 */
export async function restore(settings, file, { replace = false } = {}) {
    const { secret } = readBackupInfo(file);
    if (settings.secret && settings.secret !== secret) {
        throw new Error(`SECRET is not this backup's. Set it to what "turnout secret ${file}" prints.`);
    }

    makeDataDir(settings.dataDir);
    return withDraft(settings.dataDir, async (draft) => {
        copyFileSync(file, draft);
        chmodSync(draft, 0o600);
        requireUndamaged(draft);
        const backup = openSqlite(draft);
        try {
            backup.connection.exec("drop table backup_info");
            await migrate(backup);
            if (settings.databaseUrl) return await fillPostgres(settings.databaseUrl, backup, replace);
        } finally {
            await backup.close();
        }

        const keptAs = clearSqlite(settings, replace);
        storeSecret(settings.dataDir, secret);
        putInPlace(draft, settings.sqliteFile);
        return keptAs;
    });
}

async function fillPostgres(url, { connection }, replace) {
    const tables = listTables(connection);
    const target = openPostgres(url);
    try {
        const servers = await sql`select 1 from pg_stat_activity
            where datname = current_database() and application_name = ${LISTENER_NAME}`.execute(target.db);
        if (servers.rows.length > 0) throw new Error(STILL_RUNNING);
        if (!replace && (await holdsRows(target.db, tables))) throw hasDataAlready("DATABASE_URL");

        await migrate(target);
        await target.db.transaction().execute(async (trx) => {
            const all = sql.join(tables.map((table) => sql.table(table)));
            await sql`truncate ${all}`.execute(trx);
            await copyTables(tables, (table) => sqliteBatches(connection, table), trx);
            await sql`analyze ${all}`.execute(trx);
        });
    } finally {
        await target.close();
    }
}

async function holdsRows(db, tables) {
    for (const { name } of await db.introspection.getTables()) {
        if (!tables.includes(name)) continue;
        if (
            await db
                .selectFrom(name)
                .select(sql`1`.as("one"))
                .limit(1)
                .executeTakeFirst()
        )
            return true;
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
            return listTables(live).every((table) => !live.prepare(`select 1 from "${table}"`).get());
        });
    } catch (error) {
        if (error.code === "SQLITE_BUSY") throw new Error(STILL_RUNNING, { cause: error });
        return false;
    }
}

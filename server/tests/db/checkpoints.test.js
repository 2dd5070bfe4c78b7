import assert from "node:assert/strict";
import { existsSync, mkdtempSync, rmSync, statSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { test } from "node:test";
import { sql } from "../../platform/db/kysely.js";
import { openSqlite } from "../../platform/db/sqlite.js";

const MEBIBYTE = 1024 * 1024;

test("under unbroken writing the log starts over, and closing leaves everything in the one file", async (t) => {
    const folder = mkdtempSync(join(tmpdir(), "turnout-"));
    t.after(() => rmSync(folder, { recursive: true }));
    const file = join(folder, "turnout.db");
    const database = openSqlite(file);
    database.connection.exec("create table blobs (content)");

    const ROWS = 100;
    const logSizes = [];
    while (logSizes.length < ROWS) {
        await database.transaction((db) => sql`insert into blobs values (zeroblob(${MEBIBYTE}))`.execute(db));
        logSizes.push(statSync(`${file}-wal`).size);
    }
    await database.close();
    // 10,000 pages, and the commit that passes them.
    assert.ok(Math.max(...logSizes) < 41 * MEBIBYTE);
    assert.equal(existsSync(`${file}-wal`), false);

    const { connection, close } = openSqlite(file);
    assert.equal(connection.prepare("select sum(length(content)) from blobs").pluck().get(), ROWS * MEBIBYTE);
    assert.equal(connection.pragma("integrity_check", { simple: true }), "ok");
    await close();
});

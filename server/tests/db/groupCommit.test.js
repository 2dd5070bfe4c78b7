import assert from "node:assert/strict";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { test } from "node:test";
import { setImmediate } from "node:timers/promises";
import { sql } from "../../platform/db/kysely.js";
import { isOutage } from "../../platform/outage.js";
import { IN_MEMORY, openSqlite } from "../../platform/db/sqlite.js";

function openNotes(t) {
    const database = openSqlite(IN_MEMORY);
    t.after(database.close);
    database.connection.exec(`create table notes (
        id text primary key, body text, parent text references notes deferrable initially deferred)`);
    return {
        ...database,
        add: (note, after) =>
            database.transaction(async (db) => {
                await db.insertInto("notes").values(note).execute();
                await after?.();
            }),
        ids: async () =>
            (await sql`select id from notes order by id`.execute(database.reader)).rows.map(({ id }) => id),
    };
}

const FAILURES = {
    "throws after writing": (notes) => notes.add({ id: "bad" }, () => Promise.reject(new Error("No"))),
    "breaks a constraint": (notes) => notes.add({ id: "a" }),
    "fails only at the commit": (notes) => notes.add({ id: "bad", parent: "missing" }),
    "fills the disk": (notes) => notes.add({ id: "bad", body: "x".repeat(1e6) }),
};

for (const [how, fail] of Object.entries(FAILURES)) {
    test(`a write that ${how} spoils none that share its commit`, async (t) => {
        const notes = openNotes(t);
        notes.connection.pragma("max_page_count = 20");
        const outcomes = await Promise.allSettled([
            notes.add({ id: "a" }),
            fail(notes),
            notes.add({ id: "b" }),
        ]);
        assert.deepEqual(
            outcomes.map(({ status }) => status),
            ["fulfilled", "rejected", "fulfilled"],
        );
        assert.equal(isOutage(outcomes[1].reason), how === "fills the disk");
        assert.deepEqual(await notes.ids(), ["a", "b"]);
    });
}

test("a read never sees a write that is then undone", async (t) => {
    const notes = openNotes(t);
    let seen;
    await assert.rejects(
        notes.add({ id: "a" }, async () => {
            seen = notes.ids();
            throw new Error("No");
        }),
    );
    assert.deepEqual(await seen, []);
});

test("every commit is synced to disk, also after the file is opened again", async (t) => {
    const folder = mkdtempSync(join(tmpdir(), "turnout-"));
    t.after(() => rmSync(folder, { recursive: true }));
    const FULL = 2;
    for (const table of ["first", "second"]) {
        const { connection, transaction, close } = openSqlite(join(folder, "turnout.db"));
        await transaction((db) => sql`create table ${sql.table(table)} (id)`.execute(db));
        assert.equal(connection.pragma("journal_mode", { simple: true }), "wal");
        assert.equal(connection.pragma("synchronous", { simple: true }), FULL);
        await close();
    }
});

test("reads that share a transaction do not keep a later one from seeing a commit", async (t) => {
    const notes = openNotes(t);
    for (const id of ["a", "b", "c"]) {
        const [seenAfterwards] = await Promise.all([
            notes.add({ id }).then(notes.ids),
            notes.ids(),
            notes.ids(),
        ]);
        assert.equal(seenAfterwards.at(-1), id);
    }
    await setImmediate();
    assert.equal(notes.connection.inTransaction, false);
});

test("reads work again after their transaction could not begin", async (t) => {
    const notes = openNotes(t);
    notes.connection.exec("begin");
    await assert.rejects(notes.ids(), /within a transaction/);
    await setImmediate();
    assert.deepEqual(await notes.ids(), []);
});

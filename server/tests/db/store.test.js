import assert from "node:assert/strict";
import { test } from "node:test";
import { setTimeout } from "node:timers/promises";
import { createTestDatabase } from "../../testing/database.js";
import { sql } from "../../platform/db/kysely.js";
import { migrate } from "../../platform/db/migrate.js";
import { prepared } from "../../platform/db/prepared.js";
import { IN_MEMORY } from "../../platform/db/sqlite.js";
import { openStore } from "../../platform/db/store.js";

async function open(t, postgresUrl = process.env.DATABASE_URL) {
    const { url, drop } = await createTestDatabase(postgresUrl);
    const log = { error: t.mock.fn(), warn: t.mock.fn() };
    const store = await openStore({ databaseUrl: url, sqliteFile: IN_MEMORY }, log);
    t.after(() => store.close().then(drop));
    return { store, log };
}

test("only a write that commits is announced", async (t) => {
    const { store } = await open(t);
    const heard = [];
    store.committed.on("topic", (news) => heard.push(news));
    await store.write(async (tx) => tx.announce("topic", "kept"));
    await assert.rejects(
        store.write(async (tx) => {
            tx.announce("topic", "undone");
            throw new Error("No");
        }),
    );
    assert.deepEqual(heard, ["kept"]);
});

test("a listener that throws is logged, and fails neither the write nor the next listener", async (t) => {
    const { store, log } = await open(t);
    const next = t.mock.fn();
    store.committed.on("topic", () => assert.fail("No")).on("topic", next);
    await store.write(async (tx) => tx.announce("topic"));
    await store.close();
    assert.deepEqual([log.error.mock.callCount(), next.mock.callCount()], [1, 1]);
});

test("closing waits for writes and their listeners, and then refuses new ones", async (t) => {
    const { store } = await open(t);
    let users;
    store.committed.on("topic", async () => {
        await setTimeout(50);
        users = await store.read().db.selectFrom("users").selectAll().execute();
    });
    store.write(async (tx) => tx.announce("topic"));
    await store.close();
    assert.deepEqual(users, []);
    await assert.rejects(
        store.write(async () => {}),
        { code: "unavailable" },
    );
});

test("a failed write does not hold up or fail the next in its queue", async (t) => {
    const { store } = await open(t);
    const [first, second] = await Promise.allSettled([
        store.write(() => Promise.reject(new Error("No")), { queue: "one" }),
        store.write(async () => "done", { queue: "one" }),
    ]);
    assert.deepEqual([first.status, second.value], ["rejected", "done"]);
});

test("a database from a newer release is refused", async (t) => {
    const { store } = await open(t);
    await store.write(({ db }) =>
        sql`insert into kysely_migration values ('9999-later', '2999')`.execute(db),
    );
    await assert.rejects(migrate(store.database), /from a newer release/);
});

const setAllowance = prepared((db, { key, at }) =>
    db.insertInto("allowances").values({ key, used: 1, resets_at: at }),
);
const selectAllowances = (db) => db.selectFrom("allowances").selectAll().orderBy("key").execute();

test("a prepared write that fails undoes its transaction with its own error, whatever follows it", async (t) => {
    const { store } = await open(t);
    for (const goOn of [
        () => {},
        selectAllowances,
        (db) => setAllowance(db, { key: "c", at: store.read().now }),
    ]) {
        const failing = store.write(async ({ db, now }) => {
            await setAllowance(db, { key: "a", at: now });
            await setAllowance(db, { key: "b", at: null });
            await goOn(db);
        });
        await assert.rejects(failing, /not.null/i);
        assert.deepEqual(await selectAllowances(store.read().db), []);
    }
});

test("a time reads back exactly as it was written", async (t) => {
    const { store } = await open(t);
    const times = ["000", "001", "010", "100", "120", "999"].map((ms) => `2027-03-28T01:30:00.${ms}Z`);
    await store.write(async ({ db }) => {
        for (const at of times) await setAllowance(db, { key: at, at });
    });
    const rows = await selectAllowances(store.read().db);
    assert.deepEqual(
        rows.map(({ resets_at }) => resets_at),
        times,
    );
});

test("a prepared query with a missing value throws, and names it", async (t) => {
    const { store } = await open(t);
    await assert.rejects(
        store.write(({ db }) => setAllowance(db, { key: "a" })),
        /no value for "at"/,
    );
});

const FOREIGN_WAITS = {
    "store.read()": (store) => selectAllowances(store.read().db),
    "another write": (store) => store.write(async () => {}),
    "a timer": () => setTimeout(1),
};

for (const [what, wait] of Object.entries(FOREIGN_WAITS)) {
    test(`on SQLite, a write that waits for ${what} throws, stores nothing and holds up no other`, async (t) => {
        const { store } = await open(t, null);
        const add = ({ db, now }, key) => setAllowance(db, { key, at: now });
        let rest;
        const waiting = store.write(async (tx) => {
            await add(tx, "before the wait");
            await (rest = wait(store).then(() => add(tx, "after the wait")));
        });
        const next = store.write((tx) => add(tx, "next"));

        await assert.rejects(waiting, /may wait only for tx.db/);
        await assert.rejects(rest, /already been undone/);
        await next;
        const rows = await selectAllowances(store.read().db);
        assert.deepEqual(
            rows.map(({ key }) => key),
            ["next"],
        );
    });
}

// On SQLite writes take turns, so none can lose a race.
if (process.env.DATABASE_URL) {
    test("a write that loses a race is tried again, and that is logged", async (t) => {
        const { store, log } = await open(t);
        const claim = ({ db, now }) => setAllowance(db, { key: "contested", at: now });
        const outcome = await store.write(async (tx) => {
            if ((await selectAllowances(tx.db)).length > 0) return "found it taken";
            await store.write(claim);
            await claim(tx);
            return "took it";
        });
        assert.deepEqual([outcome, log.warn.mock.callCount()], ["found it taken", 1]);
    });
}

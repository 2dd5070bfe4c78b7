import assert from "node:assert/strict";
import { test } from "node:test";
import { sql } from "../../platform/db/kysely.js";
import { preparedForEach, preparedLookup } from "../../platform/db/lists.js";
import { writeTogether } from "../../platform/db/writeTogether.js";
import { answer, createEvent } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const { store } = server.app;

/** Each request signs a list, unless it carries an `error`. `committed` has the user ids of each transaction. */
function openList(t) {
    const committed = [];
    store.committed.on(t.name, (userIds) => committed.push(userIds.join(" ")));
    const sign = writeTogether(server.app, async (tx, id, requests) => {
        const userIds = requests.map(({ userId }) => userId);
        tx.announce(t.name, userIds);
        for (const { error } of requests) if (error) throw error;
        return userIds.map((userId) => `${userId} signed ${id}`);
    });
    const signAll = (requests) =>
        Promise.all(
            requests.map(({ id = "one", ...request }) => sign(id, request).catch(({ message }) => message)),
        );
    return { signAll, committed };
}

test("requests for one row share a transaction, in order, but never two of one person's", async (t) => {
    const { signAll, committed } = openList(t);
    const results = await signAll([..."abac"].map((userId) => ({ userId })));
    assert.deepEqual(results, ["a signed one", "b signed one", "a signed one", "c signed one"]);
    assert.deepEqual(committed, ["a b", "a c"]);
});

test("requests for different rows are kept apart", async (t) => {
    const results = await openList(t).signAll([{ userId: "a" }, { userId: "b", id: "two" }]);
    assert.deepEqual(results, ["a signed one", "b signed two"]);
});

test("a refused request fails alone, and the others are stored once and in order", async (t) => {
    const { signAll, committed } = openList(t);
    const results = await signAll(
        [..."abcde"].map((userId) => ({ userId, error: userId === "b" && new Error("No") })),
    );
    assert.deepEqual(results, ["a signed one", "No", "c signed one", "d signed one", "e signed one"]);
    assert.equal(committed.join(" "), "a c d e");
});

test("an outage fails all that wait, and none that come later", async (t) => {
    const { signAll } = openList(t);
    const error = Object.assign(new Error("Away"), { code: "ECONNRESET" });
    assert.deepEqual(await signAll([{ userId: "a", error }, { userId: "b" }, { userId: "a" }]), [
        "Away",
        "Away",
        "Away",
    ]);
    assert.deepEqual(await signAll([{ userId: "a" }]), ["a signed one"]);
});

test("a query for each of several ids gives their rows in the ids' order, with gaps", async () => {
    const [ann, ben] = [await server.person("Ann"), await server.person("Ben")];
    const selectNames = preparedForEach((db, _, id) =>
        db.selectFrom("users").select("display_name").where("id", "=", id),
    );
    const rows = await selectNames(store.read().db, {}, [ben.id, "nobody", ann.id, ben.id]);
    assert.deepEqual(
        rows.map((row) => row?.display_name),
        ["Ben", undefined, "Ann", "Ben"],
    );
});

test("lookups that are made together each get their own row", async () => {
    const people = await server.people(3);
    const findUser = preparedLookup((db, id) => db.selectFrom("users").select("id").where("id", "=", id));
    const ids = [...people.map(({ id }) => id), "nobody"];
    const rows = await Promise.all(ids.map((id) => findUser(store.read().db, id)));
    assert.deepEqual(
        rows.map((row) => row?.id),
        ids.with(-1, undefined),
    );
});

// SQLite has no connections to run out of.
if (store.database.dialect === "postgres") {
    test("an answer goes through while reads hold every connection that they can get", async () => {
        const host = await server.person();
        const event = await createEvent(host);
        await server.app.background.idle();
        let reads;
        await store.database.db.transaction().execute(async (gate) => {
            await sql`select pg_advisory_xact_lock(1)`.execute(gate);
            reads = Array.from({ length: 50 }, () =>
                sql`select pg_advisory_xact_lock_shared(1)`.execute(store.read().db),
            );
            assert.equal((await answer(host, event)).my_rsvp.status, "going");
        });
        await Promise.all(reads);
    });
}

import assert from "node:assert/strict";
import { mkdirSync, readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { gunzipSync } from "node:zlib";
import { DAY, shifted } from "../contract/time.js";
import { readBackupInfo } from "../server/platform/backup/file.js";
import { listTables } from "../server/platform/backup/tables.js";
import { openSqlite } from "../server/platform/db/sqlite.js";
import { openStore } from "../server/platform/db/store.js";
import { runReminderJob } from "../server/workflows/reminders/job.js";
import { parseSettings } from "../server/platform/settings.js";
import { bodiesIn } from "../server/testing/chat.js";
import { readContents } from "../server/testing/contents.js";
import { answer, placesOf, stopClock } from "../server/testing/scenes.js";
import { NEW_SITE, PASSWORD, runTurnout, startTurnout, tempFolder } from "./support/turnout.js";

const RELEASES = new URL("./releases/", import.meta.url);

/** Columns that held only a job's own notes, and that a migration has since dropped. */
const RETIRED = ["rsvps.remind_at"];

async function withStore(site, use) {
    const store = await openStore(parseSettings(site), console);
    return use(store.read().db, store).finally(store.close);
}

const columnsIn = async (db) =>
    (await db.introspection.getTables())
        .filter(({ name }) => !["backup_info", "socket_io_attachments"].includes(name))
        .flatMap(({ name, columns }) => columns.map((column) => `${name}.${column.name} ${column.dataType}`))
        .sort();

/** A backup is also a database as its release left it, so it can stand for both ways of arriving. */
const ARRIVALS = {
    async "opened in place"(t, file) {
        const site = await NEW_SITE.SQLite(t);
        mkdirSync(site.DATA_DIR);
        writeFileSync(join(site.DATA_DIR, "turnout.db"), readFileSync(file));
        return [site, await NEW_SITE.SQLite(t)];
    },
    async "restored into PostgreSQL"(t, file, SECRET) {
        const site = { ...(await NEW_SITE.PostgreSQL(t)), SECRET };
        assert.equal((await runTurnout(["restore", file], site)).code, 0);
        return [site, await NEW_SITE.PostgreSQL(t)];
    },
};

async function assertNothingLost(file, site) {
    const released = openSqlite(file);
    const tables = listTables(released.connection);
    const before = await readContents(released.db, tables).finally(released.close);
    const after = await withStore(site, (db) => readContents(db, tables));
    for (const table of tables.filter((name) => before[name].length > 0)) {
        const columns = Object.keys(before[table][0]).filter((name) => !RETIRED.includes(`${table}.${name}`));
        const asReleased = (row) => JSON.stringify(row, columns);
        assert.deepEqual(after[table].map(asReleased).sort(), before[table].map(asReleased).sort(), table);
    }
}

async function assertStillWorks(server) {
    async function signIn(email) {
        const { token } = await server.stranger.post("/auth/sign-in", { email, password: PASSWORD });
        return server.clientWith(token);
    }
    const [going, waiting] = await Promise.all(["member1@example.org", "member2@example.org"].map(signIn));
    const { events, groups } = await going.get("/home");
    assert.deepEqual(await bodiesIn(going, groups[0]), ["See you there ⚽"]);
    const [poll] = (await going.get(`/groups/${groups[0].id}/polls`)).items;
    assert.equal((await going.get(`/polls/${poll.id}`)).my_vote, 1);
    await answer(going, events[0], "not_going");
    assert.deepEqual(await placesOf([going, waiting], events[0]), ["not_going", "going"]);
}

async function assertRemindersGo(t, db, store) {
    const { id, starts_at, going_count, maybe_count } = await db
        .selectFrom("events")
        .selectAll()
        .executeTakeFirst();
    stopClock(t, shifted(starts_at, -DAY));
    await runReminderJob(store);
    const sent = await db
        .selectFrom("notices")
        .select("type")
        .where("target_id", "=", id)
        .where("round", "=", 0)
        .execute();
    assert.ok(going_count > 0);
    assert.deepEqual(sent, Array(going_count + maybe_count).fill({ type: "reminder_24h" }));
}

for (const release of readdirSync(RELEASES).filter((name) => name.endsWith(".db.gz"))) {
    for (const [how, arrive] of Object.entries(ARRIVALS)) {
        test(`${release}, ${how}, is whole and works`, async (t) => {
            const file = join(tempFolder(t), "released.db");
            writeFileSync(file, gunzipSync(readFileSync(new URL(release, RELEASES))));
            const { secret } = readBackupInfo(file);
            const [site, newSite] = await arrive(t, file, secret);

            await assertNothingLost(file, site);
            mkdirSync(newSite.DATA_DIR);
            // Differs if a released migration was edited instead of followed by a new one.
            assert.deepEqual(await withStore(site, columnsIn), await withStore(newSite, columnsIn));
            await assertStillWorks(await startTurnout(t, { ...site, SECRET: secret }));
            await withStore(site, (db, store) => assertRemindersGo(t, db, store));
        });
    }
}

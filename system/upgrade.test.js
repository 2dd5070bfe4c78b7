import assert from "node:assert/strict";
import { copyFileSync, mkdirSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { gunzipSync } from "node:zlib";
import { DAY, HOUR, shifted } from "../contract/time.js";
import { readBackupInfo, withFile } from "../server/platform/backup/file.js";
import { copyTables, listTables, sqliteBatches } from "../server/platform/backup/tables.js";
import { appliedMigrations, migrate } from "../server/platform/db/migrate.js";
import { withDatabase } from "../server/platform/db/open.js";
import { openSqlite } from "../server/platform/db/sqlite.js";
import { parseSettings } from "../server/platform/settings.js";
import { readContents } from "../server/testing/contents.js";
import { eventually, openMailbox } from "../server/testing/mailbox.js";
import { answer, noticesOf, placesOf } from "../server/testing/scenes.js";
import { isRefused, readSite, succeeds } from "./support/commands.js";
import { NEW_SITE, startingAt, startTurnout, tempFolder } from "./support/turnout.js";

const RELEASES = new URL("./releases/", import.meta.url);

const unpack = (release, kind) => gunzipSync(readFileSync(new URL(`${release}.${kind}.gz`, RELEASES)));

function releasedBackup(t, release) {
    const file = join(tempFolder(t), "released.db");
    writeFileSync(file, unpack(release, "db"));
    return file;
}

/** Columns that a migration has since dropped or rewritten. What they meant is checked through the API. */
const SUPERSEDED = [
    ...["groups.opened_at", "group_members.history_from", "events.members_until", "events.client_id"],
    ...["events.reminded_seq", "events.changes"],
    ...["users.search_text", "groups.search_text", "events.search_text"],
];

/** A backup is also a database as its release left it, so it can stand for every way of arriving. */
const ARRIVALS = {
    async "opened in place"(t, file) {
        const site = await NEW_SITE.SQLite(t);
        const database = join(site.DATA_DIR, "turnout.db");
        mkdirSync(site.DATA_DIR);
        copyFileSync(file, database);
        withFile(database, {}, (connection) => connection.exec("drop table backup_info"));
        writeFileSync(join(site.DATA_DIR, "secret"), readBackupInfo(file).secret);
        return site;
    },
    async "restored into SQLite"(t, file) {
        const site = await NEW_SITE.SQLite(t);
        await succeeds(["restore", file], site);
        return site;
    },
    async "restored into PostgreSQL"(t, file) {
        const site = { ...(await NEW_SITE.PostgreSQL(t)), SECRET: readBackupInfo(file).secret };
        await succeeds(["restore", file], site);
        return site;
    },
    async "opened in place on PostgreSQL"(t, file) {
        const site = { ...(await NEW_SITE.PostgreSQL(t)), SECRET: readBackupInfo(file).secret };
        const { db, connection, close } = openSqlite(file);
        await withDatabase(parseSettings(site), async (postgres) => {
            await migrate(postgres, { upTo: (await appliedMigrations(db)).at(-1) });
            await copyTables(
                listTables(connection),
                (table) => sqliteBatches(connection, table),
                postgres.db,
            );
        }).finally(close);
        return site;
    },
};

function contentsOf(file) {
    const { db, connection, close } = openSqlite(file);
    return readContents(db, listTables(connection)).finally(close);
}

async function assertNoRowLost(file, site) {
    const before = await contentsOf(file);
    const after = await readSite(site, (db) => readContents(db, Object.keys(before)));
    for (const [table, rows] of Object.entries(before).filter(([, rows]) => rows.length > 0)) {
        const columns = Object.keys(rows[0]).filter((name) => !SUPERSEDED.includes(`${table}.${name}`));
        const asReleased = (row) => JSON.stringify(row, columns);
        assert.deepEqual(after[table].map(asReleased).sort(), rows.map(asReleased).sort());
    }
}

/** It fails if a released migration was edited instead of followed by a new one. */
async function assertSameColumnsAsNew(t, site) {
    const columnsIn = async (db) =>
        (await db.introspection.getTables())
            .flatMap(({ name, columns }) =>
                columns.map((column) => `${name}.${column.name} ${column.dataType}`),
            )
            .sort();
    const newSite = site.DATABASE_URL ? await NEW_SITE.PostgreSQL(t) : { DATA_DIR: tempFolder(t) };
    assert.deepEqual(await readSite(site, columnsIn), await readSite(newSite, columnsIn));
}

/** Lists where the two differ. A later release may add fields to a reply. */
function differences(released, reply, place) {
    if (!(released instanceof Object && reply instanceof Object)) {
        return released === reply
            ? []
            : [`${place} was ${JSON.stringify(released)}, is ${JSON.stringify(reply)}`];
    }
    // With an array's length.
    const keys = Object.getOwnPropertyNames(released);
    return keys.flatMap((key) => differences(released[key], reply[key], `${place}.${key}`));
}

async function assertEveryoneSeesTheSame(server, views) {
    const found = [];
    for (const { name, token, path, reply: released } of views) {
        const reply = await server
            .clientWith(token)
            .get(path)
            .catch(({ code }) => ({ refused: code }));
        found.push(...differences(released, reply, `For ${name}, ${path}`));
    }
    assert.deepEqual(found, []);
}

async function assertUnfinishedWorkIsDone(server, site, { mail, nudged }) {
    for (const [address, words] of Object.entries(mail)) {
        assert.ok((await openMailbox(site.DATA_DIR).next(address)).text.includes(words), address);
    }
    for (const person of nudged.map(server.clientWith)) {
        assert.equal(await eventually(async () => (await noticesOf(person, "nudge")).length, "a nudge"), 1);
    }
}

for (const release of readdirSync(RELEASES).flatMap((name) => /^(.+)\.db\.gz$/.exec(name)?.[1] ?? [])) {
    const { views, owed, signIn, queue } = JSON.parse(unpack(release, "json"));

    for (const [how, arrive] of Object.entries(ARRIVALS)) {
        test(`the data of ${release}, ${how}, is whole and works`, async (t) => {
            const file = releasedBackup(t, release);
            const site = await arrive(t, file);
            await assertNoRowLost(file, site);
            await assertSameColumnsAsNew(t, site);

            const server = await startTurnout(
                t,
                startingAt(shifted(readBackupInfo(file).made_at, HOUR), site),
            );
            await assertEveryoneSeesTheSame(server, views);
            await assertUnfinishedWorkIsDone(server, site, owed);
            assert.equal((await server.stranger.post("/auth/sign-in", signIn)).user.email, signIn.email);
            assert.equal((await server.stop()).output, `Turnout is running at ${server.url}\n`);

            const dayBefore = await startTurnout(t, startingAt(shifted(queue.event.starts_at, -DAY), site));
            const [going, waiting] = queue.tokens.map(dayBefore.clientWith);
            await eventually(async () => (await noticesOf(going, "reminder_24h"))[0], "the reminder");
            await answer(going, queue.event, "not_going");
            assert.deepEqual(await placesOf([going, waiting], queue.event), ["not_going", "going"]);
        });
    }
}

test("before it migrates, a server takes a backup of the data as the old release left it", async (t) => {
    const file = releasedBackup(t, "0.1.0");
    const site = await ARRIVALS["opened in place"](t, file);
    for (let starts = 0; starts < 2; starts++) await (await startTurnout(t, site)).stop();

    const folder = join(site.DATA_DIR, "backups");
    const [taken, ...more] = readdirSync(folder).filter((name) => name.includes("-before-"));
    assert.deepEqual(more, []);
    assert.deepEqual(await contentsOf(join(folder, taken)), await contentsOf(file));
    assert.equal(await succeeds(["secret", join(folder, taken)]), readBackupInfo(file).secret);
});

test("an older release's data is left as it is without its secret, and by a command", async (t) => {
    const file = releasedBackup(t, "0.1.0");
    const site = await ARRIVALS["opened in place"](t, file);
    await isRefused(["suspend", "member1@example.org"], site, /from an older release/);
    rmSync(join(site.DATA_DIR, "secret"));
    await isRefused([], site, /secret is missing/);
    assert.deepEqual(await contentsOf(join(site.DATA_DIR, "turnout.db")), await contentsOf(file));
});

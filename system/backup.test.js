import assert from "node:assert/strict";
import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { withFile } from "../server/platform/backup/file.js";
import { buildCommunity } from "../server/testing/community.js";
import { readContents, TABLES } from "../server/testing/contents.js";
import { answer, createEvent } from "../server/testing/scenes.js";
import { assertFairQueue } from "./support/checks.js";
import { isRefused, readSite, succeeds } from "./support/commands.js";
import { NEW_SITE, startTurnout, tempFolder } from "./support/turnout.js";

/** All but the mail queue, which a running server empties. */
const contentsOf = (site) =>
    readSite(site, (db) =>
        readContents(
            db,
            TABLES.filter((table) => table !== "mails"),
        ),
    );

const MOVES = [
    ["SQLite", "SQLite"],
    ["SQLite", "PostgreSQL"],
    ["PostgreSQL", "PostgreSQL"],
    ["PostgreSQL", "SQLite"],
];

for (const [from, to] of MOVES) {
    test(`a backup of a running server on ${from} restores whole on ${to}`, async (t) => {
        const file = join(tempFolder(t), "backup.db");
        const [source, target] = [await NEW_SITE[from](t), await NEW_SITE[to](t)];
        const before = await startTurnout(t, source);
        const { owner, going, waiting, event, poll, avatar } = await buildCommunity(before);
        const pictureOn = async (server) =>
            (await server.as(owner).send("GET", avatar.url.replace("/api", ""))).rawPayload;

        await succeeds(["backup", file], source);
        assert.equal(statSync(file).mode & 0o077, 0);
        if (to === "PostgreSQL") target.SECRET = await succeeds(["secret", file], {});
        await succeeds(["restore", file], target);
        assert.deepEqual(await contentsOf(target), await contentsOf(source));

        const after = await startTurnout(t, target);
        assert.deepEqual(await pictureOn(after), await pictureOn(before));
        // Only the same secret finds an anonymous vote again.
        assert.equal((await after.as(going).get(`/polls/${poll.id}`)).my_vote, 1);
        await answer(after.as(going), event, "not_going");
        assert.equal((await after.as(waiting).get(`/events/${event.id}`)).my_rsvp.status, "going");
    });
}

for (const [kind, newSite] of Object.entries(NEW_SITE)) {
    test(`on ${kind}, a backup amid writes is consistent, and replaces data only when told to`, async (t) => {
        const file = join(tempFolder(t), "backup.db");
        const site = await newSite(t);
        const server = await startTurnout(t, site);
        const [host, ...people] = await server.people(7);
        const event = await createEvent(host, { capacity: 2, visibility: "open" });

        let isBackedUp = false;
        const backup = succeeds(["backup", file], site).finally(() => (isBackedUp = true));
        for (let turn = 0; !isBackedUp && turn < 400; turn++) {
            await Promise.all(people.map((person) => answer(person, event, turn % 2 ? "maybe" : "going")));
        }
        await backup;
        const later = await server.person();

        await isRefused(["restore", file, "--replace"], site, /Stop it first/);
        await server.stop();
        const present = await contentsOf(site);
        await isRefused(["restore", file], site, /already holds data/);
        await isRefused(
            ["restore", file, "--replace"],
            { ...site, SECRET: "quite another secret" },
            /SECRET is not/,
        );
        assert.deepEqual(await contentsOf(site), present);

        await succeeds(["restore", file, "--replace"], site);
        const restored = await startTurnout(t, site);
        await assertFairQueue(restored.as(host), event);
        await assert.rejects(restored.as(later).get("/me"), { code: "unauthorized" });
    });
}

test("backing up and restoring with the wrong file or folder", async (t) => {
    const folder = tempFolder(t);
    const [file, other] = [join(folder, "backup.db"), join(folder, "other.db")];
    const site = await NEW_SITE.SQLite(t);
    const database = join(site.DATA_DIR, "turnout.db");

    await t.test("makes no empty backup where there is no data", async () => {
        await isRefused(["backup", file], site, /There is no data/);
        assert.deepEqual([existsSync(site.DATA_DIR), readdirSync(folder)], [false, []]);
    });

    const server = await startTurnout(t, site);
    const person = await server.person();
    await server.stop();
    await succeeds(["backup", file], site);
    const whole = readFileSync(file);

    await t.test("writes over no file", () => isRefused(["backup", database], site, /already exists/));

    await t.test("restores nothing that is cut short, damaged, foreign or from a newer release", async () => {
        const present = await contentsOf(site);
        const damaged = Buffer.from(whole).fill(7, 4096 * 3, 4096 * 6);
        for (const content of [whole.subarray(0, whole.length / 2), damaged, "Some notes", ""]) {
            writeFileSync(other, content);
            await isRefused(
                ["restore", other, "--replace"],
                site,
                /not a whole Turnout backup|damaged|malformed/,
            );
        }
        writeFileSync(other, whole);
        withFile(other, {}, (backup) =>
            backup.exec("insert into kysely_migration values ('9999-later', '2999')"),
        );
        await isRefused(["restore", other, "--replace"], site, /from a newer release/);
        assert.deepEqual(await contentsOf(site), present);
    });

    await t.test("replaces a ruined database, and keeps the ruin", async () => {
        writeFileSync(database, "A ruin");
        await isRefused(["restore", file], site, /already holds data/);
        const [, keptAs] = /is in (.+)\.$/.exec(await succeeds(["restore", file, "--replace"], site));
        assert.equal(readFileSync(join(keptAs, "turnout.db"), "utf8"), "A ruin");
        assert.equal((await (await startTurnout(t, site)).as(person).get("/me")).id, person.id);
    });
});

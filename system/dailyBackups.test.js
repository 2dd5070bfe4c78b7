import assert from "node:assert/strict";
import { existsSync, readdirSync, statSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { eventually } from "../server/testing/mailbox.js";
import { succeeds } from "./support/commands.js";
import { NEW_SITE, PASSWORD, startingAt, startTurnout } from "./support/turnout.js";

async function siteWithSomeone(t) {
    const site = await NEW_SITE.SQLite(t);
    const server = await startTurnout(t, { ...site, BACKUPS_KEPT: "0" });
    const person = await server.person();
    await server.stop();
    return { site, person, folder: join(site.DATA_DIR, "backups") };
}

test("a server takes one private backup each day, which restores", async (t) => {
    const { site, person, folder } = await siteWithSomeone(t);
    for (const day of ["2031-03-01", "2031-03-01", "2031-03-02"]) {
        const server = await startTurnout(t, startingAt(`${day}T12:00:00Z`, site));
        await eventually(() => existsSync(join(folder, `${day}-daily.db`)), "the day's backup");
        assert.deepEqual(await server.stop(), { code: 0, output: `Turnout is running at ${server.url}\n` });
    }
    const names = readdirSync(folder).filter((name) => name.endsWith(".db"));
    assert.deepEqual(names, ["2031-03-01-daily.db", "2031-03-02-daily.db"]);
    assert.equal(statSync(join(folder, names[1])).mode & 0o077, 0);

    const elsewhere = await NEW_SITE.SQLite(t);
    await succeeds(["restore", join(folder, names[1])], elsewhere);
    const { stranger } = await startTurnout(t, elsewhere);
    assert.equal(
        (await stranger.post("/auth/sign-in", { email: person.email, password: PASSWORD })).user.id,
        person.id,
    );
});

test("a daily backup that fails is logged with its reason, and the server goes on", async (t) => {
    const { site, person, folder } = await siteWithSomeone(t);
    writeFileSync(folder, "A file is in the folder's way");
    const server = await startTurnout(t, site);
    await eventually(() => /EEXIST.*The daily backup failed/.test(server.output()), "the log's line");
    assert.equal((await server.as(person).get("/me")).id, person.id);
});

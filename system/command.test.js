import assert from "node:assert/strict";
import { once } from "node:events";
import { readdirSync, statSync } from "node:fs";
import { request } from "node:http";
import { join } from "node:path";
import { json } from "node:stream/consumers";
import { test } from "node:test";
import { buildCommunity } from "../server/testing/community.js";
import { eventually, openMailbox } from "../server/testing/mailbox.js";
import { startSmtpServer } from "../server/testing/smtp.js";
import { succeeds } from "./support/commands.js";
import { afterwards, freePort, NEW_SITE, runTurnout, SECRET, startTurnout } from "./support/turnout.js";

for (const [kind, newSite] of Object.entries(NEW_SITE)) {
    test(`on ${kind}, SIGTERM lets a request finish, ends the sockets and exits cleanly`, async (t) => {
        const site = await newSite(t);
        const server = await startTurnout(t, site);
        const person = await server.person();
        const cutOff = once(await person.connect(), "disconnect");

        const headers = {
            authorization: `Bearer ${person.token}`,
            "content-type": "application/json",
            expect: "100-continue",
        };
        const underWay = request(`${server.url}/api/me`, { method: "PATCH", headers });
        await once(underWay, "continue");
        const stopped = server.stop();
        assert.equal((await cutOff)[0], "transport close");
        server.stop();

        const [response] = await once(underWay.end('{"display_name":"Last word"}'), "response");
        assert.equal((await json(response)).display_name, "Last word");
        assert.deepEqual(await stopped, { code: 0, output: `Turnout is running at ${server.url}\n` });
        assert.equal((await (await startTurnout(t, site)).as(person).get("/me")).display_name, "Last word");
    });
}

test("a request that never finishes does not keep the server from stopping", async (t) => {
    const server = await startTurnout(t, await NEW_SITE.SQLite(t));
    const headers = { "content-type": "application/json", expect: "100-continue" };
    const stalled = request(`${server.url}/api/auth/sign-in`, { method: "POST", headers });
    await once(stalled, "continue");
    const [{ code }, [error]] = await Promise.all([server.stop(), once(stalled, "error")]);
    assert.deepEqual([code, error.code], [0, "ECONNRESET"]);
});

test("a mail server that hangs does not keep the server from stopping cleanly, and the mail is kept", async (t) => {
    let isHanging = false;
    const smtp = await startSmtpServer(() => new Promise(() => (isHanging = true)));
    afterwards(t, smtp.stop);
    const site = { ...(await NEW_SITE.SQLite(t)), ...smtp.variables };
    const server = await startTurnout(t, site);
    await server.stranger.post("/auth/code", { email: "someone@example.org" });
    await eventually(() => isHanging, "the mail to be on the wire");

    assert.equal((await server.stop()).code, 0);
    assert.match(await succeeds(["doctor"], site), /It holds 1 mail/);
});

test("a taken port or a bad setting gives one clear line", async (t) => {
    const site = await NEW_SITE.SQLite(t);
    const { port } = await startTurnout(t, await NEW_SITE.SQLite(t));
    const noDatabase = `postgres://turnout:hunter2@127.0.0.1:${await freePort()}/turnout`;
    const cases = [
        [{ PORT: port }, `Port ${port} is in use`],
        [{ PORT: "http" }, "PORT must be a number from 1 to 65535"],
        [{ DATABASE_URL: noDatabase }, "SECRET is needed with DATABASE_URL"],
        [{ DATABASE_URL: noDatabase, SECRET }, "The database at DATABASE_URL cannot be opened"],
        [{ DATA_DIR: join(site.DATA_DIR, "secret") }, "DATA_DIR cannot be used"],
    ];
    for (const [settings, sentence] of cases) {
        const { code, output } = await runTurnout([], { ...site, ...settings });
        assert.equal(code, 1);
        assert.match(output, new RegExp(`^Turnout could not start: ${sentence}.*\\n$`));
        assert.doesNotMatch(output, /hunter2/);
    }
});

test("a mistyped command shows the usage and starts nothing", async () => {
    for (const args of [["bakup", "file"], ["backup"], ["toString", "file"], ["suspend"], ["--port=80"]]) {
        const { code, output } = await runTurnout(args, {});
        assert.deepEqual([code, output.split("\n")[0]], [2, "Usage:"]);
    }
});

test("a community's doings reach no log, and its files only their owner can read", async (t) => {
    const site = await NEW_SITE.SQLite(t);
    const server = await startTurnout(t, site);
    const { owner } = await buildCommunity(server);
    await server.stranger.post("/auth/code", { email: owner.email });
    await openMailbox(site.DATA_DIR).next(owner.email, /\d{6}/);

    const files = [".", ...readdirSync(site.DATA_DIR, { recursive: true })];
    assert.ok(["secret", "turnout.db", "turnout.db-wal", "mail"].every((name) => files.includes(name)));
    assert.deepEqual(
        files.filter((name) => statSync(join(site.DATA_DIR, name)).mode & 0o077),
        [],
    );
    assert.equal((await server.stop()).output, `Turnout is running at ${server.url}\n`);
});

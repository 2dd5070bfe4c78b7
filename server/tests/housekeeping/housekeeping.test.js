import assert from "node:assert/strict";
import { existsSync } from "node:fs";
import { mkdir, readdir, utimes, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { test } from "node:test";
import { currentTime, DAY, MINUTE, shifted } from "../../../contract/time.js";
import { withDraft } from "../../platform/drafts.js";
import { answerInTurn, createEvent, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

const rowsOf = (table) => server.db.selectFrom(table).selectAll().execute();

test("a sign-in code and its count of tries are kept until they expire", async (t) => {
    stopClock(t);
    await server.stranger.post("/auth/code", { email: "someone@example.org" });
    t.mock.timers.tick(9 * MINUTE);
    await server.app.clearAway();
    assert.equal((await rowsOf("sign_in_codes")).length, 1);
    assert.notDeepEqual(await rowsOf("allowances"), []);

    t.mock.timers.tick(2 * DAY);
    await server.app.clearAway();
    assert.deepEqual([await rowsOf("sign_in_codes"), await rowsOf("allowances")], [[], []]);
});

test("after 90 days unused sessions and read notices go, and used and unread ones stay", async (t) => {
    stopClock(t);
    const [reader, nonReader, gone] = await server.people(3);
    for (const host of [reader, nonReader])
        await answerInTurn([gone], await createEvent(host, { visibility: "open" }));
    await reader.post("/notices/read");
    const noticeCounts = async () => {
        await server.app.clearAway();
        return Promise.all(
            [reader, nonReader].map(async (host) => (await host.get("/notices")).items.length),
        );
    };

    t.mock.timers.tick(89 * DAY);
    assert.deepEqual(await noticeCounts(), [1, 1]);
    t.mock.timers.tick(DAY);
    assert.deepEqual(await noticeCounts(), [0, 1]);
    const signedIn = (await rowsOf("sessions")).map(({ user_id }) => user_id);
    assert.deepEqual(signedIn.sort(), [reader.id, nonReader.id].sort());
});

test("one run clears more than a batch", async () => {
    const resets_at = shifted(currentTime(), -DAY);
    const rows = Array.from({ length: 1200 }, (_, index) => ({ key: `old ${index}`, used: 1, resets_at }));
    await server.app.store.write(({ db }) => db.insertInto("allowances").values(rows).execute());
    await server.app.clearAway();
    assert.deepEqual(await rowsOf("allowances"), []);
});

test("mail files go after 30 days, and other files never", async () => {
    const folder = join(server.dataDir, "mail");
    await mkdir(folder, { recursive: true });
    const ages = { "kept.eml": 29, "old.eml": 31, "notes.txt": 400 };
    for (const [name, days] of Object.entries(ages)) {
        const time = new Date(Date.now() - days * DAY);
        await writeFile(join(folder, name), "");
        await utimes(join(folder, name), time, time);
    }
    await server.app.clearAway();
    assert.deepEqual((await readdir(folder)).filter((name) => name in ages).sort(), [
        "kept.eml",
        "notes.txt",
    ]);
});

test("a report is kept for 180 days", async (t) => {
    stopClock(t);
    const [host, reporter] = await server.people(2);
    const event = await createEvent(host, { visibility: "open" });
    await reporter.post("/reports", { target_type: "event", target_id: event.id });
    for (const [days, left] of [
        [179, 1],
        [1, 0],
    ]) {
        t.mock.timers.tick(days * DAY);
        await server.app.clearAway();
        assert.equal((await rowsOf("reports")).length, left);
    }
});

test("a draft that a killed server left goes after a day, and one in use stays", async (t) => {
    stopClock(t);
    await withDraft(server.dataDir, async (draft) => {
        await server.app.clearAway();
        assert.ok(existsSync(draft));
        t.mock.timers.tick(2 * DAY);
        await server.app.clearAway();
        assert.ok(!existsSync(draft));
    });
});

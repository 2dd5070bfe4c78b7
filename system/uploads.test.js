import assert from "node:assert/strict";
import { readdirSync, readFileSync } from "node:fs";
import { request } from "node:http";
import { test } from "node:test";
import sharp from "sharp";
import { picture } from "../server/testing/community.js";
import { eventually } from "../server/testing/mailbox.js";
import { NEW_SITE, startTurnout } from "./support/turnout.js";

const MOST_MEBIBYTES = 300;

function assertStayedSmall(t, { pid }) {
    const peak = /VmHWM:\s+(\d+) kB/.exec(readFileSync(`/proc/${pid}/status`, "utf8"))[1] / 1024;
    t.diagnostic(`The server's memory peaked at ${peak.toFixed(0)} MiB`);
    assert.ok(peak < MOST_MEBIBYTES);
}

test("ten pictures of 64 megapixels at once take little memory, and a camera's are accepted", async (t) => {
    const server = await startTurnout(t, await NEW_SITE.SQLite(t));
    const person = await server.person();
    const canvas = sharp({ create: { width: 8000, height: 8000, channels: 3, background: "teal" } });

    for (const [progressive, status] of [
        [true, 413],
        [false, 200],
    ]) {
        const photo = await canvas.jpeg({ progressive }).toBuffer();
        const replies = await Promise.all(
            Array.from({ length: 10 }, () => person.send("PUT", "/me/avatar", photo)),
        );
        assert.deepEqual(
            replies.map(({ statusCode }) => statusCode),
            Array(10).fill(status),
        );
    }
    assertStayedSmall(t, server);
});

test("forty stalled uploads of 19 MB take little memory, hold up nobody and leave nothing behind", async (t) => {
    const site = await NEW_SITE.SQLite(t);
    const server = await startTurnout(t, site);
    const senders = await server.people(2);
    const most = Buffer.alloc(19e6);

    const stall = ({ token }) =>
        new Promise((resolve) => {
            const headers = { authorization: `Bearer ${token}`, "content-length": most.length + 1 };
            const upload = request(`${server.url}/api/me/avatar`, { method: "PUT", headers });
            upload.on("error", () => {}).write(most, () => resolve(upload));
        });
    const stalled = await Promise.all(Array.from({ length: 40 }, (_, index) => stall(senders[index % 2])));
    assert.ok((await senders[0].put("/me/avatar", await picture())).url);
    assertStayedSmall(t, server);

    for (const upload of stalled) upload.destroy();
    await eventually(
        () => !readdirSync(site.DATA_DIR).some((name) => name.includes("draft")),
        "the clean-up",
    );
    assert.equal((await server.stop()).output, `Turnout is running at ${server.url}\n`);
});

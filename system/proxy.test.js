import assert from "node:assert/strict";
import { randomBytes } from "node:crypto";
import { once } from "node:events";
import { readFileSync } from "node:fs";
import { request } from "node:https";
import { text } from "node:stream/consumers";
import { test } from "node:test";
import sharp from "sharp";
import { io } from "socket.io-client";
import { IMAGE_LIMITS, IMAGE_TOO_HEAVY } from "../contract/images.js";
import { say } from "../server/testing/chat.js";
import { answer, createEvent, shareLink } from "../server/testing/scenes.js";
import { succeeds } from "./support/commands.js";
import { startDocumentedNginx } from "./support/nginx.js";
import { freePort, NEW_SITE, startTurnout } from "./support/turnout.js";

test("behind the hosting page's nginx example", async (t) => {
    const ports = { http: await freePort(), https: await freePort(), turnout: await freePort() };
    const PUBLIC_URL = `https://127.0.0.1:${ports.https}`;
    const site = { ...(await NEW_SITE.SQLite(t)), PORT: ports.turnout, PUBLIC_URL, TRUST_PROXY: "127.0.0.1" };
    const server = await startTurnout(t, site);
    const certificate = await startDocumentedNginx(t, ports);
    const ca = readFileSync(certificate);
    const [host, guest] = await server.people(2);

    async function overHttps(path, { body, ...options } = {}) {
        const [response] = await once(request(PUBLIC_URL + path, { ca, ...options }).end(body), "response");
        return { status: response.statusCode, headers: response.headers, body: await text(response) };
    }

    await t.test("plain HTTP leads to HTTPS", async () => {
        const response = await fetch(`http://127.0.0.1:${ports.http}/invite/CODE`, { redirect: "manual" });
        assert.deepEqual(
            [response.status, response.headers.get("location")],
            [301, "https://127.0.0.1/invite/CODE"],
        );
    });

    await t.test("an invite's link opens over HTTPS, and tells browsers to keep to that", async () => {
        const { url } = await shareLink(host, await createEvent(host));
        assert.ok(url.startsWith(`${PUBLIC_URL}/invite/`));
        const { status, headers, body } = await overHttps(new URL(url).pathname);
        assert.equal(status, 200);
        assert.match(body, /Friday football/);
        assert.match(headers["strict-transport-security"], /max-age/);
    });

    for (const transport of ["websocket", "polling"]) {
        await t.test(`messages and live counts travel by ${transport}`, async (t) => {
            const event = await createEvent(host, { visibility: "open" });
            const socket = io(PUBLIC_URL, {
                auth: { token: host.token },
                transports: [transport],
                ca,
                forceNew: true,
            });
            t.after(() => socket.close());
            await once(socket, "connect");

            assert.equal((await say(socket, event, "Through the proxy")).body, "Through the proxy");
            const [[{ counts }]] = await Promise.all([once(socket, "rsvp:changed"), answer(guest, event)]);
            assert.equal(counts.going, 1);
        });
    }

    await t.test(
        "a large photo gets through, and one just over the limit gets Turnout's own words",
        async () => {
            const upload = (body) =>
                overHttps("/api/me/avatar", {
                    method: "PUT",
                    headers: { authorization: `Bearer ${host.token}` },
                    body,
                });
            const noise = sharp(randomBytes(3e6), { raw: { width: 1000, height: 1000, channels: 3 } });
            assert.equal((await upload(await noise.png().toBuffer())).status, 200);
            assert.equal(
                JSON.parse((await upload(Buffer.alloc(IMAGE_LIMITS.bytes + 1))).body).error.message,
                IMAGE_TOO_HEAVY,
            );
        },
    );

    await t.test("limits count each visitor's own address, whatever they claim it is", async () => {
        const guess = async (localAddress, claimed) =>
            (
                await overHttps("/api/invites/ABCDEFGHJKMN", {
                    localAddress,
                    headers: { "x-forwarded-for": claimed },
                })
            ).status;
        for (let tries = 0; tries <= 100; tries++) await guess("127.0.0.2", `192.0.2.${tries}`);
        assert.deepEqual(
            [await guess("127.0.0.2", "192.0.2.200"), await guess("127.0.0.3", "127.0.0.2")],
            [429, 404],
        );
    });

    await t.test("the doctor finds the address sound", async () => {
        assert.match(
            await succeeds(["doctor"], { ...site, NODE_EXTRA_CA_CERTS: certificate }),
            /^ok +PUBLIC_URL/m,
        );
    });
});

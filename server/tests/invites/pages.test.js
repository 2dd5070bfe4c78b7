import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import readQrCode from "jsqr";
import sharp from "sharp";
import { DAY } from "../../../contract/time.js";
import { pathOf } from "../../testing/invites.js";
import { answer, createEvent, createGroup, shareLink, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const PUBLIC_URL = "https://events.example.org";
const server = await serverForThisFile({ PUBLIC_URL });
const closedServer = await serverForThisFile({ SIGNUP: "invite" });

const FAIR = {
    title: "Summer fair",
    starts_at: "2030-06-15T11:00:00.000Z",
    location: "School field",
    description: "Stalls and a barbecue",
};
const START = "Sat 15 June, 12:00 London time";

const visit = (url, site = server) =>
    site.app.inject({ url: url.replace(PUBLIC_URL, ""), headers: { accept: "text/html" } });

const tagsOf = ({ body }) =>
    Object.fromEntries(
        [...body.matchAll(/property="og:([\w:]+)"\s+content="([^"]*)"/g)].map((tag) => tag.slice(1)),
    );

const visibleTextOf = ({ body }) =>
    body
        .split('<div id="root">')[1]
        .replace(/<noscript>.*<\/noscript>|<[^>]+>/gs, " ")
        .replace(/\s+/g, " ")
        .trim();

const withoutDate = ({ statusCode, headers, body }) => ({
    statusCode,
    headers: { ...headers, date: "" },
    body,
});

async function plan(t, details, site = server) {
    stopClock(t, "2030-04-01T09:00:00.000Z");
    const host = await site.person("Hana");
    return { host, event: await createEvent(host, { ...FAIR, ...details }) };
}

test("signed out, an open item's link shows what a signed-in outsider sees, also on day 30", async (t) => {
    const { host, event } = await plan(t, { visibility: "open" });
    const group = await createGroup(host, [], { visibility: "open" });
    await answer(host, event);
    t.mock.timers.tick(30 * DAY);
    const outsider = await server.person();
    for (const item of [event, group]) {
        const shown = await server.stranger.get(`${pathOf(item)}/public`);
        assert.deepEqual(shown, await outsider.get(pathOf(item)));
        assert.doesNotMatch(JSON.stringify(shown), new RegExp(`Hana|${host.id}`));
        assert.deepEqual(await outsider.get(`${pathOf(item)}/link`), { url: PUBLIC_URL + pathOf(item) });
    }
});

test("an open event's first HTML has its tags, its title and start as text, and noindex", async (t) => {
    const { host, event } = await plan(t, { visibility: "open" });
    const page = await visit(pathOf(event));
    const { title, description, url } = tagsOf(page);
    assert.deepEqual(
        [title, description, url],
        ["Summer fair", `${START} · School field`, PUBLIC_URL + pathOf(event)],
    );
    assert.equal(visibleTextOf(page), `Event Summer fair ${START}`);
    assert.match(page.body, /<meta name="robots" content="noindex"/);
    assert.equal(page.headers["x-robots-tag"], "noindex");

    await host.post(`${pathOf(event)}/cancel`);
    const cancelled = tagsOf(await visit(pathOf(event)));
    assert.match(cancelled.description, /^Cancelled/);
    assert.notEqual(cancelled.image, tagsOf(page).image);
});

test("an invite to a private event previews the title and the start, and nothing once it is dead", async (t) => {
    const { host, event } = await plan(t);
    const { url, code } = await shareLink(host, event);
    const page = await visit(url);
    assert.equal(visibleTextOf(page), `You&#39;re invited Summer fair ${START}`);
    const poster = await visit(`/previews/invite/${code}/poster`);
    assert.doesNotMatch(page.body + poster.body, new RegExp(`School field|barbecue|Hana|${event.id}`));

    t.mock.timers.tick(14 * DAY);
    assert.deepEqual(withoutDate(await visit(url)), withoutDate(await visit("/invite/222222222222")));
    assert.equal((await visit(tagsOf(page).image)).statusCode, 410);
    assert.doesNotMatch((await visit(`/previews/invite/${code}/poster`)).body, /Summer/);
});

async function assertLikeUnknown(site, item) {
    const unknown = { ...item, id: randomUUID() };
    for (const address of ["%", "/previews%/picture.jpg", "/api%/public"]) {
        const [hidden, missing] = await Promise.all(
            [item, unknown].map((each) => visit(address.replace("%", pathOf(each)), site)),
        );
        assert.deepEqual(withoutDate(hidden), withoutDate(missing), address);
        assert.deepEqual(tagsOf(hidden), {});
    }
    const poster = await visit(`/previews${pathOf(item)}/poster`, site);
    assert.match(poster.body, /<h1 dir="auto">Join us<\/h1>/);
    assert.doesNotMatch(poster.body, /Summer fair|School field|Five-a-side/);
}

test("a private item's page is the same as an unknown one's, as soon as it turns private", async (t) => {
    const { host, event } = await plan(t, { visibility: "open" });
    assert.equal((await visit(`/previews${pathOf(event)}/picture.jpg`)).statusCode, 200);
    await host.patch(pathOf(event), { visibility: "private" });
    await assertLikeUnknown(server, event);
    await assertLikeUnknown(server, await createGroup(host));
});

test("a group's cover shows before sign-in only while the group is open", async () => {
    const owner = await server.person();
    const group = await createGroup(owner, [], { visibility: "open" });
    const canvas = { width: 8, height: 8, channels: 3, background: "blue" };
    await owner.put(`${pathOf(group)}/cover`, await sharp({ create: canvas }).png().toBuffer());
    const cover = `/previews${pathOf(group)}/cover.webp`;
    assert.equal((await visit(cover)).headers["content-type"], "image/webp");
    await owner.patch(pathOf(group), { visibility: "private" });
    assert.equal((await visit(cover)).statusCode, 404);
});

test("a server that is closed to strangers shows them no open item, but still previews an invite", async (t) => {
    const { host, event } = await plan(t, { visibility: "open" }, closedServer);
    await assertLikeUnknown(closedServer, event);
    const { code } = await shareLink(host, event);
    assert.equal(tagsOf(await visit(`/invite/${code}`, closedServer)).title, "Summer fair");
});

test("any title stays text, and has a picture of 1200 by 630 under 300 kB", async (t) => {
    const { host, event } = await plan(t, { visibility: "open", location: "<b>" });
    for (const title of [
        '"><script>x</script> $& </span>',
        "W".repeat(120),
        "ערב משחקים",
        "夏祭り 🎉",
        "🎉",
    ]) {
        await host.patch(pathOf(event), { title });
        const page = await visit(pathOf(event));
        const poster = await visit(`/previews${pathOf(event)}/poster`);
        assert.doesNotMatch(page.body + poster.body, /<script>|<b>/);
        const escaped = title.replace(
            /[&<>"]/g,
            (mark) => `&${{ "&": "amp", "<": "lt", ">": "gt", '"': "quot" }[mark]};`,
        );
        assert.equal(tagsOf(page).title, escaped);

        const { rawPayload } = await visit(tagsOf(page).image);
        const { width, height, format } = await sharp(rawPayload).metadata();
        assert.deepEqual([width, height, format], [1200, 630, "jpeg"]);
        assert.ok(rawPayload.length < 300_000);
    }
});

test("the QR code of an item and of a share link reads back as its address", async (t) => {
    const { host, event } = await plan(t, { visibility: "open" });
    for (const path of [pathOf(event), `/invite/${(await shareLink(host, event)).code}`]) {
        const { rawPayload } = await visit(`/previews${path}/qr.png`);
        const { data, info } = await sharp(rawPayload)
            .ensureAlpha()
            .raw()
            .toBuffer({ resolveWithObject: true });
        assert.equal(readQrCode(data, info.width, info.height).data, PUBLIC_URL + path);
    }
});

test("a link opens with its sentence's punctuation, and no page address shows JSON", async (t) => {
    const { host, event } = await plan(t, { visibility: "open" });
    const { url } = await shareLink(host, event);
    for (const address of [`${url}.`, `${url}),`, `${url}%E2%80%9D`, `${pathOf(event)}.`]) {
        assert.equal(tagsOf(await visit(address)).title, "Summer fair", address);
    }
    for (const address of [
        `${url}.Come`,
        `/invite/${"x".repeat(3000)}`,
        "/invite/%E0%A4%A",
        "/answer/token.",
        "/index.php",
        "/.env",
        "/%00",
        "/previews/events/nothing/poster",
    ]) {
        assert.match((await visit(address)).headers["content-type"], /^text\/html/, address);
    }
});

import assert from "node:assert/strict";
import { once } from "node:events";
import { test } from "node:test";
import { openSession } from "../../subjects/accounts/sessions.js";
import { sql } from "../../platform/db/kysely.js";
import { describeError } from "../../platform/log.js";
import { stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { toRefusal } from "../../platform/http/errors.js";

const FINGERPRINT = Array(32).fill("AB").join(":");

const server = await serverForThisFile({
    PUBLIC_URL: "https://events.example.org",
    TRUST_PROXY: "127.0.0.1",
    IOS_APP_ID: "ABCDE12345.org.example.app",
    ANDROID_PACKAGE: "org.example.app",
    ANDROID_CERT_SHA256: FINGERPRINT.toLowerCase(),
});

const from = (address) => ({ "x-forwarded-for": address });

/** Stops both the wall clock and the steady one, and gives a function that lets time pass on the latter. */
function stopBothClocks(t) {
    stopClock(t);
    let steadyTime = Math.ceil(performance.now());
    t.mock.method(performance, "now", () => steadyTime);
    return (milliseconds) => (steadyTime += milliseconds);
}

async function tally(count, send) {
    const statuses = {};
    for (let sent = 0; sent < count; sent++) {
        const { statusCode } = await send();
        statuses[statusCode] = (statuses[statusCode] ?? 0) + 1;
    }
    return statuses;
}

test("bad tokens count against their address, and against nobody else", async (t) => {
    stopBothClocks(t);
    const tryFrom = (client, address) => client.send("GET", "/me", undefined, from(address));
    const guesser = server.clientWith("a guess");
    assert.deepEqual(await tally(1002, () => tryFrom(guesser, "192.0.2.1")), { 401: 1000, 429: 2 });
    assert.equal((await tryFrom(guesser, "192.0.2.2")).statusCode, 401);
    assert.equal((await tryFrom(await server.person(), "192.0.2.1")).statusCode, 200);
});

test("an account past its rate is told when to come back, and is let in then", async (t) => {
    stopBothClocks(t);
    const person = await server.person();
    assert.deepEqual(await tally(500, () => person.send("GET", "/me")), { 200: 500 });
    const refused = await person.send("GET", "/me");
    assert.deepEqual([refused.json().error.code, refused.headers["retry-after"]], ["rate_limited", "10"]);
    t.mock.timers.tick(10_000);
    assert.equal((await person.get("/me")).id, person.id);
});

test("setting the clock back an hour does not make the wait longer", async (t) => {
    const letPass = stopBothClocks(t);
    const person = await server.person();
    assert.deepEqual(await tally(501, () => person.send("GET", "/me")), { 200: 500, 429: 1 });
    t.mock.timers.setTime(Date.now() - 3_600_000);
    assert.equal((await person.send("GET", "/me")).headers["retry-after"], "10");
    letPass(10_000);
    assert.equal((await person.get("/me")).id, person.id);
});

test("an oversized body is refused, and an oversized socket message ends the connection", async () => {
    const person = await server.person();
    await assert.rejects(person.post("/groups", { name: "x".repeat(256 * 1024) }), { code: "too_large" });
    const socket = await person.connect();
    socket.emit("message:send", "x".repeat(32 * 1024));
    assert.equal((await once(socket, "disconnect"))[0], "transport close");
});

test("pages may load and contact nothing but their own server", async () => {
    const { headers, statusCode } = await server.app.inject("/events/any-screen");
    assert.equal(statusCode, 200);
    const policy = headers["content-security-policy"];
    for (const directive of ["default-src 'self'", "script-src 'self'", "frame-ancestors 'self'"]) {
        assert.ok(policy.split(";").includes(directive), directive);
    }
    assert.doesNotMatch(policy, /https?:|wss?:|\*|unsafe-eval/);
    assert.match(headers["strict-transport-security"], /max-age/);
    assert.equal(headers["referrer-policy"], "no-referrer");
});

test("an unknown API address or file is not found, and never the app's page", async () => {
    for (const url of ["/api/nothing", "/missing.js", "/..%2f..%2fpackage.json", "/.sources"]) {
        const response = await server.app.inject(url);
        assert.ok([400, 404].includes(response.statusCode) && response.json().error, url);
    }
});

test("the server vouches for the phone app that its settings name", async () => {
    const [apple] = (await server.app.inject("/.well-known/apple-app-site-association")).json().applinks
        .details;
    assert.deepEqual(apple.appIDs, ["ABCDE12345.org.example.app"]);
    assert.deepEqual(apple.components[0], { "/": "/invite/*" });
    assert.deepEqual((await server.app.inject("/.well-known/assetlinks.json")).json()[0].target, {
        namespace: "android_app",
        package_name: "org.example.app",
        sha256_cert_fingerprints: [FINGERPRINT],
    });
});

test("a logged error says where it came from, and never quotes a value", async () => {
    const text = "private words";
    const faults = [
        () => JSON.parse(text),
        () => new URL(text),
        () => Buffer.alloc(text),
        () => Promise.reject(new Error(`Refused\n    at ${text}`)),
        ({ db }) => sql`insert into allowances (key, used) values (${text}, ${text})`.execute(db),
        ({ db, now }) =>
            db
                .insertInto("allowances")
                .values(Array(2).fill({ key: text, used: 1, resets_at: now }))
                .execute(),
    ];
    for (const fault of faults) {
        const logged = await server.app.store.write(async (tx) => fault(tx)).then(assert.fail, describeError);
        assert.ok(logged.type && logged.frames.length > 0);
        assert.doesNotMatch(JSON.stringify(logged), /private/);
    }
});

test("a write for an account that was deleted meanwhile is not found, rather than a server error", async () => {
    const error = await server.app.store
        .write((tx) => openSession(tx, "deleted"))
        .then(assert.fail, (e) => e);
    assert.equal(toRefusal(error, { error() {} }).code, "not_found");
});

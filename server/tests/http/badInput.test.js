import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { mock, test } from "node:test";
import fc from "fast-check";
import * as z from "zod";
import { CLIENT_EVENTS } from "../../../contract/chat.js";
import { ERRORS } from "../../../contract/errors.js";
import { findUser } from "../../subjects/accounts/users.js";
import { answerToken } from "../../subjects/mail/answerTokens.js";
import { unsubscribeToken } from "../../subjects/mail/unsubscribe.js";
import { buildCommunity, picture } from "../../testing/community.js";
import { readContents, TABLES, writeContents } from "../../testing/contents.js";
import { inviteesOf } from "../../testing/invites.js";
import { mailSettled } from "../../testing/mailbox.js";
import { malformedBody, oddObject } from "../../testing/oddInput.js";
import { createEvent } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const seed = Number(process.env.BAD_INPUT_SEED ?? 1);
const runsPerField = Number(process.env.BAD_INPUT_RUNS ?? 8);

mock.timers.enable({ apis: ["Date"], now: Date.parse("2031-03-01T12:00:00Z") });
// Rate limits go by this clock. It is replaced without a mock, which would record every call.
let skipped = 0;
const realNow = performance.now.bind(performance);
performance.now = () => realNow() + skipped;

const server = await serverForThisFile();
const world = await buildCommunity(server);
const { owner, going, removed, group, event } = world;
const season = await createEvent(owner, { repeat: { every: "week", count: 2 } });
const feed = await owner.post("/me/calendar-feed");
const answerLinkToken = answerToken(
    server.app.settings,
    await findUser(server.app.store.read(), owner.id),
    event.id,
);
const updateIds = {
    groups: (await owner.post(`/groups/${group.id}/updates`, { body: "News" })).id,
    events: (await owner.post(`/events/${event.id}/updates`, { body: "News" })).id,
};
await mailSettled(server);

const idsByFolder = {
    series: season.series_id,
    groups: group.id,
    threads: group.id,
    events: event.id,
    polls: world.poll.id,
    "task-lists": world.taskList.id,
    tasks: world.task.id,
    messages: world.message.id,
    images: world.avatar.url.split("/").pop(),
    notices: (await owner.get("/notices")).items[0].id,
};
const ids = [...Object.values(idsByFolder), ...world.people.map(({ id }) => id)];

const known = {
    ...Object.fromEntries(["group_id", "scope_id", "target_id", "thread_id"].map((name) => [name, group.id])),
    event_id: event.id,
    user_id: going.id,
    assignee_id: going.id,
    client_id: randomUUID(),
    starts_at: event.starts_at,
    ends_at: event.ends_at,
    tz: "Europe/London",
    currency: event.currency,
    email: "new@example.org",
    emails: ["new@example.org"],
    phone: "+44 20 7946 0001",
    options: ["Yes", "No"],
    cursor: undefined,
    user_ids: [going.id],
    invite: { user_ids: [going.id] },
    same_as_event_id: undefined,
    repeat: { every: "week", count: 2 },
    following: undefined,
    rsvp_opens_at: undefined,
    questions: [{ label: "Diet", options: ["Any", "Vegan"] }],
    replies: {},
    plus_ones: 0,
    code: world.link.code,
    token: unsubscribeToken(server.app.settings, owner.id, "change"),
};

async function knownFor(path) {
    const folder = path.split("/")[2];
    const [{ id: invite_id }] = (await inviteesOf(owner, folder === "events" ? event : group)).reverse();
    return {
        ...known,
        id: idsByFolder[folder],
        invite_id,
        ...(path.includes("/removals/") && { user_id: removed.id }),
        ...(path.endsWith("/front") && { user_id: world.waiting.id }),
        ...(folder === "auth" && { code: "123456" }),
        ...(folder === "answers" && { token: answerLinkToken }),
        ...(folder === "calendar-feeds" && { token: feed.url.split("/").at(-2) }),
        ...(path === "/api/invites" && { link: undefined, group_id: undefined, user_ids: undefined }),
        update_id: updateIds[folder],
    };
}

const original = await readContents(server.db);
// A wrong try is counted although it is refused, and mail leaves its queue in its own time.
const watched = TABLES.filter((table) => !["allowances", "sign_in_codes", "mails"].includes(table));
async function readWatched() {
    const contents = await readContents(server.db, watched);
    // Any request may record that its session was used.
    return { ...contents, sessions: contents.sessions.map(({ token_hash }) => token_hash) };
}
const untouched = await readWatched();
const errorsLogged = mock.method(process.stderr, "write");

/** Runs `send`, which gives the refusal or nothing, for each input, always on the same data. */
async function checkEach(inputs, fieldCount, send, { writes }) {
    let accepted = 0;
    const check = async (input) => {
        // Keeps clear of the rate limits, which would answer in the place of the code under test.
        mock.timers.tick(10_000);
        skipped += 10_000;
        const refusal = await send(input);
        assert.ok(!refusal || (ERRORS[refusal.code][0] < 500 && refusal.message), JSON.stringify(refusal));
        if (!refusal) accepted += 1;
        if (!writes) return;
        if (refusal) assert.deepEqual(await readWatched(), untouched);
        else await server.app.store.write((tx) => writeContents(tx, original));
    };
    const numRuns = runsPerField * (fieldCount + 1);
    try {
        await fc.assert(fc.asyncProperty(inputs, check), { seed, numRuns, endOnFailure: true });
    } finally {
        await server.app.store.write((tx) => writeContents(tx, original));
    }
    return accepted;
}

function parametersIn(place, { parameters = [] }) {
    const here = parameters.filter((parameter) => parameter.in === place);
    return {
        properties: Object.fromEntries(here.map(({ name, schema }) => [name, schema])),
        required: here.filter(({ required }) => required).map(({ name }) => name),
    };
}

const asText = (value) => (typeof value === "string" ? value : (JSON.stringify(value) ?? ""));
const inUrl = (value) => encodeURIComponent(asText(value).toWellFormed());

function toUrl(path, params, query) {
    const pairs = Object.entries(query).flatMap(([name, value]) =>
        value === undefined ? [] : [value].flat().map((each) => `${name}=${inUrl(each)}`),
    );
    const filled = path.replace("/api", "").replace(/{(\w+)}/g, (_, name) => inUrl(params[name]));
    return `${filled}?${pairs.join("&")}`;
}

const png = await picture();
const damagedPicture = fc
    .nat(png.length * 2)
    .map((end) => ({ type: "image/png", payload: png.subarray(0, end) }));

/** Mostly the first, so that a fault in one part of a request is not always hidden by one in another. */
const mostly = (usual, rare) => fc.oneof({ arbitrary: usual, weight: 4 }, { arbitrary: rare, weight: 1 });

const { paths } = await server.stranger.get("/openapi.json");
const routes = Object.entries(paths).flatMap(([path, methods]) =>
    Object.entries(methods).map(([method, operation]) => ({ path, method: method.toUpperCase(), operation })),
);
const neverAccepted = [];

for (const { path, method, operation } of routes) {
    test(`${method} ${path} survives odd input`, async () => {
        const usual = await knownFor(path);
        const schemas = {
            params: parametersIn("path", operation),
            query: parametersIn("query", operation),
            body: operation.requestBody?.content["application/json"]?.schema ?? {},
        };
        const asJson = (body) => ({ type: "application/json", payload: JSON.stringify(body) });
        const body = /(avatar|cover)$/.test(path)
            ? damagedPicture
            : oddObject(schemas.body, usual, ids).map(asJson);
        const requests = fc.record({
            params: mostly(fc.constant(usual), oddObject(schemas.params, usual, ids)),
            query: oddObject(schemas.query, usual, ids),
            body: method === "GET" ? fc.constant({}) : mostly(body, malformedBody),
            sender: mostly(fc.constant(0), fc.nat(world.people.length - 1)),
        });

        async function send({ params, query, body: { type, payload }, sender }) {
            const headers = type && { "content-type": type };
            const response = await world.people[sender].send(
                method,
                toUrl(path, params, query),
                payload,
                headers,
            );
            return response.statusCode < 300 ? undefined : response.json().error;
        }
        const fields = Object.values(schemas).flatMap(({ properties = {} }) => Object.keys(properties));
        const accepted = await checkEach(requests, fields.length, send, { writes: method !== "GET" });
        if (accepted === 0) neverAccepted.push(`${method} ${path}`);
    });
}

for (const [name, zodSchema] of Object.entries(CLIENT_EVENTS)) {
    test(`the socket event ${name} survives odd input`, async () => {
        const schema = z.toJSONSchema(zodSchema, { io: "input" });
        const strays = fc.array(fc.oneof(fc.jsonValue({ maxDepth: 2 }), fc.uint8Array()), { maxLength: 3 });
        const argumentLists = mostly(fc.tuple(oddObject(schema, known, ids)), strays);
        async function send(args) {
            // A new one each time, since the clock's leaps look to a socket like a lost connection.
            const socket = await going.connect();
            const { error } = await socket.timeout(20_000).emitWithAck(name, ...args);
            socket.close();
            return error;
        }
        assert.ok((await checkEach(argumentLists, 10, send, { writes: true })) > 0);
    });
}

test("the input got past the checks of nearly every route, and nothing was logged as failed", async () => {
    assert.ok(neverAccepted.length < routes.length / 10, neverAccepted.join("\n"));
    await server.app.background.idle();
    const lines = errorsLogged.mock.calls.map((call) => String(call.arguments[0]));
    assert.deepEqual(
        lines.filter((line) => line.includes('"level"')),
        [],
    );
});

import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate as nextTurn } from "node:timers/promises";
import fc from "fast-check";
import { firstGoingPath } from "../../../contract/news.js";
import { openApp } from "../../../bench/openApp.js";
import { PACE_WINDOW } from "../../platform/sockets/pace.js";
import { stopElapsedTime } from "../../testing/elapsedTime.js";
import { holdScheduledJobs } from "../../testing/heldJobs.js";
import { NEWS_MOVES } from "../../testing/newsMoves.js";
import { answerInTurn, createEvent, createGroup, inHours, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

holdScheduledJobs();
const server = await serverForThisFile();

const OWN_PATHS = ["/home", "/threads", "/notices", "/me", "/me/notify-prefs", "/events?when=upcoming"];
const FOR_JOINED = ["polls", "task-lists", "updates"];
const FOR_ORGANIZERS = ["invites", "share-links", "removals"];

/** Every screen that the person can get to from Home, as one. */
function everyScreen(held) {
    const { groups = [], events = [] } = held("/home") ?? {};
    const pathsOf =
        (kind, parts, organizersParts) =>
        ({ id, can_manage, has_joined = true }) => [
            `/${kind}/${id}`,
            ...(has_joined ? [`/threads/${id}`, `/threads/${id}/messages`] : []),
            ...(has_joined ? [...parts, ...FOR_JOINED] : []).map((part) => `/${kind}/${id}/${part}`),
            ...(can_manage ? [...organizersParts, ...FOR_ORGANIZERS] : []).map(
                (part) => `/${kind}/${id}/${part}`,
            ),
        ];
    return [
        ...OWN_PATHS,
        ...groups.flatMap(pathsOf("groups", ["members", "events?when=upcoming&folded=true"], [])),
        ...events.flatMap(pathsOf("events", ["attendees"], ["unanswered"])),
        ...events.filter((event) => event.has_joined).map(({ id }) => firstGoingPath(id)),
    ];
}

/** Every other reply is held back until the news that is on its way has overtaken it. */
function overSlowLink(person) {
    let calls = 0;
    const slowed =
        (call) =>
        (...args) =>
            call(...args).finally(() => calls++ % 2 && server.app.background.idle());
    return { ...person, get: slowed(person.get), put: slowed(person.put) };
}

/** A socket delivers in order, so whoever has heard the marker has heard all that came before. */
async function settle(apps) {
    await server.app.background.idle();
    const online = apps.filter(({ socket }) => socket.connected);
    const markers = online.map(({ socket }) => new Promise((resolve) => socket.once("marker", resolve)));
    server.app.io.local.emit("marker");
    await Promise.all(markers);
    const count = () => apps.reduce((sum, app) => sum + app.requests.length, 0);
    // Between a reply and the read that it leads to, the cache waits three times at most.
    for (let before; before !== count(); await nextTurn().then(nextTurn).then(nextTurn).then(nextTurn)) {
        before = count();
        await Promise.all(apps.map((app) => app.idle()));
    }
}

/** These two lists have no order, or leave ties in any. */
function normalized(path, data) {
    const sorted = (rows) => rows.map((row) => JSON.stringify(row)).sort();
    if (path === "/reminders") return { times: data.items.map(({ at }) => at), items: sorted(data.items) };
    return path === "/home"
        ? { ...data, unread: { ...data.unread, threads: sorted(data.unread.threads) } }
        : data;
}

async function assertCurrent(apps, story) {
    await settle(apps);
    for (const app of apps) app.socket.connect();
    await Promise.all(apps.map((app) => app.connected()));
    await Promise.all(apps.map((app) => app.show(everyScreen)));
    await settle(apps);
    for (const app of apps) {
        for (const path of app.shownPaths()) {
            const about = { who: app.person.name, path, after: story.join() };
            const fresh = await app.person.get(path);
            assert.deepEqual(
                { ...about, ...normalized(path, app.held(path)) },
                { ...about, ...normalized(path, fresh) },
            );
        }
    }
}

async function makeWorld() {
    const people = await Promise.all(
        ["Owner", "Ana", "Ben", "Cy"].map((name) => server.person(name, { confirmed: true })),
    );
    const [owner, ...others] = people;
    const groups = [
        await createGroup(owner, others),
        await createGroup(owner, others.slice(0, 2), { name: "Choir", visibility: "open" }),
    ];
    const places = { capacity: 1, max_plus_ones: 1, fee_cents: 500, currency: "GBP" };
    const events = [
        await createEvent(owner, {
            ...places,
            group_id: groups[0].id,
            starts_at: inHours(40),
            repeat: { every: "week", count: 3 },
        }),
        await createEvent(owner, {
            ...places,
            group_id: groups[1].id,
            visibility: "open",
            starts_at: inHours(60),
        }),
    ];
    for (const event of events) await answerInTurn(others, event);
    const withPath = (kind) => (item) => ({ ...item, path: `/${kind}/${item.id}` });
    return { people, owner, groups: groups.map(withPath("groups")), events: events.map(withPath("events")) };
}

const OFTENER = [
    "answerHere",
    "answerHere",
    "answerElsewhere",
    "write",
    "write",
    "read",
    "goOffline",
    "goOffline",
    "inviteByMail",
];

const randomMove = fc.record({
    name: fc.constantFrom(...Object.keys(NEWS_MOVES), ...OFTENER),
    who: fc.nat(3),
    which: fc.nat(11),
    isOfGroup: fc.boolean(),
    flag: fc.boolean(),
    number: fc.nat(3),
});

const randomRound = fc.record({
    moves: fc.array(randomMove, { minLength: 1, maxLength: 4 }),
    looksAway: fc.array(fc.boolean(), { minLength: 4, maxLength: 4 }),
});

test("after any run of changes and reconnects, what each app holds equals a fresh read", async (t) => {
    stopClock(t);
    const letPass = stopElapsedTime(t);
    const made = new Set();

    async function play(rounds) {
        const { people, groups, events, owner } = await makeWorld();
        const apps = people.map((person) =>
            openApp(server.url, overSlowLink(person), { wait: () => nextTurn() }),
        );
        t.after(() => apps.forEach((app) => app.socket.close()));
        const story = [];
        async function check() {
            await assertCurrent(apps, story.splice(0));
            // So that the rate limit is never what is tested.
            t.mock.timers.tick(PACE_WINDOW);
            letPass(PACE_WINDOW);
        }

        await check();
        for (const { moves, looksAway } of rounds) {
            apps.forEach((app, index) => looksAway[index] && app.show(() => []));
            for (const { name, who, which, isOfGroup, ...dice } of moves) {
                const [group, event] = [groups, events].map((items) => items[which % items.length]);
                const cast = { owner, actor: people[who], app: apps[who], group, event, events, check };
                const move = async () =>
                    NEWS_MOVES[name]({ ...cast, item: isOfGroup ? group : event, ...dice });
                const isMade = await move().catch((error) =>
                    assert.ok(error.code && error.code !== "internal", error),
                );
                if (isMade) made.add(name);
                story.push(`${name} with ${people[who].name}`);
                t.mock.timers.tick(1);
            }
            await check();
        }
        for (const app of apps) app.socket.close();
    }

    const games = fc.array(randomRound, { minLength: 12, maxLength: 12 });
    await fc.assert(fc.asyncProperty(games, play), {
        seed: 3,
        numRuns: 5,
        unbiased: true,
        endOnFailure: true,
    });
    assert.ok(made.size >= 0.8 * Object.keys(NEWS_MOVES).length, `Only these were made: ${[...made]}`);
});

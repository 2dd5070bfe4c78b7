import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { test } from "node:test";
import fc from "fast-check";
import { stopClock } from "../../testing/scenes.js";
import * as model from "../../testing/sightModel.js";
import { makeEvent, makeGroup, MOVES } from "../../testing/sightMoves.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

const idsOf = (items) => items.map(({ id }) => id).sort();

async function readOrNull(person, path) {
    const response = await person.send("GET", path);
    assert.ok([200, 404].includes(response.statusCode), response.body);
    return response.statusCode === 200 ? response.json() : null;
}

async function checkReads({ name, groups, events }, person) {
    const visible = events.filter((event) => model.seesEvent(event, person));
    for (const event of events) {
        const read = await readOrNull(person, `/events/${event.id}`);
        const expected = [
            model.hasJoined(event, person),
            model.organizesEvent(event, person),
            event.answers.get(person),
            event.answers.size,
        ];
        const answers = read && read.counts.going + read.counts.maybe + read.counts.not_going;
        assert.deepEqual(
            read && [read.has_joined, read.can_manage, read.my_rsvp?.status, answers],
            visible.includes(event) ? expected : null,
        );
    }
    for (const group of groups) {
        const read = await readOrNull(person, `/groups/${group.id}`);
        const list = await readOrNull(person, `/groups/${group.id}/events`);
        const inGroup = idsOf(visible.filter((event) => event.group === group));
        assert.deepEqual(
            [read && [read.my_role, read.member_count], list && idsOf(list.items)],
            model.seesGroup(group, person)
                ? [[group.roles.get(person) ?? null, group.roles.size], inGroup]
                : [null, null],
        );
    }

    const living = groups.filter((group) => !group.isDeleted);
    const home = await person.get("/home");
    assert.deepEqual(idsOf(home.events), idsOf(events.filter((event) => model.isOnHome(event, person))));
    assert.deepEqual(idsOf(home.groups), idsOf(living.filter((group) => group.roles.has(person))));
    for (const [kind, items] of Object.entries({ events: visible, groups: living })) {
        const found = await person.get(`/discover/${kind}?q=${name}`);
        assert.deepEqual(idsOf(found.items), idsOf(items.filter(({ isOpen }) => isOpen)));
    }
}

/** Everyone has fetched all that they ever saw, so an edit must reach exactly those who see the event now. */
async function checkSockets({ people, events }, sockets) {
    for (const event of events.filter(({ group }) => !group?.isDeleted)) {
        for (const socket of sockets) socket.heard.length = 0;
        const isAboutIt = (payload) => payload?.event_id === event.id;
        await event.host.patch(`/events/${event.id}`, { description: randomUUID() });
        await sockets[people.indexOf(event.host)].hears("event:changed", isAboutIt);

        // A socket delivers in order, so whoever has heard this marker has heard all that came before.
        const markers = sockets.map((socket) => once(socket, "marker"));
        server.app.io.emit("marker");
        await Promise.all(markers);
        assert.deepEqual(
            sockets.map(({ heard }) => heard.some(({ payload }) => isAboutIt(payload))),
            people.map((person) => model.seesEvent(event, person)),
        );
    }
}

async function makeWorld() {
    const people = await Promise.all([1, 2, 3, 4].map(() => server.person(undefined, { confirmed: true })));
    const world = { name: randomUUID(), people, groups: [], events: [] };
    await makeGroup(world, people[0], false);
    await makeGroup(world, people[0], true);
    await makeEvent(world, people[0], world.groups[0], false);
    await makeEvent(world, people[0], world.groups[1], true);
    await makeEvent(world, people[0], world.groups[1], false);
    await makeEvent(world, people[1], undefined, true);

    // With an admin, a member and their answers already there, most moves have something to take away.
    for (const group of world.groups) {
        for (const actor of people.slice(1, 3)) await MOVES.inviteToGroup({ group, actor });
        await MOVES.appoint({ group, actor: people[1], choice: 1 });
    }
    for (const event of world.events) {
        for (const actor of people.slice(1)) await MOVES.answer({ event, actor, choice: 0 });
    }
    return world;
}

const OFTENER = ["answer", "answer", "appoint", "removeFromEvent", "changeEvent", "flipGroup"];

const randomMove = fc.record({
    name: fc.constantFrom(...Object.keys(MOVES), ...OFTENER),
    group: fc.nat(1),
    event: fc.nat(59),
    actor: fc.nat(3),
    flag: fc.boolean(),
    choice: fc.nat(2),
});

test("reads, Home, Discover, group lists and sockets agree with a model of who sees what", async (t) => {
    stopClock(t);
    async function play(moves) {
        const world = await makeWorld();
        const { people, groups, events } = world;
        for (const { name, group, event, actor, ...dice } of moves) {
            const picked = {
                group: groups[group],
                event: events[event % events.length],
                actor: people[actor],
            };
            await MOVES[name]({ world, ...picked, ...dice });
            events.forEach(model.dropLostAnswers);
            await checkReads(world, picked.actor);
            // A second apart, so that the rate limit is never what is tested.
            t.mock.timers.tick(1000);
        }
        for (const person of people) await checkReads(world, person);
        const sockets = await Promise.all(people.map((person) => person.connect()));
        await checkSockets(world, sockets).finally(() => sockets.forEach((socket) => socket.close()));
    }
    const games = fc.array(randomMove, { minLength: 25, maxLength: 30 });
    await fc.assert(fc.asyncProperty(games, play), {
        seed: 3,
        numRuns: 20,
        unbiased: true,
        endOnFailure: true,
    });
});

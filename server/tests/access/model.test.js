import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import fc from "fast-check";
import { openMailbox } from "../../testing/mailbox.js";
import { stopClock } from "../../testing/scenes.js";
import {
    checkBlockAndSuspension,
    checkHistory,
    checkNotices,
    checkReads,
    checkSignedOut,
    checkSockets,
} from "../../testing/sightChecks.js";
import * as model from "../../testing/sightModel.js";
import { makeEvent, makeGroup, MOVES } from "../../testing/sightMoves.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);

async function makeWorld() {
    const people = await Promise.all([1, 2, 3, 4].map(() => server.person(undefined, { confirmed: true })));
    const sockets = await Promise.all(people.map((person) => person.connect()));
    const world = { name: randomUUID(), people, sockets, groups: [], events: [] };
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
        await MOVES.write({ world, event, group: world.groups[0] });
    }
    return world;
}

const OFTENER = [
    "answer",
    "answer",
    "appoint",
    "removeFromEvent",
    "changeEvent",
    "changeEvent",
    "flipGroup",
    "join",
];

const randomMove = fc.record({
    name: fc.constantFrom(...Object.keys(MOVES), ...OFTENER),
    group: fc.nat(1),
    event: fc.nat(59),
    actor: fc.nat(3),
    flag: fc.boolean(),
    choice: fc.nat(2),
});

test("reads, Home, Discover, history, sockets, notices and mail agree with a model of who sees what", async (t) => {
    stopClock(t);
    let hiddenMessages = 0;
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
            events.forEach(model.dropWhatWasLost);
            await checkReads(world, picked.actor);
            // A second apart, so that the rate limit is never what is tested.
            t.mock.timers.tick(1000);
        }
        for (const person of people) {
            await checkReads(world, person);
            hiddenMessages += await checkHistory(world, person);
        }
        await checkSignedOut(world, server.stranger);
        await checkSockets(world, server);
        for (const socket of world.sockets) socket.close();
        await checkNotices(world, server, mailbox);
        await checkBlockAndSuspension(world, server);
    }
    const games = fc.array(randomMove, { minLength: 25, maxLength: 30 });
    await fc.assert(fc.asyncProperty(games, play), {
        seed: 3,
        numRuns: 20,
        unbiased: true,
        endOnFailure: true,
    });
    assert.ok(hiddenMessages >= 3, `Only ${hiddenMessages} messages were hidden from a later joiner`);
});

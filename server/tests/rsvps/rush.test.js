import assert from "node:assert/strict";
import { test } from "node:test";
import { buildApp } from "../../app.js";
import { createClient } from "../../testing/client.js";
import { fullEvent } from "../../testing/fullEvent.js";
import { answer, createEvent, noticesOf, placesOf } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const waiting = (count) => Array.from({ length: count }, (_, index) => `waitlist ${index + 1}`);

/**
 * One server takes an event's writes in turn, which would hide a missing row lock. So on PostgreSQL
 * every other person calls a second server. An SQLite database has only ever one.
 */
async function spreadOverServers(t, people) {
    if (!server.app.settings.databaseUrl) return people;
    const app = await buildApp(server.app.settings);
    t.after(() => app.close());
    return people.map((person, index) => (index % 2 ? createClient({ app, token: person.token }) : person));
}

test("20 people who tap for the last place at once get that place and positions 1 to 19", async (t) => {
    const { host, event } = await fullEvent(server, { places: 1, waiting: 0 });
    await host.patch(`/events/${event.id}`, { capacity: 2 });
    const people = await spreadOverServers(t, await server.people(20));

    await Promise.all(people.map((person) => answer(person, event)));
    assert.deepEqual((await placesOf(people, event)).sort(), ["going", ...waiting(19)].sort());
});

test("150 answers at once fill 10 places, and those 10 leaving at once promote the first 10", async (t) => {
    const host = await server.person();
    const people = await spreadOverServers(t, await server.people(150));
    const event = await createEvent(host, { capacity: 10, visibility: "open" });

    const replies = await Promise.all(people.map((person) => answer(person, event)));
    const inOrder = people
        .map((person, index) => ({ person, position: replies[index].my_rsvp.position ?? 0 }))
        .sort((a, b) => a.position - b.position)
        .map(({ person }) => person);
    assert.deepEqual(await placesOf(inOrder, event), [...Array(10).fill("going"), ...waiting(140)]);

    await Promise.all(inOrder.slice(0, 10).map((person) => answer(person, event, "not_going")));
    const rest = inOrder.slice(10);
    assert.deepEqual(await placesOf(rest, event), [...Array(10).fill("going"), ...waiting(130)]);
    const told = await Promise.all(rest.map(async (person) => (await noticesOf(person, "promoted")).length));
    assert.deepEqual(told, [...Array(10).fill(1), ...Array(130).fill(0)]);
    const { counts } = await host.get(`/events/${event.id}`);
    assert.deepEqual(counts, { going: 10, maybe: 0, not_going: 10, waitlist: 130 });
});

import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import {
    admit,
    answer,
    createEvent,
    createGroup,
    inHours,
    placesOf,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const OPEN = { visibility: "open" };
const PRIVATE = { visibility: "private" };

const whoSees = (people, event) =>
    Promise.all(
        people.map(async (person) => (await person.send("GET", `/events/${event.id}`)).statusCode === 200),
    );

/** The event takes one. The first three of five people answer Going, Going and Maybe; the fourth declines. */
async function checkNarrowing(people, event, narrow) {
    for (const [index, status] of ["going", "going", "maybe", "not_going"].entries()) {
        await answer(people[index], event, status);
    }
    await narrow();
    assert.deepEqual(await whoSees(people, event), [true, true, true, false, false]);
    assert.deepEqual(await placesOf(people.slice(0, 3), event), ["going", "waitlist 1", "maybe"]);

    const { counts } = await answer(people[2], event, "not_going");
    assert.deepEqual(counts, { going: 1, maybe: 0, not_going: 1, waitlist: 1 });
}

test("an event turned private keeps its Going, Maybe and waiting people as guests", async () => {
    const [host, ...people] = await server.people(6);
    const event = await createEvent(host, { capacity: 1, ...OPEN });
    await checkNarrowing(people, event, () => host.patch(`/events/${event.id}`, PRIVATE));
});

test("an event narrowed to invited people keeps them too", async () => {
    const [host, ...people] = await server.people(6);
    const event = await createEvent(host, { capacity: 1, group_id: (await createGroup(host, people)).id });
    await checkNarrowing(people, event, () => host.patch(`/events/${event.id}`, { audience: "invited" }));
});

test("a group turned private turns its open events private, for its members and those who were coming", async () => {
    const [owner, member, ...people] = await server.people(7);
    const group = await createGroup(owner, [member], OPEN);
    const event = await createEvent(owner, { capacity: 1, group_id: group.id, ...OPEN });
    const secret = await createEvent(owner, { group_id: group.id });
    await checkNarrowing(people, event, () => owner.patch(`/groups/${group.id}`, PRIVATE));

    assert.equal((await member.get(`/events/${event.id}`)).visibility, "private");
    assert.deepEqual(await whoSees([member], secret), [false]);
});

test("an event opened while its group turns private does not stay open", async () => {
    const owner = await server.person();
    const group = await createGroup(owner, [], OPEN);
    const events = await Promise.all([1, 2, 3, 4].map(() => createEvent(owner, { group_id: group.id })));
    await Promise.allSettled([
        ...events.map(({ id }) => owner.patch(`/events/${id}`, OPEN)),
        owner.patch(`/groups/${group.id}`, PRIVATE),
        ...events.map(() => createEvent(owner, { group_id: group.id, ...OPEN })),
    ]);
    const { items } = await owner.get(`/groups/${group.id}/events`);
    assert.deepEqual(new Set(items.map(({ visibility }) => visibility)), new Set(["private"]));
});

test("a group turned open shows newcomers none of its private events, past or coming", async (t) => {
    stopClock(t);
    const [owner, member, newcomer] = await server.people(3);
    const group = await createGroup(owner, [member]);
    const past = await createEvent(owner, { group_id: group.id, starts_at: inHours(1) });
    const coming = await createEvent(owner, { group_id: group.id });
    const secret = await createEvent(owner, { group_id: group.id, audience: "invited" });
    t.mock.timers.tick(3 * HOUR);

    await owner.patch(`/groups/${group.id}`, OPEN);
    await newcomer.post(`/groups/${group.id}/join`);
    assert.deepEqual(await whoSees([member, newcomer], past), [true, false]);
    assert.deepEqual(await whoSees([member, newcomer], coming), [true, false]);
    assert.deepEqual(await whoSees([member, newcomer], secret), [false, false]);
});

test("each opening keeps the members of its own time, also when the clock has gone back", async (t) => {
    stopClock(t);
    const [owner, ...people] = await server.people(5);
    const [founder, returner, between, last] = people;
    const group = await createGroup(owner, [founder, returner]);
    const path = `/groups/${group.id}`;
    const first = await createEvent(owner, { group_id: group.id });
    await owner.patch(path, OPEN);
    await returner.delete(`${path}/members/${returner.id}`);
    for (const person of [returner, between]) await person.post(`${path}/join`);

    await owner.patch(path, PRIVATE);
    const second = await createEvent(owner, { group_id: group.id });
    t.mock.timers.setTime(Date.now() - HOUR);
    await owner.patch(path, OPEN);
    await last.post(`${path}/join`);

    assert.deepEqual(await whoSees(people, first), [true, false, false, false]);
    assert.deepEqual(await whoSees(people, second), [true, true, true, false]);
    assert.deepEqual(await owner.get(`/events/${first.id}/reach`), { other_members: 3, keeps_members: true });
});

test("a member who was kept at the opening can be removed from the event, and let back in", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const event = await createEvent(owner, { group_id: group.id });
    await owner.patch(`/groups/${group.id}`, OPEN);

    await owner.delete(`/events/${event.id}/attendees/${member.id}`);
    assert.deepEqual(await whoSees([member], event), [false]);
    await owner.delete(`/events/${event.id}/removals/${member.id}`);
    assert.deepEqual(await whoSees([member], event), [true]);
});

test("a past open event stays with its members and visitors when the group closes and opens again", async (t) => {
    stopClock(t);
    const [owner, ...people] = await server.people(4);
    const [member, visitor, newcomer] = people;
    const group = await createGroup(owner, [member], OPEN);
    const past = await createEvent(owner, { group_id: group.id, starts_at: inHours(1), ...OPEN });
    for (const person of [member, visitor]) await answer(person, past);
    t.mock.timers.tick(3 * HOUR);

    await owner.patch(`/groups/${group.id}`, PRIVATE);
    assert.deepEqual(await whoSees(people, past), [true, true, false]);
    await owner.patch(`/groups/${group.id}`, OPEN);
    await newcomer.post(`/groups/${group.id}/join`);
    assert.deepEqual(await whoSees(people, past), [true, true, false]);
});

test("the forms' count of members who would lose sight is the number who then do", async () => {
    const [owner, ...members] = await server.people(6);
    const [guest, going, declined] = members;
    const event = await createEvent(owner, { group_id: (await createGroup(owner, members)).id });
    await admit(owner, event, [guest]);
    await answer(going, event);
    await answer(declined, event, "not_going");

    await assert.rejects(guest.get(`/events/${event.id}/reach`), { code: "forbidden" });
    assert.deepEqual(await owner.get(`/events/${event.id}/reach`), {
        other_members: 3,
        keeps_members: false,
    });
    await owner.patch(`/events/${event.id}`, { audience: "invited" });
    assert.deepEqual(await whoSees(members, event), [true, true, false, false, false]);
    assert.deepEqual(await owner.get(`/events/${event.id}/reach`), {
        other_members: 3,
        keeps_members: false,
    });
});

test("a group's form learns how many coming events a change touches", async () => {
    const owner = await server.person();
    const { id: group_id } = await createGroup(owner, [], OPEN);
    for (const details of [OPEN, OPEN, PRIVATE]) await createEvent(owner, { group_id, ...details });
    await owner.post(`/events/${(await createEvent(owner, { group_id })).id}/cancel`);
    assert.deepEqual(await owner.get(`/groups/${group_id}/reach`), {
        open_events: 2,
        private_events: 1,
        kept_events: 0,
    });
});

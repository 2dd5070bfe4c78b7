import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { MINUTE, shifted } from "../../../contract/time.js";
import { fullEvent, timesTold } from "../../testing/fullEvent.js";
import { answer, createEvent, createGroup, inHours, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

/** One person with each answer: Going, waiting, Maybe and Not going. The host is a Maybe too. */
async function answeredEvent(details) {
    const { host, event, going, waiting } = await fullEvent(server, { places: 1, waiting: 3, ...details });
    await answer(waiting[1], event, "maybe");
    await answer(waiting[2], event, "not_going");
    await answer(host, event, "maybe");
    return {
        host,
        event,
        people: [...going, ...waiting],
        edit: (edits) => host.patch(`/events/${event.id}`, edits),
    };
}

test("any member may create an event in their group, and an outsider may not", async () => {
    const [owner, member, outsider] = await server.people(3);
    const group = await createGroup(owner, [member], { visibility: "open" });
    assert.equal((await createEvent(member, { group_id: group.id })).can_manage, true);
    await assert.rejects(createEvent(outsider, { group_id: group.id }), { code: "forbidden" });
});

test("each fault is named at its field", async () => {
    const host = await server.person();
    const faults = {
        title: " ",
        starts_at: inHours(-1),
        ends_at: inHours(1),
        tz: "Mars/Olympus",
        capacity: 0,
        fee_cents: 1.5,
        currency: "pounds",
        rsvp_closes_at: inHours(100),
    };
    for (const [field, value] of Object.entries(faults)) {
        const { fields } = await createEvent(host, { [field]: value }).catch((error) => error);
        assert.deepEqual(Object.keys(fields), [field]);
    }
});

test("a double tap and a later retry create one event", async () => {
    const host = await server.person();
    const create = createEvent.bind(null, host, { client_id: randomUUID() });
    const events = [...(await Promise.all([create(), create()])), await create()];
    assert.equal(new Set(events.map(({ id }) => id)).size, 1);
    assert.equal((await host.get("/events")).items.length, 1);
});

test("two edits of different fields at once are both kept", async () => {
    const { host, event, edit } = await answeredEvent();
    await Promise.all([edit({ location: "Pitch 2" }), edit({ description: "Dark shirts" })]);
    const { location, description, visibility } = await host.get(`/events/${event.id}`);
    assert.deepEqual([location, description, visibility], ["Pitch 2", "Dark shirts", "open"]);
});

test("an event under way can be edited, but no start can move into the past", async (t) => {
    const { event, edit } = await answeredEvent();
    stopClock(t, shifted(event.starts_at, 10 * MINUTE));
    assert.equal((await edit({ location: "Inside", starts_at: event.starts_at })).location, "Inside");
    await assert.rejects(edit({ starts_at: shifted(event.starts_at, MINUTE) }), {
        fields: { starts_at: "The start is in the past." },
    });
});

test("a change notice names each new value to Going, waiting and Maybe, and not to the editor", async (t) => {
    stopClock(t, "2030-03-01T12:00:00Z");
    const { host, people, edit } = await answeredEvent();
    await edit({
        title: "Cup final",
        location: "Pitch 2",
        starts_at: "2030-03-08T20:00:00+01:00",
        ends_at: "2030-03-08T21:00:00+01:00",
    });
    assert.deepEqual(await timesTold([...people, host], "change"), [1, 1, 1, 0, 0]);
    assert.equal(
        (await noticesOf(people[0], "change"))[0].body,
        "Friday football, Sun 3 March, 12:00 (London time) has changed. New title: Cup final. " +
            "New time: Fri 8 March, 19:00–20:00 (London time). New location: Pitch 2.",
    );
});

test("a save that leaves the title, time, location and fee as they are tells nobody", async () => {
    const { event, people, edit } = await answeredEvent();
    await edit({
        title: ` ${event.title} `,
        starts_at: event.starts_at,
        description: "Boots",
        fee_cents: 0,
        currency: "EUR",
    });
    await edit({});
    assert.deepEqual(await timesTold(people, "change"), [0, 0, 0, 0]);
});

test("the event marks what differs from when each person answered", async (t) => {
    stopClock(t);
    const { event, people, edit } = await answeredEvent({ location: "Pitch 1" });
    const later = async (step) => {
        t.mock.timers.tick(MINUTE);
        await step();
    };
    const marksOf = async (person) =>
        (await person.get(`/events/${event.id}`)).changes.map(({ detail, was }) => [detail, was]);

    await later(() => edit({ location: "Pitch 2" }));
    await later(() => answer(people[3], event, "maybe"));
    await later(() => edit({ location: "Pitch 3" }));
    assert.deepEqual(await marksOf(people[0]), [["location", "Pitch 1"]]);
    assert.deepEqual(await marksOf(people[3]), [["location", "Pitch 2"]]);
    await later(() => edit({ location: "Pitch 1" }));
    assert.deepEqual(await marksOf(people[0]), []);
});

test("cancelling tells the same people once", async () => {
    const { host, event, people } = await answeredEvent();
    assert.equal((await host.post(`/events/${event.id}/cancel`)).status, "cancelled");
    await assert.rejects(host.post(`/events/${event.id}/cancel`), { code: "event_cancelled" });
    assert.deepEqual(await timesTold([...people, host], "change"), [1, 1, 1, 0, 0]);
});

test("a cancellation stays readable after its event is gone", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const event = await createEvent(owner, { group_id: group.id });
    await answer(member, event);
    await owner.delete(`/groups/${group.id}`);
    await assert.rejects(member.get(`/events/${event.id}`), { status: 404 });
    assert.match((await noticesOf(member, "change"))[0].body, /^Friday football, .* is cancelled\.$/);
});

test("the currency is fixed while a payment is recorded, and a new fee is told", async () => {
    const { host, event, people, edit } = await answeredEvent({ currency: "GBP" });
    await host.patch(`/events/${event.id}/attendees/${people[0].id}`, { paid_cents: 1500 });
    await assert.rejects(edit({ fee_cents: 2500, currency: "EUR" }), {
        fields: { currency: "Payments are recorded in GBP. Clear them first." },
    });
    await host.patch(`/events/${event.id}/attendees/${people[0].id}`, { paid: false });
    assert.equal((await edit({ fee_cents: 2500, currency: "eur" })).currency, "EUR");
    assert.match((await noticesOf(people[1], "change"))[0].body, /New fee: €25\.00\.$/);
});

test("at its end an event moves to the past ones, latest first, and nobody is told", async (t) => {
    const { host, event, people } = await answeredEvent();
    const later = await createEvent(host, { starts_at: inHours(72) });
    const ids = async (when) => (await host.get(`/events?when=${when}`)).items.map(({ id }) => id);
    assert.deepEqual(await ids("upcoming"), [event.id, later.id]);
    stopClock(t, later.ends_at);
    assert.deepEqual([await ids("upcoming"), await ids("past")], [[], [later.id, event.id]]);
    assert.deepEqual(await timesTold(people, "change"), [0, 0, 0, 0]);
});

import assert from "node:assert/strict";
import { test } from "node:test";
import { answer, createEvent, createGroup, inHours, noticesOf, stopClock } from "../../testing/scenes.js";
import { bodiesOf } from "../../testing/series.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

async function eventAtPitchOne() {
    const [host, early, late] = await server.people(3);
    const event = await createEvent(host, { visibility: "open", location: "Pitch 1" });
    const path = `/events/${event.id}`;
    const marksOf = async (person) => (await person.get(path)).changes.map(({ was }) => was);
    return {
        host,
        early,
        late,
        event,
        path,
        marksOf,
        moveTo: (pitch) => host.patch(path, { location: `Pitch ${pitch}` }),
    };
}

test("after any number of changes, a mark says what each person answered for", async () => {
    const { early, late, event, marksOf, moveTo } = await eventAtPitchOne();
    await answer(early, event);
    for (let pitch = 2; pitch <= 30; pitch++) {
        await moveTo(pitch);
        if (pitch === 9) await answer(late, event);
    }
    assert.deepEqual([await marksOf(early), await marksOf(late)], [["Pitch 1"], ["Pitch 9"]]);
    const { changes } = await server.db
        .selectFrom("events")
        .select("changes")
        .where("id", "=", event.id)
        .executeTakeFirst();
    assert.ok(JSON.parse(changes).length <= 12);
});

test("a mark outlasts an organizer's answer for the person, and goes once they have looked", async () => {
    const { host, early, event, path, marksOf, moveTo } = await eventAtPitchOne();
    await answer(early, event);
    await moveTo(2);
    await host.patch(`${path}/attendees/${early.id}`, { status: "maybe" });
    const [{ was, number }] = (await early.get(path)).changes;
    assert.equal(was, "Pitch 1");

    await moveTo(3);
    await early.put(`${path}/seen-changes`, { up_to: number });
    await early.put(`${path}/seen-changes`, { up_to: 99 });
    assert.deepEqual(await marksOf(early), ["Pitch 2"]);
});

test("a newcomer is shown no earlier value, even if the clock has been set back", async (t) => {
    const { late, event, marksOf, moveTo } = await eventAtPitchOne();
    await moveTo(2);
    stopClock(t, inHours(-1));
    await answer(late, event);
    assert.deepEqual(await marksOf(late), []);
});

test("the host hears when an admin moves and cancels their event, and a pending invitee of the cancellation", async () => {
    const [owner, host] = await server.people(2);
    const invitee = await server.person(undefined, { confirmed: true });
    const event = await createEvent(host, { group_id: (await createGroup(owner, [host])).id });
    await host.post("/invites", { target_type: "event", target_id: event.id, emails: [invitee.email] });
    await owner.patch(`/events/${event.id}`, { location: "Park" });
    await owner.post(`/events/${event.id}/cancel`, { note: "Snow." });
    assert.equal((await noticesOf(host, "change")).length, 2);
    assert.match(
        (await bodiesOf(invitee, "change")).join(),
        /^Friday football, [^.]* is cancelled\.\s.*Snow/,
    );
});

test("a crowd's event that is postponed stays among each person's coming events", async (t) => {
    const [host, ...crowd] = await server.people(231);
    const event = await createEvent(host, { visibility: "open" });
    await Promise.all(crowd.map((person) => answer(person, event)));
    await host.patch(`/events/${event.id}`, { starts_at: inHours(100), ends_at: inHours(101) });
    await server.app.background.idle();

    const ends = await server.db
        .selectFrom("rsvps")
        .select("event_ends_at")
        .distinct()
        .where("event_id", "=", event.id)
        .execute();
    assert.equal(ends.length, 1);
    stopClock(t, event.ends_at);
    assert.equal((await crowd.at(-1).get("/home")).events.length, 1);
});

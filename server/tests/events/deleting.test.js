import assert from "node:assert/strict";
import { test } from "node:test";
import { answer, createEvent, createGroup, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

test("deleting a coming event cancels it first, and then nobody sees it", async () => {
    const [owner, host, member] = await server.people(3);
    const group = await createGroup(owner, [host, member]);
    const event = await createEvent(host, { group_id: group.id });
    await answer(member, event);
    await assert.rejects(member.delete(`/events/${event.id}`), { code: "forbidden" });
    await owner.delete(`/events/${event.id}`);

    for (const person of [host, member]) {
        assert.match((await noticesOf(person, "change"))[0].body, /^Friday football, .* is cancelled/);
        await assert.rejects(person.get(`/events/${event.id}`), { code: "not_found" });
        assert.deepEqual((await person.get("/home")).events, []);
    }
    await assert.rejects(owner.delete(`/events/${event.id}`), { code: "not_found" });
});

test("deleting an event that is over tells nobody", async (t) => {
    const [host, guest] = await server.people(2);
    const event = await createEvent(host, { visibility: "open" });
    await answer(guest, event);
    stopClock(t, event.ends_at);
    await host.delete(`/events/${event.id}`);
    assert.deepEqual(
        [await noticesOf(guest, "change"), (await guest.get("/events?when=past")).items],
        [[], []],
    );
});

import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY, HOUR } from "../../../contract/time.js";
import { addName, comeAsParties, rowOf, rsvp } from "../../testing/fullEvent.js";
import { answer, createEvent, createGroup, inHours, placesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const NOT_OPEN = { status: 409, code: "rsvp_not_open" };

test("until the opening members can only say Not going, while organizers can place people", async (t) => {
    stopClock(t);
    const [host, keen, away, placed] = await server.people(4);
    const group = await createGroup(host, [keen, away, placed]);
    const event = await createEvent(host, { group_id: group.id, rsvp_opens_at: inHours(1) });

    await answer(away, event, "not_going");
    await host.patch(rowOf(event, placed), { status: "going" });
    await addName(host, event, "Old Tom");
    await answer(placed, event);
    t.mock.timers.tick(HOUR - 1);
    for (const status of ["going", "maybe"]) await assert.rejects(answer(keen, event, status), NOT_OPEN);
    await assert.rejects(host.post(`/events/${event.id}/nudge`), NOT_OPEN);

    t.mock.timers.tick(1);
    await answer(keen, event);
    assert.deepEqual(await placesOf([keen, away, placed], event), ["going", "not_going", "going"]);
});

test("whoever waited from before the last date's start and never had a place answers a day early, for no larger a party", async (t) => {
    stopClock(t);
    const [host, ...players] = await server.people(6);
    const [returner, player, promoted, waiter, latecomer] = players;
    const group = await createGroup(host, players);
    const repeat = { every: "week", count: 2, opens_days_before: 3, waitlist_first: true };
    const first = await createEvent(host, { group_id: group.id, capacity: 2, max_plus_ones: 3, repeat });
    const [, next] = (await host.get(`/series/${first.series_id}/events`)).items;

    await comeAsParties(players, first, [1, 1, 1, 3]);
    for (const status of ["not_going", "going"]) await answer(returner, first, status);
    t.mock.timers.setTime(Date.parse(first.starts_at));
    await answer(latecomer, first);
    await rsvp(waiter, first, { plus_ones: 1 });

    t.mock.timers.setTime(Date.parse(next.rsvp_opens_at) - DAY - 1);
    await assert.rejects(answer(waiter, next), NOT_OPEN);
    t.mock.timers.tick(1);
    for (const other of [returner, player, promoted, latecomer])
        await assert.rejects(answer(other, next), NOT_OPEN);
    await assert.rejects(rsvp(waiter, next, { status: "going", plus_ones: 2 }), NOT_OPEN);
    await rsvp(waiter, next, { status: "going", plus_ones: 1 });
    assert.deepEqual(await placesOf([waiter], next), ["going"]);
});

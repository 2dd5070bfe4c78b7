import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR, MINUTE, shifted } from "../../../contract/time.js";
import {
    answer,
    answerInTurn,
    createEvent,
    createGroup,
    inHours,
    noticesOf,
    placesOf,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

test("postponing an event under way frees the place of someone who has lost access since its start", async (t) => {
    stopClock(t);
    const [owner, going, waiting] = await server.people(3);
    const group = await createGroup(owner, [going, waiting]);
    const event = await createEvent(owner, { group_id: group.id, capacity: 1, starts_at: inHours(1) });
    await answerInTurn([going, waiting], event);
    t.mock.timers.tick(HOUR + MINUTE);
    await owner.delete(`/groups/${group.id}/members/${going.id}`);

    await owner.patch(`/events/${event.id}`, { starts_at: inHours(168), ends_at: inHours(169) });
    assert.deepEqual(await placesOf([waiting], event), ["going"]);
});

test("a change in the last hour does not bring back a 24-hour reminder that downtime passed over", async (t) => {
    stopClock(t);
    const [host, guest] = await server.people(2);
    const event = await createEvent(host, { visibility: "open" });
    await answer(guest, event);
    t.mock.timers.setTime(Date.parse(event.starts_at) - 48 * MINUTE);
    await server.app.reminderJob.run();

    await host.patch(`/events/${event.id}`, { ends_at: shifted(event.ends_at, HOUR) });
    await server.app.reminderJob.run();
    assert.equal((await noticesOf(guest, "reminder_1h")).length, 1);
    assert.deepEqual(await noticesOf(guest, "reminder_24h"), []);
});

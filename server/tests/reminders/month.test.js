import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { DAY, HOUR, MINUTE } from "../../../contract/time.js";
import { ReminderModel } from "../../testing/reminderModel.js";
import { holdScheduledJobs } from "../../testing/heldJobs.js";
import { answer, createEvent, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { runReminderJob } from "../../workflows/reminders/job.js";

holdScheduledJobs();
const server = await serverForThisFile();

// In this month the clocks change in New York, London and Sydney.
const FIRST_DAY = Date.parse("2030-03-09T00:00:00Z");
const ZONES = ["America/New_York", "Europe/London", "Australia/Sydney", "Asia/Kathmandu"];
const PEOPLE = 6;
const CAPACITY = 2;

const weighted = (weights) =>
    fc.constantFrom(...Object.entries(weights).flatMap(([name, weight]) => Array(weight).fill(name)));

const step = fc.record({
    action: weighted({ create: 5, answer: 40, move: 9, cancel: 1 }),
    pick: fc.nat(1000),
    person: fc.nat(PEOPLE - 1),
    status: weighted({ going: 3, maybe: 2, not_going: 1 }),
    minutesAhead: fc.constantFrom(20, 61, 300, 1435, 1440, 1500, 1800, 3000),
    minutesMoved: fc.constantFrom(-1500, -300, -30, 5, 30, 60, 75, 300, 720, 800, 1440),
    minutesPassing: fc.constantFrom(1, 4, 5, 5, 10, 15, 30, 55),
    overlappingRuns: fc.constantFrom(0, 1, 1, 1, 1, 3),
    isDown: fc.nat(99).map((roll) => roll === 0),
});

const timesOf = (start) => ({
    starts_at: new Date(start).toISOString(),
    ends_at: new Date(start + HOUR).toISOString(),
});

const clockIn = (timeZone, time) =>
    new Date(time).toLocaleTimeString("en-GB", { timeZone, timeStyle: "short" });

test("a random month sends exactly the reminders that an independent model does", async (t) => {
    stopClock(t, new Date(FIRST_DAY).toISOString());
    const people = await server.people(PEOPLE);
    const [host] = people;
    const events = [];
    const expected = [];

    async function act({ action, pick, person, status, minutesAhead, minutesMoved }, now) {
        const open = events.filter(({ model }) => !model.isCancelled && now < model.start + HOUR);
        if (action === "create" || open.length === 0) {
            const start = now + minutesAhead * MINUTE;
            const details = { visibility: "open", capacity: CAPACITY, tz: ZONES[pick % ZONES.length] };
            const event = await createEvent(host, { ...details, ...timesOf(start) });
            return events.push({ ...event, model: new ReminderModel(start, CAPACITY, now) });
        }
        const { id, model } = open[pick % open.length];
        if (action === "answer") {
            await answer(people[person], { id }, status);
            model.answer(people[person].id, status, now);
        } else if (action === "move") {
            const start = Math.max(model.start + minutesMoved * MINUTE, now + 10 * MINUTE);
            await host.patch(`/events/${id}`, timesOf(start));
            model.move(start, now);
        } else {
            await host.post(`/events/${id}/cancel`);
            model.isCancelled = true;
        }
    }

    for (const next of fc.sample(step, { seed: 5, numRuns: 3000, unbiased: true })) {
        // An outage lasts until about the newest event's start, so that it swallows one reminder or both.
        if (next.isDown) t.mock.timers.setTime(Math.max(Date.now(), events.at(-1).model.start - 50 * MINUTE));
        t.mock.timers.tick(next.minutesPassing * MINUTE);
        const now = Date.now();
        if (now > FIRST_DAY + 31 * DAY) break;
        await act(next, now);
        if (next.overlappingRuns === 0) continue;

        await Promise.all(
            Array.from({ length: next.overlappingRuns }, () => runReminderJob(server.app.store)),
        );
        for (const { id, tz, model } of events) {
            for (const [userId, type] of model.run(now)) {
                expected.push([now, id, userId, type, clockIn(tz, model.start)].join(" "));
            }
        }
    }

    const notices = await server.db
        .selectFrom("notices")
        .selectAll()
        .where("round", "is not", null)
        .execute();
    const sent = notices.map(({ created_at, target_id, user_id, type, body }) =>
        [Date.parse(created_at), target_id, user_id, type, /\d\d:\d\d/.exec(body)].join(" "),
    );
    assert.deepEqual(sent.sort(), expected.sort());
    assert.ok(Date.now() > FIRST_DAY + 31 * DAY && sent.length > 200, `Only ${sent.length} were sent`);
});

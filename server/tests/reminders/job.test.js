import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate } from "node:timers/promises";
import { DAY, HOUR, shifted } from "../../../contract/time.js";
import { planVisits } from "../../subjects/events/reminderProgress.js";
import { lockEvent } from "../../subjects/locks/locks.js";
import { NOTICE_KINDS } from "../../subjects/notices/types/index.js";
import { holdScheduledJobs } from "../../testing/heldJobs.js";
import { answer, createEvent, inHours, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { applyEdits as editEvent } from "../../workflows/events/edit.js";
import { runReminderJob } from "../../workflows/reminders/job.js";
import { BATCH, sendDueReminders } from "../../workflows/reminders/send.js";

const scheduling = holdScheduledJobs();
const server = await serverForThisFile();
const { store, reminderJob } = server.app;

/** An event whose first reminder has just come due for that many people. */
async function dueFor(t, count) {
    stopClock(t);
    const people = await server.people(count);
    const event = await createEvent(people[0], { visibility: "open", starts_at: inHours(25) });
    await Promise.all(people.map((person) => answer(person, event)));
    t.mock.timers.tick(HOUR);
    return { event, people };
}

const remindedAbout = (event, type = "reminder_24h") =>
    server.db
        .selectFrom("notices")
        .select("user_id")
        .where("target_id", "=", event.id)
        .where("type", "=", type)
        .execute()
        .then((rows) => rows.map(({ user_id }) => user_id).sort());

const idsOf = (people) => people.map(({ id }) => id).sort();

const sendOneBatch = () => store.write(async (tx) => sendDueReminders(tx, await planVisits(tx)));

test("a run that dies half-way, overlapping runs and a restart send each reminder once", async (t) => {
    const { event, people } = await dueFor(t, 2 * BATCH + 1);
    const unfinished = await sendOneBatch();
    const dying = store.write(async (tx) => {
        await sendDueReminders(tx, unfinished);
        throw new Error("Killed");
    });
    await assert.rejects(dying, /Killed/);
    assert.equal((await remindedAbout(event)).length, BATCH);

    await Promise.all([runReminderJob(store), runReminderJob(store), runReminderJob(store)]);
    await runReminderJob(store);
    assert.deepEqual(await remindedAbout(event), idsOf(people));
});

test("someone who answers just after a run has passed them is reminded by the next", async (t) => {
    const { event, people } = await dueFor(t, BATCH + 2);
    const first = people.find(({ id }) => id === idsOf(people)[0]);
    await answer(first, event, "not_going");
    t.mock.timers.tick(23 * HOUR);

    const unfinished = await sendOneBatch();
    await answer(first, event);
    await store.write((tx) => sendDueReminders(tx, unfinished));
    assert.deepEqual(await remindedAbout(event, "reminder_1h"), idsOf(people).slice(1));

    await runReminderJob(store);
    assert.deepEqual(await remindedAbout(event, "reminder_1h"), idsOf(people));
});

test("one run reminds of events small and large, and leaves them alone until their next reminder", async (t) => {
    stopClock(t, inHours(1000));
    const people = await server.people(BATCH);
    const sizes = [3, 0, BATCH, BATCH / 2, BATCH / 2, 1];
    const events = [];
    for (const size of sizes) {
        events.push(await createEvent(people[0], { visibility: "open", starts_at: inHours(25) }));
        await Promise.all(people.slice(0, size).map((person) => answer(person, events.at(-1))));
    }

    for (const [wait, type] of [
        [HOUR, "reminder_24h"],
        [23 * HOUR, "reminder_1h"],
    ]) {
        t.mock.timers.tick(wait - 1);
        assert.deepEqual(await planVisits(store.read()), []);
        t.mock.timers.tick(1);
        await runReminderJob(store);
        const reminded = await Promise.all(events.map((event) => remindedAbout(event, type)));
        assert.deepEqual(
            reminded,
            sizes.map((size) => idsOf(people.slice(0, size))),
        );
    }
    assert.deepEqual(await planVisits(store.read()), []);
});

test("an event whose reminders keep failing holds up no other's", async (t) => {
    stopClock(t, inHours(2000));
    const host = await server.person();
    const events = [];
    for (const hours of [25, 25.1, 25.2]) events.push(await createEvent(host, { starts_at: inHours(hours) }));
    for (const event of events) await answer(host, event);
    const countReminded = () => Promise.all(events.map(async (event) => (await remindedAbout(event)).length));
    const { words } = NOTICE_KINDS.reminder_24h;
    const wording = t.mock.method(NOTICE_KINDS.reminder_24h, "words", (facts) => {
        if (facts.event.id === events[1].id) throw new Error("No words");
        return words(facts);
    });

    t.mock.timers.tick(1.2 * HOUR);
    await assert.rejects(runReminderJob(store), /No words/);
    assert.deepEqual(await countReminded(), [1, 0, 1]);

    wording.mock.restore();
    await runReminderJob(store);
    assert.deepEqual(await countReminded(), [1, 1, 1]);
});

test("it runs at start-up, and then on every fifth minute of the clock", { timeout: 60_000 }, async (t) => {
    while (!reminderJob.lastRanAt) await setImmediate();

    const { event, people } = await dueFor(t, 1);
    const schedules = scheduling.mock.calls.map((call) => call.this);
    const everyFifthMinute = schedules.filter((cron) => cron.getPattern() === "*/5 * * * *");
    await Promise.all(everyFifthMinute.map((cron) => cron.trigger()));
    assert.deepEqual(await remindedAbout(event), idsOf(people));
});

test("a run that meets an edit in progress sends nothing for the old start", async (t) => {
    const { event, people } = await dueFor(t, 1);
    const starts_at = shifted(event.starts_at, 7 * DAY);
    let run;
    await store.write(async (tx) => {
        const locked = await lockEvent(tx, event.id);
        await editEvent(tx, locked, { starts_at, ends_at: shifted(starts_at, HOUR) }, people[0].id);
        run = reminderJob.run();
        // Holds the edit open for long enough that on PostgreSQL the run comes upon it.
        for (let query = 0; query < 100; query++) await lockEvent(tx, event.id);
    });
    await run;
    assert.deepEqual(await remindedAbout(event), []);

    t.mock.timers.tick(7 * DAY);
    await reminderJob.run();
    assert.equal((await noticesOf(people[0], "reminder_24h")).length, 1);
});

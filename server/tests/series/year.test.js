import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { DAY, HOUR } from "../../../contract/time.js";
import { buildApp } from "../../app.js";
import { holdScheduledJobs } from "../../testing/heldJobs.js";
import { answer, createEvent, createGroup, stopClock } from "../../testing/scenes.js";
import { SeriesModel } from "../../testing/seriesModel.js";
import { serverForThisFile } from "../../testing/suite.js";
import { publishWhatIsDue } from "../../workflows/events/publishing.js";
import { runReminderJob } from "../../workflows/reminders/job.js";

holdScheduledJobs();
const server = await serverForThisFile();

const FIRST_DAY = Date.parse("2030-01-01T00:00:00Z");

// The Sunday nights meet both of their zone's changes of the clocks.
const PLANS = [
    { every: "week", tz: "Europe/London", day: "2030-01-13", hour: 1.5, opensDaysBefore: 6 },
    { every: "week", tz: "Australia/Sydney", day: "2030-01-17", hour: 19, opensDaysBefore: 10 },
    { every: "two_weeks", tz: "America/New_York", day: "2030-01-13", hour: 2.5, opensDaysBefore: 6 },
    { every: "month", tz: "Asia/Kathmandu", day: "2030-01-31", hour: 23.5, opensDaysBefore: 20 },
    { every: "month_weekday", tz: "America/Los_Angeles", day: "2030-01-29", hour: 18, opensDaysBefore: 6 },
];

const step = fc.record({
    action: fc.constantFrom("location", "location", "hour", "cancel", ...Array(25).fill("none")),
    choice: fc.nat(1000),
    following: fc.boolean(),
    daysDown: fc.constantFrom(2, 9, ...Array(78).fill(0)),
});

const iso = (time) => new Date(time).toISOString();
const sentTimes = ({ start, end, opens }) => ({
    starts_at: iso(start),
    ends_at: iso(end),
    rsvp_opens_at: iso(opens),
});

/** Only PostgreSQL takes a second server. On SQLite, the one server's runs overlap. */
async function secondServer(t) {
    if (!server.app.settings.databaseUrl) return server.app;
    const app = await buildApp(server.app.settings);
    t.after(() => app.close());
    return app.ready();
}

test("over a year of edits, downtime and two servers, each date is made, opened, asked and reminded once", async (t) => {
    stopClock(t, iso(FIRST_DAY));
    const apps = [server.app, await secondServer(t)];
    const [host, player] = await server.people(2);
    const group = await createGroup(host, [player]);
    const all = [];
    for (const plan of PLANS) {
        const model = new SeriesModel(plan, Date.now());
        const details = {
            group_id: group.id,
            tz: plan.tz,
            repeat: { every: plan.every },
            ...sentTimes(model.dates[0]),
        };
        all.push({ model, seriesId: (await createEvent(host, details)).series_id });
    }
    const stored = (seriesId) =>
        server.db.selectFrom("events").selectAll().where("series_id", "=", seriesId).orderBy("series_index");
    const eventOf = (seriesId, { index }) =>
        stored(seriesId).where("series_index", "=", index).executeTakeFirstOrThrow();
    const expected = [];

    async function act({ action, choice, following }, now) {
        const { model, seriesId } = all[choice % all.length];
        const date = model.coming(now + DAY)[choice % 2];
        if (!date || date.start > now + 60 * DAY) return;
        const event = await eventOf(seriesId, date);
        if (date.opens > now) await assert.rejects(answer(player, event), { code: "rsvp_not_open" });

        if (action === "cancel") {
            const scope = { following: following && now > FIRST_DAY + 320 * DAY };
            model.cancel(date, scope);
            await host.post(`/events/${event.id}/cancel?following=${scope.following}`);
        } else if (action === "location" || (action === "hour" && date.hour > 12)) {
            const value = action === "hour" ? (date.hour === 20 ? 17 : 20) : `Pitch ${now}`;
            model.edit(date, action, value, { following }, now);
            await host.patch(
                `/events/${event.id}?following=${following}`,
                action === "hour" ? sentTimes(date) : { location: value },
            );
        }
    }

    async function runJobs(now) {
        await Promise.all(apps.flatMap((app) => [publishWhatIsDue(app), runReminderJob(app.store)]));
        for (const { model, seriesId } of all) {
            const opened = model.takeOpened(now);
            if (opened.length > 0) expected.push([now, seriesId, opened[0].index, "new_event"].join());
            for (const date of model.coming(now)) {
                for (const [, type] of date.reminders.run(now))
                    expected.push([now, seriesId, date.index, type].join());
            }
            for (const date of opened.filter(({ start }) => start > now + 2 * DAY)) {
                await answer(player, await eventOf(seriesId, date));
                date.reminders.answer(player.id, "going", now);
            }
        }
    }

    for (const next of fc.sample(step, { seed: 19, numRuns: 600, unbiased: true })) {
        const moments = all
            .flatMap(({ model }) => model.dates)
            .flatMap(({ opens, start }) => [opens, start - DAY, start - HOUR]);
        const now = Math.min(...moments.filter((moment) => moment > Date.now() + next.daysDown * DAY));
        if (now > FIRST_DAY + 365 * DAY) break;
        t.mock.timers.setTime(now);
        await runJobs(now);
        await act(next, now);
        if (next.action !== "none") await runJobs(now);
    }

    for (const { model, seriesId } of all) {
        const dates = await stored(seriesId).execute();
        assert.deepEqual(
            dates.map((date) => [
                date.starts_at,
                date.ends_at,
                date.rsvp_opens_at,
                date.location,
                date.status === "cancelled",
            ]),
            model.dates
                .slice(0, dates.length)
                .map((date) => [...Object.values(sentTimes(date)), date.location, Boolean(date.isCancelled)]),
        );
        const isFarEnough =
            dates.at(-1).starts_at >= iso(Date.now() + 84 * DAY) && dates.at(-3).starts_at > iso(Date.now());
        assert.ok(isFarEnough || model.dates.at(-1).isCancelled);
    }
    const notices = await server.db
        .selectFrom("notices")
        .innerJoin("events", "events.id", "notices.target_id")
        .select(["notices.created_at", "series_id", "series_index", "type"])
        .where("type", "in", ["new_event", "reminder_24h", "reminder_1h"])
        .execute();
    const sent = notices.map(({ created_at, ...notice }) =>
        [Date.parse(created_at), ...Object.values(notice)].join(),
    );
    assert.deepEqual(sent.sort(), expected.sort());
    assert.ok(Date.now() > FIRST_DAY + 350 * DAY && sent.length > 300, `Only ${sent.length} were sent`);
});

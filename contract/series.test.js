import assert from "node:assert/strict";
import { test } from "node:test";
import { datesAfter, describeDates, opensFor } from "./series.js";
import { fromWallClock, HOUR, shifted, toWallClock } from "./time.js";

const NOW = "2027-01-01T00:00:00.000Z";

function following(start, repeat, { tz = "Europe/London", now = NOW, ...times } = {}) {
    const starts_at = fromWallClock(start, tz).time;
    return datesAfter({ starts_at, ends_at: shifted(starts_at, HOUR), tz, ...times }, repeat, now);
}

const daysOf = (dates) => dates.map(({ starts_at, tz }) => toWallClock(starts_at, tz).slice(5, 10));

test("dates keep their local time, and so do their opening and deadline, when the clocks change", () => {
    const times = { rsvp_opens_at: "2027-03-19T19:00:00.000Z", rsvp_closes_at: "2027-03-25T12:00:00.000Z" };
    assert.deepEqual(following("2027-03-25T19:00", { every: "week", count: 2 }, times), [
        {
            series_index: 1,
            tz: "Europe/London",
            starts_at: "2027-04-01T18:00:00.000Z",
            ends_at: "2027-04-01T19:00:00.000Z",
            rsvp_opens_at: "2027-03-26T19:00:00.000Z",
            rsvp_closes_at: "2027-04-01T11:00:00.000Z",
        },
    ]);
});

test("a skipped time moves forward for that date only, and a doubled one takes the earlier", () => {
    const starts = (start) => following(start, { every: "week", count: 3 }).map(({ starts_at }) => starts_at);
    assert.deepEqual(starts("2027-03-21T01:30"), ["2027-03-28T01:30:00.000Z", "2027-04-04T00:30:00.000Z"]);
    assert.deepEqual(starts("2027-10-24T01:30"), ["2027-10-31T00:30:00.000Z", "2027-11-07T01:30:00.000Z"]);
});

test("a monthly date is clamped to a short month, and comes back after it", () => {
    assert.deepEqual(daysOf(following("2027-01-31T19:00", { every: "month", count: 4 })), [
        "02-28",
        "03-31",
        "04-30",
    ]);
});

test("a monthly weekday keeps its week, and a fifth counts as the last", () => {
    const days = (start) => daysOf(following(start, { every: "month_weekday", count: 4 }));
    assert.deepEqual(days("2027-01-14T19:00"), ["02-11", "03-11", "04-08"]);
    assert.deepEqual(days("2027-01-29T19:00"), ["02-26", "03-26", "04-30"]);
    assert.deepEqual(days("2027-01-28T19:00"), ["02-25", "03-25", "04-22"]);
});

test("the last day counts, in the event's zone", () => {
    const dates = following(
        "2027-01-14T23:00",
        { every: "two_weeks", until: "2027-02-11" },
        { tz: "America/Denver" },
    );
    assert.deepEqual(daysOf(dates), ["01-28", "02-11"]);
});

test("a series with no end reaches 12 weeks and 3 dates ahead, and passes over what is past", () => {
    assert.equal(daysOf(following("2027-01-07T19:00", { every: "week" })).at(-1), "04-01");
    assert.deepEqual(daysOf(following("2027-09-07T19:00", { every: "month" })), ["10-07", "11-07"]);
    const now = "2027-06-20T00:00:00.000Z";
    assert.deepEqual(daysOf(following("2027-01-15T19:00", { every: "month" }, { now })), [
        "07-15",
        "08-15",
        "09-15",
    ]);
});

test("several dates are named by month", (t) => {
    t.mock.timers.enable({ apis: ["Date"], now: Date.parse(NOW) });
    const dates = following("2027-12-16T19:00", { every: "week", count: 4 });
    assert.equal(describeDates(dates), "23, 30 December; 6 January 2028");
    assert.equal(describeDates(dates.slice(0, 1)), "Thu 23 December");
});

test("answers open a day earlier for someone who waited last time", () => {
    const rsvp_opens_at = "2027-01-08T19:00:00.000Z";
    assert.equal(opensFor({ rsvp_opens_at, early_party: null }), rsvp_opens_at);
    assert.equal(opensFor({ rsvp_opens_at, early_party: 1 }), "2027-01-07T19:00:00.000Z");
});

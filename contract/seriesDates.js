import { DateTime } from "luxon";
import { LIMITS } from "./limits.js";
import { DAY, MINUTE, shifted, zoneNamed } from "./time.js";

/*
 * When the dates of a series are. All of it is counted in local time: a clock reading, held as milliseconds
 * as if it were in UTC, so that a week later is the same time of day whatever the clocks do.
 *
 * A timing is `{ index, start, tz, distances }`: the local start of the date with that index, and how far
 * each of its other times lies from its start.
 */

const OTHER_TIMES = ["ends_at", "rsvp_opens_at", "rsvp_closes_at"];

export const TIME_FIELDS = ["starts_at", ...OTHER_TIMES];

const KEPT_AHEAD = { time: 12 * 7 * DAY, dates: 3 };

const calendarAt = (local) => DateTime.fromMillis(local, { zone: "utc" });

const toLocal = (time, tz) => Date.parse(time) + zoneNamed(tz).offset(Date.parse(time)) * MINUTE;

/** A reading that the clocks skip moves forward, and one that they show twice is the earlier. */
function fromLocal(local, tz) {
    const moments = calendarAt(local).setZone(zoneNamed(tz), { keepLocalTime: true }).getPossibleOffsets();
    return new Date(Math.min(...moments)).toISOString();
}

/** The same time of day, so many days earlier. */
export const daysBefore = (time, tz, days) => fromLocal(toLocal(time, tz) - days * DAY, tz);

export function timingOf(event, index = 0) {
    const start = toLocal(event.starts_at, event.tz);
    const distanceTo = (name) => (event[name] ? toLocal(event[name], event.tz) - start : null);
    const distances = Object.fromEntries(OTHER_TIMES.map((name) => [name, distanceTo(name)]));
    // In the hour that the clocks repeat, an end can read earlier than its start.
    if (distances.ends_at <= 0) distances.ends_at = Date.parse(event.ends_at) - Date.parse(event.starts_at);
    return { index, start, tz: event.tz, distances };
}

/** An event's zone and times. */
export function timesOf({ start, tz, distances }) {
    const starts_at = fromLocal(start, tz);
    const shownStart = toLocal(starts_at, tz);
    const timeAt = (distance) => (distance === null ? null : fromLocal(shownStart + distance, tz));
    return {
        tz,
        starts_at,
        ...Object.fromEntries(OTHER_TIMES.map((name) => [name, timeAt(distances[name])])),
    };
}

/** Which of its month's Mondays, say, a day is. A fifth counts as the last. */
export const weekOfMonth = ({ day }) => Math.ceil(day / 7);

function sameWeekdayIn(month, first) {
    const firstSuchDay = 1 + ((first.weekday - month.set({ day: 1 }).weekday + 7) % 7);
    const day = firstSuchDay + 7 * (weekOfMonth(first) - 1);
    return month.set({ day: day > month.daysInMonth ? day - 7 : day });
}

const STEPS = {
    week: (first, steps) => first.plus({ weeks: steps }),
    two_weeks: (first, steps) => first.plus({ weeks: 2 * steps }),
    month: (first, steps) => first.plus({ months: steps }),
    month_weekday: (first, steps) => sameWeekdayIn(first.plus({ months: steps }), first),
};

export const INTERVALS = Object.keys(STEPS);

const startOfDate = ({ every, timing }, index) =>
    STEPS[every](calendarAt(timing.start), index - timing.index);

export const isEndless = ({ count, until }) => !count && !until;

/** Whether a series with this `count` or `until` has a date with that index, on that local day. */
export const reaches = ({ count, until }, index, day) =>
    (!count || index < count) && (!until || day <= until);

/** When a series with no end needs the date with this index, to stay far enough ahead. */
export function dueTimeOf(series, index) {
    const startOf = (earlier) => fromLocal(startOfDate(series, index - earlier).toMillis(), series.timing.tz);
    return [shifted(startOf(1), -KEPT_AHEAD.time), startOf(KEPT_AHEAD.dates)].sort()[0];
}

/**
 * The dates that a series of `{ every, count, until, timing }` needs now, from `firstIndex` on, each with its
 * `series_index` and times. It passes over those that are past, and stops at one more than can be made at once.
 */
export function planDates(series, firstIndex, now) {
    const dates = [];
    for (let index = firstIndex; dates.length <= LIMITS.datesAtOnce; index++) {
        const start = startOfDate(series, index);
        const isNeeded = isEndless(series)
            ? dueTimeOf(series, index) <= now || index < KEPT_AHEAD.dates
            : reaches(series, index, start.toISODate());
        if (!isNeeded) break;
        const times = timesOf({ ...series.timing, start: start.toMillis() });
        if (times.starts_at > now) dates.push({ series_index: index, ...times });
    }
    return dates;
}

const dayOf = (local) => local - (local % DAY);

/**
 * What an edit changed about a date's timing: any of its `day`, its time on the `clock`, its `tz`, and the
 * distance to each other time.
 */
export function timingChanges(before, after) {
    const [was, is] = [before, after].map((event) => partsOf(timingOf(event)));
    const changes = Object.fromEntries(Object.entries(is).filter(([part, value]) => value !== was[part]));
    return changes.day ? { ...changes, clock: is.clock } : changes;
}

const partsOf = ({ start, tz, distances }) => ({ day: dayOf(start), clock: start % DAY, tz, ...distances });

export function withChanges(timing, changes) {
    const { day, clock, tz, ...distances } = { ...partsOf(timing), ...changes };
    return { index: timing.index, start: day + clock, tz, distances };
}

/** The day, as `timingChanges` gives one, on which the series has the date with this index. */
export const dayOfDate = (series, index) => dayOf(startOfDate(series, index).toMillis());

/** The opening and the deadline of a date with a new start, as far from that as they were from the old one. */
export function answerTimesAfterMove(date, { starts_at, tz }) {
    const { rsvp_opens_at, rsvp_closes_at } = timesOf({
        ...timingOf(date),
        start: toLocal(starts_at, tz),
        tz,
    });
    return { rsvp_opens_at, rsvp_closes_at };
}

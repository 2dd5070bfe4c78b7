import * as z from "zod";
import { wholeNumber } from "./fields.js";
import { LIMITS } from "./limits.js";
import { INTERVALS, planDates, timingOf, weekOfMonth } from "./seriesDates.js";
import { DAY, describeDate, inZone, shifted } from "./time.js";
import { ordinal } from "./words.js";

/** How long before everyone else the previous date's waiters can answer. */
export const HEAD_START = DAY;

export const TOO_MANY_DATES = `At most ${LIMITS.datesAtOnce} dates can be made at once. Choose fewer, or no end.`;

export const repeatInput = z
    .object({
        every: z.enum(INTERVALS, "Repeat every week, two_weeks, month or month_weekday."),
        count: z
            .int("Enter a whole number.")
            .min(1, "Enter 1 or more.")
            .max(10_000, TOO_MANY_DATES)
            .nullish(),
        until: z
            .union(
                [z.iso.date(), z.iso.datetime({ offset: true })],
                "Enter the last day, such as 2027-06-30.",
            )
            .nullish()
            .describe(
                "The last day, in the event's zone. With neither this nor a count, the series has no end.",
            ),
        opens_days_before: wholeNumber(1, 365).nullish(),
        waitlist_first: z.boolean().optional(),
    })
    .refine(({ count, until }) => !count || !until, "End after a number of dates or on a day, not both.");

export const seriesReply = z.object({
    every: z.enum(INTERVALS),
    count: z.number().nullable(),
    until: z.string().nullable(),
    waitlist_first: z.boolean(),
    number: z.number().describe("Which date this is, from 1."),
    later_dates: z.number().describe("Those that you see, and that are not cancelled."),
    can_manage: z
        .boolean()
        .describe("Whether you can edit or cancel this date together with all that follow."),
});

/** The `{ every, count, until }` of a `repeat`, with `until` as a day in the zone. */
export const ruleOf = ({ every, count, until }, tz) => ({
    every,
    count: count ?? null,
    until: until ? inZone(until, tz).toISODate() : null,
});

/** The dates that would follow an event that starts repeating. */
export const datesAfter = (event, repeat, now) =>
    planDates({ ...ruleOf(repeat, event.tz), timing: timingOf(event) }, 1, now);

/** What is wrong with a series' end, if anything, as it is set on the date with this number. */
export function endProblem({ count, until }, { starts_at, tz }, number) {
    if (until && until < inZone(starts_at, tz).toISODate()) return "The last day cannot be before this date.";
    if (count && count < number) return `This is date ${number}, so enter ${number} or more.`;
    return undefined;
}

/** When answers open for the person who reads this event, or null if they are open from the start. */
export const opensFor = ({ rsvp_opens_at, early_party }) =>
    rsvp_opens_at && early_party ? shifted(rsvp_opens_at, -HEAD_START) : (rsvp_opens_at ?? null);

export const INTERVAL_NAMES = {
    week: "Weekly",
    two_weeks: "Every 2 weeks",
    month: "Monthly",
    month_weekday: "Monthly",
};

/** "on Thursday", "on the 14th" or "on the 2nd Thursday", for a series that begins at the luxon time `first`. */
export function describeDayIn(every, first) {
    const weekday = first.toFormat("cccc");
    if (every === "month") return `on the ${ordinal(first.day)}`;
    if (every !== "month_weekday") return `on ${weekday}`;
    return `on the ${weekOfMonth(first) === 5 ? "last" : ordinal(weekOfMonth(first))} ${weekday}`;
}

/** "Thu 14 January", or for several "14, 21, 28 January; 4 February". They come earliest first. */
export function describeDates(events) {
    if (events.length === 1) return describeDate(events[0].starts_at, events[0].tz);
    const months = new Map();
    for (const { starts_at, tz } of events) {
        const [, day, ...month] = describeDate(starts_at, tz).split(" ");
        months.set(month.join(" "), [...(months.get(month.join(" ")) ?? []), day]);
    }
    return [...months].map(([month, days]) => `${days.join(", ")} ${month}`).join("; ");
}

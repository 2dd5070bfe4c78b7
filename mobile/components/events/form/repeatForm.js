import { datesAfter, endProblem, INTERVAL_NAMES, TOO_MANY_DATES } from "../../../../contract/series";
import { LIMITS } from "../../../../contract/limits";
import { counted } from "../../../../contract/words";
import { describeWallClock } from "../../../utils/dates";
import { typedNumber } from "./typedNumber";

/* The form's `repeat` is null, or `{ every, ends, count, until, waitlist_first }` as typed. */

export const NEW_REPEAT = { ends: "count", count: "12", until: "", waitlist_first: false };

export const repeatValueOf = (series) =>
    series && {
        every: series.every,
        ends: series.count ? "count" : series.until ? "until" : "never",
        count: String(series.count ?? series.number + series.later_dates),
        until: series.until ?? "",
        waitlist_first: series.waitlist_first,
    };

/** The API's `repeat`. */
export const readRepeat = ({ every, ends, count, until, waitlist_first }) => ({
    every,
    count: ends === "count" ? (typedNumber(count) ?? NaN) : null,
    until: ends === "until" ? until : null,
    waitlist_first,
});

export function describeRepeat(repeat) {
    if (!repeat) return "No";
    const { count, until } = readRepeat(repeat);
    const end = {
        count: count > 0 && counted(count, "time"),
        until: until && `until ${describeWallClock(until)}`,
        never: "with no end",
    }[repeat.ends];
    return [INTERVAL_NAMES[repeat.every], end].filter(Boolean).join(", ");
}

/** What is wrong with the `repeat` of these checked details. `series` is the one that the event is already in. */
export function repeatProblem(details, series, now) {
    const isTooLong = !series && datesAfter(details, details.repeat, now).length >= LIMITS.datesAtOnce;
    return isTooLong ? TOO_MANY_DATES : endProblem(details.repeat, details, series?.number ?? 1);
}

import { dayOfDate, timesOf, timingChanges, timingOf, withChanges } from "../../../contract/seriesDates.js";
import { pick, SHARED_DETAILS } from "./series.js";

/* How an edit of one date carries over to a series and its later dates. Nothing here touches the database. */

const SIGHT = ["visibility", "audience"];

/** These mean something only together, so an edit of one counts as an edit of all. */
const BUNDLES = [SIGHT, ["fee_cents", "currency"], ["starts_at", "tz", "day", "clock"]];

const withBundles = (fields) =>
    fields.flatMap((field) => BUNDLES.find((bundle) => bundle.includes(field)) ?? field);

const ownFieldsOf = (event) => JSON.parse(event.own_fields ?? "[]");

/** Whether an edit of these fields in its series would reach the date. */
export const followsSeriesIn = (date, fields) => fields.some((field) => !ownFieldsOf(date).includes(field));

const storedList = (fields) => (fields.length > 0 ? JSON.stringify([...new Set(fields)]) : null);

const without = (object, keys) =>
    Object.fromEntries(Object.entries(object).filter(([key]) => !keys.includes(key)));

// An opening or a deadline that only moves along with the start has not been edited.
const COMPARED_BY_VALUE = [...SHARED_DETAILS, ...SIGHT, "starts_at", "ends_at"];

/** The edits for one date alone, which from then on keeps these fields when its series is edited. */
export function editsForOneDate(event, edits) {
    if (!event.series_id) return edits;
    const changed = Object.keys(pick(edits, COMPARED_BY_VALUE)).filter(
        (field) => edits[field] !== event[field],
    );
    const retimed = Object.keys(timingChanges(event, { ...event, ...edits }));
    return {
        ...edits,
        own_fields: storedList([...ownFieldsOf(event), ...withBundles([...changed, ...retimed])]),
    };
}

/**
 * Spreads the edits of an event over the `later` dates of its series. Gives the series' `changes`, and for the
 * event and each of those dates, `[date, its edits]`.
 */
export function editsForFollowing(series, event, later, edits) {
    const edited = { ...event, ...edits };
    const values = pick(pick(edited, withBundles(Object.keys(edits))), [...SHARED_DETAILS, ...SIGHT]);
    const retiming = timingChanges(event, edited);
    // On another day, the dates are counted from this one. Otherwise they still are from the first.
    const timing = {
        ...withChanges(series.timing, retiming),
        ...(retiming.day && { index: event.series_index }),
    };

    function editsOf(date) {
        const own = ownFieldsOf(date);
        const day = retiming.day && { day: dayOfDate({ ...series, timing }, date.series_index) };
        const changes = without({ ...retiming, ...day }, own);
        const times = Object.keys(changes).length > 0 && timesOf(withChanges(timingOf(date), changes));
        return { ...without(values, own), ...times };
    }

    // What it now shares with the series is no longer its own. A new time alone leaves it on a day of its own.
    const shared = withBundles(Object.keys({ ...values, ...without(retiming, ["clock", "tz"]) }));
    const own_fields = storedList(ownFieldsOf(event).filter((field) => !shared.includes(field)));
    return {
        changes: {
            ...pick(values, SIGHT),
            details: { ...series.details, ...without(values, SIGHT) },
            timing,
        },
        dates: [[event, { ...edits, own_fields }], ...later.map((date) => [date, editsOf(date)])],
    };
}

import { v7 as newId } from "uuid";
import { dueTimeOf, isEndless } from "../../../contract/seriesDates.js";
import { sql } from "../../platform/db/kysely.js";
import { lockRows } from "../locks/locks.js";

/*
 * A series is the pattern for dates that are not yet made: their details, their timing, who hosts and sees them.
 * Once made, a date is an ordinary event.
 */

/** What every date takes from its series' `details`. */
export const SHARED_DETAILS = [
    ...["title", "description", "location", "capacity", "fee_cents", "currency"],
    ...["max_plus_ones", "questions", "announce", "auto_nudge"],
];

/** The columns that a series and an event have in common. */
const SHARED_COLUMNS = [
    "group_id",
    "host_id",
    "visibility",
    "audience",
    "kept_members_up_to",
    "waitlist_first",
];

export const pick = (object, keys) =>
    Object.fromEntries(keys.filter((key) => key in object).map((key) => [key, object[key]]));

/** A condition on `events`: it follows this one in their series, and has not ended. */
export const isLaterDate = ({ series_id, series_index }, now) => sql`(events.series_id = ${series_id}
    and events.series_index > ${series_index} and events.ends_at > ${now} and events.deleted_at is null)`;

const toRow = (series) => ({
    ...series,
    details: JSON.stringify(series.details),
    timing: JSON.stringify(series.timing),
    extend_at: isEndless(series) ? dueTimeOf(series, series.next_index) : null,
});

/** A series whose first date is the event. `rule` has its `every`, `count`, `until`, `timing` and `waitlist_first`. */
export async function insertSeries({ db }, event, rule) {
    const series = {
        ...pick(event, SHARED_COLUMNS),
        ...rule,
        id: newId(),
        details: pick(event, SHARED_DETAILS),
        next_index: 1,
    };
    await db.insertInto("series").values(toRow(series)).execute();
    return series;
}

export async function lockSeries(tx, id) {
    const [row] = await lockRows(tx, "series", sql`id = ${id}`);
    return { ...row, details: JSON.parse(row.details), timing: JSON.parse(row.timing) };
}

/** Changes the locked series, here and in the database. */
export function updateSeries({ db }, series, changes) {
    const { id, ...row } = toRow(Object.assign(series, changes));
    return db.updateTable("series").set(row).where("id", "=", id).execute();
}

/** What a new date of the series is like, but for its times. */
export const patternOf = (series) => ({
    ...series.details,
    ...pick(series, SHARED_COLUMNS),
    series_id: series.id,
});

export const findSeriesToExtend = ({ db, now }) =>
    db.selectFrom("series").select(["id", "group_id", "host_id"]).where("extend_at", "<=", now).execute();

/** The series that this person hosts in the group make no more dates. */
export const endSeriesHostedBy = ({ db }, groupId, hostId) =>
    db
        .updateTable("series")
        .set({ count: sql`next_index`, extend_at: null })
        .where("group_id", "=", groupId)
        .where("host_id", "=", hostId)
        .where("extend_at", "is not", null)
        .execute();

/** When these series, a list or a query of ids, turn private, only invited guests keep the dates to come. */
export const dropUninvitedSeriesGuests = ({ db }, seriesIds) =>
    db
        .deleteFrom("series_guests")
        .where("series_id", "in", seriesIds)
        .where("is_invited", "=", false)
        .execute();

/** The events in lists: one for the dates of each series, and one for each event outside a series. */
export function bySeries(events) {
    const lists = new Map();
    for (const event of events)
        lists.set(event.series_id ?? event.id, [...(lists.get(event.series_id) ?? []), event]);
    return [...lists.values()];
}

/**
 * Call when the locked group `turnsTo` open or private. The dates that its series have yet to make then follow
 * the same rules as its events, and with `givesBack` return to all its members.
 */
export async function changeSeriesSight(tx, group, { turnsTo, givesBack }) {
    const update = (sight, condition) =>
        tx.db.updateTable("series").set(sight).where("group_id", "=", group.id).where(condition).execute();
    if (turnsTo === "open")
        return update({ audience: "invited", kept_members_up_to: group.joins }, sql`audience = 'group'`);

    const itsSeries = tx.db.selectFrom("series").select("id").where("group_id", "=", group.id);
    await dropUninvitedSeriesGuests(tx, itsSeries);
    return update(
        { visibility: "private", audience: "group", kept_members_up_to: null },
        givesBack ? sql`(visibility = 'open' or kept_members_up_to is not null)` : sql`visibility = 'open'`,
    );
}

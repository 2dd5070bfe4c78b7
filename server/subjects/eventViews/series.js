import { earlyPartySize } from "../../access/earlyEntry.js";
import { seesEvent, whether } from "../../access/policy.js";
import { organizesSeries } from "../../access/series.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed, preparedForEach } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";

/* What a view says of an event as one date of a series. It is read apart, so that a single event pays nothing for it. */

const laterDates = (userId) => sql`(select cast(count(*) as integer)
    from (select series_id, series_index from events where status = 'scheduled' and ${seesEvent(userId)}) later
    where later.series_id = events.series_id and later.series_index > events.series_index)`;

const selectDates = (db, userId) =>
    db
        .selectFrom("events")
        .innerJoin("series", "series.id", "events.series_id")
        .select([
            ...["events.id", "events.series_index", "events.waitlist_first"],
            ...["series.every", "series.count", "series.until"],
            laterDates(userId).as("later_dates"),
            whether(organizesSeries(userId)).as("manages_series"),
            earlyPartySize(userId).as("early_party"),
        ]);

const selectListedDates = prepared((db, { ids, userId }) =>
    selectDates(db, userId).where(isListed(db, "events.id", ids)),
);

/** A map by id, of those of the events that are dates. */
export async function findDates({ db }, events, userId) {
    const ids = events.filter(({ series_id }) => series_id).map(({ id }) => id);
    const dates = ids.length > 0 ? await selectListedDates(db, { ids: JSON.stringify(ids), userId }) : [];
    return new Map(dates.map((date) => [date.id, date]));
}

const selectDate = preparedForEach((db, { id }, userId) =>
    selectDates(db, userId).where("events.id", "=", id),
);

/** One event's for each of these people, or none if it is not a date. */
export const findDateFor = ({ db }, { id, series_id }, userIds) =>
    series_id ? selectDate(db, { id }, userIds) : [];

export const presentSeries = (date) => ({
    every: date.every,
    count: date.count,
    until: date.until,
    waitlist_first: date.waitlist_first,
    number: date.series_index + 1,
    later_dates: date.later_dates,
    can_manage: Boolean(date.manages_series),
});

import { earlyPartySize } from "../../access/earlyEntry.js";
import { seesEvent, whether } from "../../access/policy.js";
import { organizesSeries } from "../../access/series.js";
import { sql } from "../../platform/db/kysely.js";

const laterDates = (userId) => sql`(select cast(count(*) as integer)
    from (select series_id, series_index from events where status = 'scheduled' and ${seesEvent(userId)}) later
    where later.series_id = events.series_id and later.series_index > events.series_index)`;

const forDatesOnly = (expression) => sql`case when events.series_id is not null then ${expression} end`;

/** For an event joined to its row of `series`, if it has one. */
export const seriesColumns = (userId) => [
    ...["events.series_id", "events.series_index", "events.waitlist_first"],
    ...["series.every", "series.count", "series.until"],
    forDatesOnly(laterDates(userId)).as("later_dates"),
    forDatesOnly(whether(organizesSeries(userId))).as("manages_series"),
    earlyPartySize(userId).as("early_party"),
];

export const presentSeries = (row) =>
    row.series_id && {
        every: row.every,
        count: row.count,
        until: row.until,
        waitlist_first: row.waitlist_first,
        number: row.series_index + 1,
        later_dates: row.later_dates,
        can_manage: Boolean(row.manages_series),
    };

import { Refusal } from "../../../contract/errors.js";
import { isEndless } from "../../../contract/seriesDates.js";
import { eventScope } from "../../access/scopes.js";
import { requireSeriesOrganizer } from "../../access/series.js";
import { findStanding, requireOrganizer } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { earliestFirst, requireScheduled } from "../../subjects/events/events.js";
import { isLaterDate, lockSeries } from "../../subjects/events/series.js";
import { findGroup } from "../../subjects/groups/groups.js";
import { lockGroup, lockRows, lockUser } from "../../subjects/locks/locks.js";

/**
 * Locks a scheduled event for one of its organizers, as `{ event, group, later }`. With `reachesSeries`, a date
 * also brings its `series`, and the `later` dates that are still scheduled, all of which they must organize.
 */
export async function lockToChange(tx, eventId, organizerId, { reachesSeries }) {
    const found = await tx.db
        .selectFrom("events")
        .select(["group_id", "series_id", "series_index"])
        .where("id", "=", eventId)
        .executeTakeFirstOrThrow(() => new Refusal("not_found"));

    // Dates may be made, and neither a departure nor a change to the group may miss them.
    if (reachesSeries) await lockUser(tx, organizerId);
    if (reachesSeries && found.group_id) await lockGroup(tx, found.group_id);
    const series = reachesSeries && found.series_id ? await lockSeries(tx, found.series_id) : undefined;
    const rows = await lockRows(
        tx,
        "events",
        series ? sql`(id = ${eventId} or ${isLaterDate(found, tx.now)})` : sql`id = ${eventId}`,
    );
    const event = rows.find(({ id }) => id === eventId);
    const later = earliestFirst(rows.filter((row) => row !== event && row.status === "scheduled"));

    const { is_senior } = await requireOrganizer(tx, eventScope(eventId), organizerId);
    requireScheduled(event, tx.now);
    if (series && !is_senior) await requireCoHostOfAll(tx, { event, series, later }, organizerId);
    const group = event.group_id ? await findGroup(tx, event.group_id) : undefined;
    return { event, group, series, later };
}

async function requireCoHostOfAll(tx, { event, series, later }, userId) {
    let organizesAll = !isEndless(series);
    for (const { id } of later) organizesAll &&= (await findStanding(tx, eventScope(id), userId))?.organizes;
    if (!organizesAll) await requireSeriesOrganizer(tx, event, userId);
}

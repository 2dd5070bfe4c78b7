import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { changedDetails, statusAt, timeProblems } from "../../../contract/events.js";
import { TIME_FIELDS } from "../../../contract/seriesDates.js";
import { isAllDay } from "../../../contract/time.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared, slotsFor } from "../../platform/db/prepared.js";
import { searchTextOf } from "../../platform/db/search.js";
import { nextAskTime } from "./asking.js";
import { recordChanges } from "./changes.js";
import { SHARED_DETAILS } from "./series.js";

export function requireScheduled(event, now) {
    const status = statusAt(event, now);
    if (status !== "scheduled") throw new Refusal(`event_${status}`);
}

export function checkDetails(event, { group, now, previous }) {
    const problems = timeProblems(event, now, previous);
    if (Object.keys(problems).length > 0) throw Refusal.invalid(problems);
    if (event.visibility === "open" && group?.visibility === "private")
        throw new Refusal("visibility_too_wide");
}

const derivedColumns = (event) => ({
    search_text: searchTextOf(event.title, event.location, event.description),
    audience: event.group_id ? event.audience : "invited",
});

/** Gives the new rows, earliest first. */
export async function insertEvents({ db, now }, events) {
    if (events.length === 0) return [];
    const times = { scheduled_at: now, created_at: now, updated_at: now };
    const rows = events.map((event) => ({ ...event, ...derivedColumns(event), ...times, id: newId() }));
    const stored = await db
        .insertInto("events")
        .values(rows.map((row) => ({ ...row, ask_at: nextAskTime(row) })))
        .returningAll()
        .execute();
    return earliestFirst(stored);
}

export const earliestFirst = (events) => events.toSorted((a, b) => a.starts_at.localeCompare(b.starts_at));

const IN_CALENDAR = ["title", "description", "location", "starts_at", "ends_at", "status"];

const EDITED_COLUMNS = [
    ...[...SHARED_DETAILS, ...TIME_FIELDS, "tz", "audience", "status", "search_text"],
    ...["series_id", "series_index", "own_fields", "waitlist_first"],
    ...["scheduled_at", "round", "revision", "changes", "change_count", "asked_at", "ask_at", "updated_at"],
];

const storeEdited = prepared((db, { id }) =>
    db
        .updateTable("events")
        .set({ ...slotsFor(EDITED_COLUMNS), reminder_version: sql`reminder_version + 1` })
        .where("id", "=", id)
        .returningAll(),
);

/** Stores edits to the locked event, and gives its new row. Who sees it changes through visibility.js. */
export async function updateEvent(tx, previous, edits) {
    const edited = { ...previous, ...edits, updated_at: tx.now };
    const differs = (column) => edited[column] !== previous[column];
    Object.assign(
        edited,
        derivedColumns(edited),
        differs("starts_at") && { scheduled_at: tx.now, round: previous.round + 1 },
        // An opening that is set afterwards closes the answers, so people must hear when it comes.
        !previous.rsvp_opens_at && edited.rsvp_opens_at > tx.now && { asked_at: null },
        (IN_CALENDAR.some(differs) || (differs("tz") && isAllDay(edited) !== isAllDay(previous))) && {
            revision: previous.revision + 1,
        },
        await recordChanges(tx, previous, changedDetails(previous, edited)),
    );
    const [event] = await storeEdited(tx.db, { ...edited, ask_at: nextAskTime(edited) });
    return event;
}

/** A query for the ids of the group's events, past ones too. */
export const eventIdsIn = ({ db }, groupId) =>
    db.selectFrom("events").select("id").where("group_id", "=", groupId);

/** Gives all that one person hosts in a group to another, the dates to come too, and returns those events. */
export async function passHosting({ db }, groupId, { from, to }) {
    const passOn = (table) =>
        db
            .updateTable(table)
            .set({ host_id: to })
            .where("group_id", "=", groupId)
            .where("host_id", "=", from);
    await passOn("series").execute();
    return passOn("events").returningAll().execute();
}

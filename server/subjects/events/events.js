import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { changedDetails, statusAt, timeProblems } from "../../../contract/events.js";
import { sql } from "../../platform/db/kysely.js";
import { searchTextOf } from "../../platform/db/search.js";
import { nextAskTime } from "./asking.js";
import { recordChanges } from "./changes.js";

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

/** Stores edits to the locked event, and gives its new row. Who sees it changes through visibility.js. */
export async function updateEvent(tx, previous, edits) {
    const { db, now } = tx;
    const hasMoved = edits.starts_at !== undefined && edits.starts_at !== previous.starts_at;
    const rescheduling = hasMoved && { scheduled_at: now, round: previous.round + 1 };
    const edited = { ...previous, ...edits, ...rescheduling };
    const differs = (column) => edited[column] !== previous[column];
    return db
        .updateTable("events")
        .set({
            ...edits,
            ...derivedColumns(edited),
            ...rescheduling,
            ...(IN_CALENDAR.some(differs) && { revision: previous.revision + 1 }),
            reminder_version: sql`reminder_version + 1`,
            ...(await recordChanges(tx, previous, changedDetails(previous, edited))),
            ask_at: nextAskTime(edited),
            updated_at: now,
        })
        .where("id", "=", previous.id)
        .returningAll()
        .executeTakeFirstOrThrow();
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

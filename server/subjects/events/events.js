import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { changedDetails, statusAt, timeProblems } from "../../../contract/events.js";
import { sql } from "../../platform/db/kysely.js";
import { searchTextOf } from "../../platform/db/search.js";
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

export const insertEvent = ({ db, now }, event) =>
    db
        .insertInto("events")
        .values({
            ...event,
            ...derivedColumns(event),
            id: newId(),
            scheduled_at: now,
            created_at: now,
            updated_at: now,
        })
        .returningAll()
        .executeTakeFirstOrThrow();

const IN_CALENDAR = ["title", "description", "location", "starts_at", "ends_at", "status"];

/** Stores edits to the locked event, and gives its new row. Who sees it changes through visibility.js. */
export function updateEvent({ db, now }, previous, edits) {
    const edited = { ...previous, ...edits };
    const differs = (column) => edited[column] !== previous[column];
    return db
        .updateTable("events")
        .set({
            ...edits,
            ...derivedColumns(edited),
            ...(differs("starts_at") && { scheduled_at: now, round: previous.round + 1 }),
            ...(IN_CALENDAR.some(differs) && { revision: previous.revision + 1 }),
            reminder_version: sql`reminder_version + 1`,
            changes: recordChanges(previous, changedDetails(previous, edited), now),
            updated_at: now,
        })
        .where("id", "=", previous.id)
        .returningAll()
        .executeTakeFirstOrThrow();
}

/** A query for the ids of the group's events, past ones too. */
export const eventIdsIn = ({ db }, groupId) =>
    db.selectFrom("events").select("id").where("group_id", "=", groupId);

/** Gives all that one person hosts in a group to another, and returns those events. */
export const passHosting = ({ db }, groupId, { from, to }) =>
    db
        .updateTable("events")
        .set({ host_id: to })
        .where("group_id", "=", groupId)
        .where("host_id", "=", from)
        .returningAll()
        .execute();

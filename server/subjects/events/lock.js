import { Refusal } from "../../../contract/errors.js";
import { statusAt } from "../../../contract/events.js";
import { eventScope, requireOrganizer } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { COUNT_COLUMNS } from "./counts.js";

// SQLite has no FOR UPDATE. An update locks the row on both databases, and `seq` orders the waitlist.
const advance = (db) => db.updateTable("events").set({ seq: sql`seq + 1` });

function lockingWith(returnColumns) {
    const advanceOne = prepared((db, { id }) => returnColumns(advance(db).where("id", "=", id)));
    return async ({ db }, id) => {
        const [event] = await advanceOne(db, { id });
        if (!event) throw new Refusal("not_found");
        return event;
    };
}

/** The event's row, locked until the commit. Check access after this, so that the check stays true. */
export const lockEvent = lockingWith((update) => update.returningAll());

const FOR_ANSWERS = "id title starts_at ends_at tz rsvp_closes_at capacity status seq".split(" ");

/** The same, with only the columns that taking an answer needs. */
export const lockEventForAnswer = lockingWith((update) =>
    update.returning([...FOR_ANSWERS, ...COUNT_COLUMNS]),
);

export async function lockAsOrganizer(tx, id, userId) {
    const event = await lockEvent(tx, id);
    await requireOrganizer(tx, eventScope(id), userId);
    return event;
}

/** The group's events that have not ended, locked. */
export const lockComingEvents = ({ db, now }, groupId) =>
    advance(db).where("group_id", "=", groupId).where("ends_at", ">", now).returningAll().execute();

export function requireScheduled(event, now) {
    const status = statusAt(event, now);
    if (status !== "scheduled") throw new Refusal(`event_${status}`);
}

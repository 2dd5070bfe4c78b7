import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";

const IN_ORDER = { by: { "rsvps.status": KEY.text, "rsvps.seq": KEY.number } };

const selectAttendees = (db, eventId) =>
    db
        .selectFrom("rsvps")
        .innerJoin("users", "users.id", "rsvps.user_id")
        .select([...PERSON_COLUMNS, "rsvps.status", "rsvps.seq", "rsvps.updated_at", "rsvps.promoted_at"])
        .where("rsvps.event_id", "=", eventId);

const FOR_ORGANIZERS = ["paid", "paid_cents", "checked_in"];

export async function listAttendees({ db }, eventId, { status, q, ...page }, { organizes }) {
    const query = selectAttendees(db, eventId)
        .$if(organizes, (rows) => rows.select(FOR_ORGANIZERS))
        .$if(Boolean(status), (rows) => rows.where("rsvps.status", "=", status))
        .$if(Boolean(q), (rows) => rows.where(contains("users.search_text", q)));
    const { items, next } = await pageThrough(query, IN_ORDER, page);
    const attendees = { items: await present(db, eventId, items), next };
    return organizes ? { ...attendees, ...(await totalsOf(db, eventId)) } : attendees;
}

/** One row of the organizers' list. */
export async function viewAttendee({ db }, eventId, userId) {
    const rows = await selectAttendees(db, eventId)
        .select(FOR_ORGANIZERS)
        .where("rsvps.user_id", "=", userId)
        .execute();
    return (await present(db, eventId, rows))[0];
}

async function present(db, eventId, rows) {
    const waiting = rows.filter(({ status }) => status === "waitlist");
    const positions =
        waiting.length > 0 && (await positionsBetween(db, eventId, waiting[0].seq, waiting.at(-1).seq));
    return rows.map((row) => ({
        ...presentPerson(row),
        position: row.status === "waitlist" ? (positions.get(row.seq) ?? null) : null,
    }));
}

/** A map from `seq` to position. The queue ahead of the stretch is counted once, not once for each row. */
async function positionsBetween(db, eventId, first, last) {
    const queue = db.selectFrom("rsvps").where("event_id", "=", eventId).where("status", "=", "waitlist");
    const stretch = await queue
        .select([
            "seq",
            queue
                .select(sql`count(*)`.as("count"))
                .where("seq", "<", first)
                .as("ahead"),
        ])
        .where("seq", ">=", first)
        .where("seq", "<=", last)
        .orderBy("seq")
        .execute();
    return new Map(stretch.map(({ seq, ahead }, index) => [seq, ahead + index + 1]));
}

export const totalsOf = (db, eventId) =>
    db
        .selectFrom("rsvps")
        .select(sql`coalesce(sum(paid_cents), 0)`.as("paid_total_cents"))
        .select(sql`count(*) filter (where checked_in)`.as("checked_in_total"))
        .select(sql`count(*) filter (where paid and status = 'not_going')`.as("paid_not_going_total"))
        .where("event_id", "=", eventId)
        .executeTakeFirstOrThrow();

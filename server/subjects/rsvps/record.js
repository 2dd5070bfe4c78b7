import { RECENT_DAYS } from "../../../contract/record.js";
import { DAY, shifted } from "../../../contract/time.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { isHeld, owedCents, owesFee, sumOf } from "./payments.js";

/* A `span` is `{ groupId, from?, to? }`: the group's events that start in that period. */

const BY_NAME = { by: { "users.search_text": KEY.text, "users.id": KEY.text } };
const BY_START = { by: { "events.starts_at": KEY.time, "events.id": KEY.text } };

const fromEvents = ({ db, now }, { groupId, from = shifted(now, -RECENT_DAYS * DAY), to }) =>
    db
        .selectFrom("events")
        .where("events.group_id", "=", groupId)
        .where("events.deleted_at", "is", null)
        // The index is on the end, and with it the years before the period cost nothing.
        .where("events.ends_at", ">", from)
        .where("events.starts_at", ">=", from)
        .$if(Boolean(to), (events) => events.where("events.starts_at", "<", to));

// A cross join keeps SQLite to this order.
const fromAnswers = (ctx, span) =>
    fromEvents(ctx, span).crossJoin("rsvps").whereRef("rsvps.event_id", "=", "events.id");

const times = (condition) => sql`count(*) filter (where ${isHeld} and ${condition})`;

const COUNTS = {
    going: times(sql`rsvps.status = 'going'`),
    waited: times(sql`rsvps.status = 'waitlist' and not rsvps.held_place`),
    checked_in: times(sql`rsvps.checked_in`),
    dropped_late: times(sql`rsvps.dropped_late`),
};

/** What was paid for a cancelled event still counts: the group holds it. */
const withSums = (answers) =>
    answers
        .select([
            "events.currency",
            sumOf(sql`rsvps.paid_cents`).as("paid_cents"),
            sumOf(owedCents).as("owed_cents"),
        ])
        .groupBy("events.currency")
        .orderBy("events.currency");

const hasMoney = ({ paid_cents, owed_cents }) => paid_cents + owed_cents > 0;

/** A page of everyone who answered in the span, by name, each with their counts and sums. */
export async function listRecord(ctx, span, { q, ...page }) {
    const people = ctx.db
        .selectFrom("users")
        .select([...PERSON_COLUMNS, "users.id", "users.search_text", "users.listed_in"])
        .where("users.id", "in", fromAnswers(ctx, span).select("rsvps.user_id"))
        .$if(Boolean(q), (rows) => rows.where(contains("users.search_text", q)));
    const { items, next } = await pageThrough(people, BY_NAME, page);

    const rows = await withSums(fromAnswers(ctx, span))
        .select([
            "rsvps.user_id",
            ...Object.entries(COUNTS).map(([name, count]) => count.as(`${name}_times`)),
        ])
        .where(isListed(ctx.db, "rsvps.user_id", JSON.stringify(items.map(({ id }) => id))))
        .groupBy("rsvps.user_id")
        .execute();
    const rowsOf = new Map(items.map(({ id }) => [id, []]));
    for (const row of rows) rowsOf.get(row.user_id).push(row);

    return { items: items.map((person) => presentLine(person, rowsOf.get(person.id))), next };
}

function presentLine(person, rowsByCurrency) {
    const total = (name) => rowsByCurrency.reduce((sum, row) => sum + row[`${name}_times`], 0);
    return {
        ...presentPerson(person),
        ...Object.fromEntries(Object.keys(COUNTS).map((name) => [name, total(name)])),
        has_account: person.listed_in === null,
        sums: rowsByCurrency.filter(hasMoney),
    };
}

/** How many events the span has, and what everyone together has paid and owes. */
export async function sumUpRecord(ctx, span) {
    const { events } = await fromEvents(ctx, span)
        .select(times(sql`true`).as("events"))
        .executeTakeFirstOrThrow();
    return { events, sums: (await withSums(fromAnswers(ctx, span)).execute()).filter(hasMoney) };
}

export function listUnpaidDates(ctx, span, userId, page) {
    const dates = fromAnswers(ctx, span)
        .select(["id", "title", "starts_at", "ends_at", "tz", "currency"].map((column) => `events.${column}`))
        .select(["rsvps.plus_ones", "rsvps.paid_cents", owedCents.as("owed_cents")])
        .where("rsvps.user_id", "=", userId)
        .where(owesFee);
    return pageThrough(dates, BY_START, page);
}

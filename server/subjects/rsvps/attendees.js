import { peopleHere } from "../../../contract/parties.js";
import { barredFromEvent, isSeniorOrganizer, seesEvent, whether } from "../../access/policy.js";
import { coHosts, isAmong, THIS_EVENT } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { mailReaches } from "../mail/bounces.js";
import { owedCents, owesFee, sumOf } from "./payments.js";
import { findQuestions } from "./questions.js";
import { owesReply, presentReplies } from "./replies.js";
import { positionsOf } from "./waitlist.js";

const ORDERS = {
    answer: { by: { "rsvps.status": KEY.text, "rsvps.seq": KEY.number } },
    name: { by: { "users.search_text": KEY.text, "rsvps.user_id": KEY.text } },
};

const ATTENDEE = sql.ref("rsvps.user_id");

const FLAGS = {
    is_host: sql`events.host_id = ${ATTENDEE}`,
    is_co_host: isAmong(ATTENDEE, coHosts(THIS_EVENT)),
};

const ORGANIZERS_FLAGS = {
    ...FLAGS,
    gets_mail: mailReaches(ATTENDEE),
    is_senior: isSeniorOrganizer(ATTENDEE),
    takes_answer: sql`not rsvps.has_account or (${seesEvent(ATTENDEE)} and not ${barredFromEvent(ATTENDEE)})`,
};

const COLUMNS = ["status", "seq", "plus_ones", "has_account", "updated_at", "promoted_at"];
const ORGANIZERS_COLUMNS = [
    "paid",
    "paid_cents",
    "checked_in",
    "plus_ones_here",
    "replies",
    "answered_by",
    "by_link",
];

/** Columns for a map from each flag's name to its condition. */
export const flagColumns = (flags) => Object.entries(flags).map(([name, rule]) => whether(rule).as(name));

export const readFlags = (flags, row) =>
    Object.fromEntries(Object.keys(flags).map((name) => [name, Boolean(row[name])]));

const fromAnswers = (db, eventId) =>
    db
        .selectFrom("rsvps")
        .innerJoin("events", "events.id", "rsvps.event_id")
        .where("rsvps.event_id", "=", eventId);

const selectAttendees = (db, eventId, organizes) =>
    fromAnswers(db, eventId)
        .innerJoin("users", "users.id", "rsvps.user_id")
        .select([...PERSON_COLUMNS, "users.search_text"])
        .select([...COLUMNS, ...(organizes ? ORGANIZERS_COLUMNS : [])].map((column) => `rsvps.${column}`))
        .select(flagColumns(organizes ? ORGANIZERS_FLAGS : FLAGS));

/** A page of the event's answers. Organizers also get payments, check-ins, replies and their totals. */
export async function listAttendees(
    ctx,
    eventId,
    { status, only, order = "answer", q, ...page },
    { organizes },
) {
    const { db } = ctx;
    const questions = organizes ? await findQuestions(ctx, eventId) : [];
    const query = selectAttendees(db, eventId, organizes)
        .$if(Boolean(status), (rows) => rows.where("rsvps.status", "=", status))
        .$if(Boolean(only), (rows) => rows.where(only === "unpaid" ? owesFee : owesReply(questions)))
        .$if(Boolean(q), (rows) => rows.where(contains("users.search_text", q)));
    const { items, next } = await pageThrough(query, ORDERS[order], page);
    const attendees = { items: await present(ctx, eventId, items, { organizes, questions }), next };
    return organizes ? { ...attendees, ...(await totalsOf(db, eventId, questions)) } : attendees;
}

/** One row of the organizers' list. */
export async function viewAttendee(ctx, eventId, userId) {
    const rows = await selectAttendees(ctx.db, eventId, true).where("rsvps.user_id", "=", userId).execute();
    const questions = await findQuestions(ctx, eventId);
    return (await present(ctx, eventId, rows, { organizes: true, questions }))[0];
}

async function present(ctx, eventId, rows, { organizes, questions }) {
    const waiting = rows.filter(({ status }) => status === "waitlist");
    const positions = await positionsOf(ctx, eventId, waiting);
    return rows.map((row) => ({
        ...presentPerson(row),
        ...readFlags(organizes ? ORGANIZERS_FLAGS : FLAGS, row),
        ...(organizes && { checked_in_count: peopleHere(row), ...presentReplies(row.replies, questions) }),
        position: (row.status === "waitlist" && positions.get(row.seq)) || null,
    }));
}

const countWhere = (condition) => sql`count(*) filter (where ${condition})`;

const totalsOf = (db, eventId, questions) =>
    fromAnswers(db, eventId)
        .select([
            sumOf(sql`rsvps.paid_cents`).as("paid_total_cents"),
            sumOf(owedCents).as("owed_total_cents"),
            sumOf(sql`case when rsvps.checked_in then 1 + rsvps.plus_ones_here end`).as("checked_in_total"),
            countWhere(owesFee).as("unpaid_total"),
            countWhere(sql`rsvps.paid and rsvps.status = 'not_going'`).as("paid_not_going_total"),
            countWhere(owesReply(questions)).as("not_replied_total"),
        ])
        .executeTakeFirstOrThrow();

import { Refusal } from "../../../contract/errors.js";
import { statusAt } from "../../../contract/events.js";
import { FORMER_MEMBER } from "../../../contract/words.js";
import {
    barredFromEvent,
    isMemberOf,
    isSeniorOrganizer,
    joinedEvent,
    organizesEvent,
    seesEvent,
    whether,
} from "../../access/policy.js";
import { coHosts, THIS_EVENT } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { preparedForEach } from "../../platform/db/lists.js";
import { changesSince } from "../events/changes.js";
import { COUNT_COLUMNS, countsOf } from "../events/counts.js";
import { questionsOf } from "../rsvps/questions.js";
import { MY_ANSWER_COLUMNS, presentMyAnswer } from "./myAnswer.js";
import { findDateFor, findDates, presentSeries } from "./series.js";

const SHOWN_COLUMNS = [
    ...["id", "group_id", "host_id", "title", "description", "location", "starts_at", "ends_at", "tz"],
    ...["rsvp_closes_at", "capacity", "fee_cents", "currency", "visibility", "audience", "status"],
    ...["rsvp_opens_at", "max_plus_ones", "questions", "announce", "asked_at", "auto_nudge", "change_count"],
    ...["changes", "series_id", "revision", "updated_at", ...COUNT_COLUMNS],
].map((column) => `events.${column}`);

// A name has no line break. Sorting here would cost SQLite a temporary table for every event.
const CO_HOST_NAMES = sql`(select string_agg(named.display_name, ${sql.lit("\n")})
    from (${coHosts(THIS_EVENT)}) linked join users named on named.id = linked.user_id)`;

const coHostNamesOf = (row) =>
    row.co_host_names?.split("\n").sort((one, other) => one.localeCompare(other, "en")) ?? [];

const [ORGANIZER, SENIOR_ORGANIZER] = [1, 2];

/** One column for both, so that most people are looked up once. */
const rankOf = (userId) => sql`case when not ${organizesEvent(userId)} then 0
    when ${isSeniorOrganizer(userId)} then ${sql.lit(SENIOR_ORGANIZER)} else ${sql.lit(ORGANIZER)} end`;

/** The events that this person sees, with their own standing in each. Lists add conditions to it. */
export const selectEventViews = (db, userId) =>
    db
        .selectFrom("events")
        .leftJoin("groups", "groups.id", "events.group_id")
        .leftJoin("users as host", "host.id", "events.host_id")
        .leftJoin("rsvps", (join) =>
            join.onRef("rsvps.event_id", "=", "events.id").on("rsvps.user_id", "=", userId),
        )
        .select(SHOWN_COLUMNS)
        .select([
            "groups.name as group_name",
            "host.display_name as host_name",
            ...MY_ANSWER_COLUMNS,
            "rsvps.seen_changes",
            CO_HOST_NAMES.as("co_host_names"),
            rankOf(userId).as("rank"),
            whether(joinedEvent(userId)).as("has_joined"),
            whether(barredFromEvent(userId)).as("is_removed"),
            whether(isMemberOf(sql.ref("events.group_id"), userId)).as("is_member"),
        ])
        .where(seesEvent(userId));

/** Each field is named, because spreading or extending a row this wide is several times slower. */
const presentEvent = (row, date, now) => ({
    id: row.id,
    group_id: row.group_id,
    group_name: row.group_name,
    title: row.title,
    description: row.description,
    location: row.location,
    starts_at: row.starts_at,
    ends_at: row.ends_at,
    tz: row.tz,
    capacity: row.capacity,
    fee_cents: row.fee_cents,
    currency: row.currency,
    visibility: row.visibility,
    audience: row.audience,
    rsvp_opens_at: row.rsvp_opens_at,
    rsvp_closes_at: row.rsvp_closes_at,
    early_party: date?.early_party ?? null,
    max_plus_ones: row.max_plus_ones,
    announce: row.announce,
    auto_nudge: row.auto_nudge,
    series_id: row.series_id,
    revision: row.revision,
    updated_at: row.updated_at,
    host_id: row.has_joined ? row.host_id : null,
    host_name: row.has_joined ? (row.host_name ?? FORMER_MEMBER) : null,
    co_host_names: row.has_joined ? coHostNamesOf(row) : [],
    questions: questionsOf(row),
    was_announced: row.asked_at !== null,
    series: date ? presentSeries(date) : null,
    status: statusAt(row, now),
    counts: countsOf(row),
    my_rsvp: presentMyAnswer(row),
    changes: changesSince(row.seen_changes, row),
    can_manage: row.rank >= ORGANIZER,
    can_delete: row.rank === SENIOR_ORGANIZER,
    has_joined: Boolean(row.has_joined),
    is_removed: Boolean(row.is_removed),
    is_member: Boolean(row.is_member),
    thread_id: row.id,
});

/** The views for rows that `selectEventViews` found for this person. */
export async function presentEvents(ctx, rows, userId) {
    const dates = await findDates(ctx, rows, userId);
    return rows.map((row) => presentEvent(row, dates.get(row.id), ctx.now));
}

const selectEventView = preparedForEach((db, { id }, userId) =>
    selectEventViews(db, userId).where("events.id", "=", id),
);

/** The event as each of these people sees it. */
export async function viewEventAs(ctx, id, userIds) {
    const rows = await selectEventView(ctx.db, { id }, userIds);
    if (rows.includes(undefined)) throw new Refusal("not_found");
    const dates = await findDateFor(ctx, rows[0], userIds);
    return rows.map((row, index) => presentEvent(row, dates[index], ctx.now));
}

export const viewEvent = async (ctx, id, userId) => (await viewEventAs(ctx, id, [userId]))[0];

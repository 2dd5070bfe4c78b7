import * as z from "zod";
import { Refusal } from "../../../contract/errors.js";
import { pageQuery } from "../../../contract/fields.js";
import { HEAD_START } from "../../../contract/series.js";
import { DAY, shifted } from "../../../contract/time.js";
import { earlyPartySize } from "../../access/earlyEntry.js";
import { hasAnswered, joinedEvent, seesEvent } from "../../access/policy.js";
import { eventsLinkedTo } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, pageThrough, toPage } from "../../platform/db/paging.js";
import { prepared } from "../../platform/db/prepared.js";
import { presentEvents, selectEventViews } from "./view.js";

export const eventsQuery = pageQuery.extend({
    when: z.enum(["upcoming", "past"], "Choose upcoming or past.").default("upcoming"),
    folded: z
        .stringbool("Choose true or false.")
        .optional()
        .describe("Of a series, only the dates that Home shows."),
});

export const myEventsQuery = pageQuery.extend({
    when: z
        .enum(["upcoming", "unanswered", "past"], "Choose upcoming, unanswered or past.")
        .default("upcoming"),
});

export const datesQuery = pageQuery.extend({ when: eventsQuery.shape.when.unwrap().optional() });

const BY_START = { by: { "events.starts_at": KEY.time, "events.id": KEY.text } };

const endsIn = (when, now) => (end) => sql`${end} ${sql.raw(when === "past" ? "<=" : ">")} ${now}`;

/** Pages a query built on `selectEventViews`: soonest first, or latest first for past events. */
export async function pageOfEvents(ctx, userId, query, { when, ...page }) {
    const { items, next } = await pageThrough(query, { ...BY_START, descending: when === "past" }, page);
    return { items: await presentEvents(ctx, items, userId), next };
}

const SHOWN_AHEAD = 14 * DAY;

/** All that the conditions below are given, so that they can be prepared. */
const viewpointOf = ({ now }, userId) => ({
    userId,
    now,
    soon: shifted(now, SHOWN_AHEAD),
    early: shifted(now, HEAD_START),
});

/** Events that they host, that are in their groups, that they are a guest of or that they mean to attend. */
const isMine = (userId, isInTime) => sql`events.id in (${eventsLinkedTo(userId, isInTime)}
    union all select e.id from group_members m join events e on e.group_id = m.group_id
        where m.user_id = ${userId} and ${isInTime(sql.ref("e.ends_at"))})`;

const hasOpened = ({
    userId,
    now,
    early,
}) => sql`(events.rsvp_opens_at is null or events.rsvp_opens_at <= ${now}
    or (events.rsvp_opens_at <= ${early} and ${earlyPartySize(userId)} is not null))`;

/** The first date to come that they see. If that one is cancelled, the first that will take place counts too. */
const isNextDate = ({ userId, now }) => sql`not exists (select 1
    from (select series_id, ends_at, status from events where ${seesEvent(userId)}) earlier
    where earlier.series_id = events.series_id and earlier.ends_at > ${now} and earlier.ends_at < events.ends_at
        and (earlier.status = 'scheduled' or events.status = 'cancelled'))`;

/** A series would flood the list, so it shows its next date, and others only when they are near and open. */
const standsForItsSeries = (viewpoint) => sql`(events.series_id is null
    or (events.starts_at <= ${viewpoint.soon} and ${hasOpened(viewpoint)}) or ${isNextDate(viewpoint)})`;

const isComingUp = (viewpoint) =>
    sql`${isMine(viewpoint.userId, endsIn("upcoming", viewpoint.now))} and ${standsForItsSeries(viewpoint)}`;

function wantsAnswer(viewpoint) {
    const { userId, now } = viewpoint;
    return sql`${isComingUp(viewpoint)} and events.status = 'scheduled' and events.host_id <> ${userId}
        and ${hasOpened(viewpoint)} and not ${hasAnswered(userId)} and ${joinedEvent(userId)}
        and (events.rsvp_closes_at is null or events.rsvp_closes_at > ${now})`;
}

const MY_LISTS = {
    upcoming: isComingUp,
    unanswered: wantsAnswer,
    past: ({ userId, now }) => isMine(userId, endsIn("past", now)),
};

export const listMyEvents = (ctx, userId, query) =>
    pageOfEvents(
        ctx,
        userId,
        selectEventViews(ctx.db, userId).where(MY_LISTS[query.when](viewpointOf(ctx, userId))),
        query,
    );

export const HOME_EVENTS = 30;

const selectNextEvents = prepared((db, viewpoint) =>
    selectEventViews(db, viewpoint.userId)
        .where(isComingUp(viewpoint))
        .orderBy("events.starts_at")
        .orderBy("events.id")
        .limit(sql.lit(HOME_EVENTS + 1)),
);

const countToAnswerAfter = prepared(
    (db, values) => sql`select cast(count(*) as integer) as count from events
        where (events.starts_at, events.id) > (${values.starts_at}, ${values.id}) and ${wantsAnswer(values)}`,
);

/** The first page of `listMyEvents`, which every opening of the app asks for, and how many beyond it want an answer. */
export async function listNextEvents(ctx, userId) {
    const viewpoint = viewpointOf(ctx, userId);
    const page = toPage(await selectNextEvents(ctx.db, viewpoint), BY_START, HOME_EVENTS);
    const { starts_at, id } = page.items.at(-1) ?? {};
    const [beyond] = page.next ? await countToAnswerAfter(ctx.db, { ...viewpoint, starts_at, id }) : [];
    return {
        items: await presentEvents(ctx, page.items, userId),
        next: page.next,
        more_to_answer: beyond?.count,
    };
}

function listWhere(column, ctx, id, userId, query) {
    const events = selectEventViews(ctx.db, userId)
        .where(column, "=", id)
        .$if(Boolean(query.when), (all) => all.where(endsIn(query.when, ctx.now)(sql.ref("events.ends_at"))))
        .$if(query.folded && query.when === "upcoming", (all) =>
            all.where(standsForItsSeries(viewpointOf(ctx, userId))),
        );
    return pageOfEvents(ctx, userId, events, query);
}

export const listGroupEvents = (ctx, groupId, userId, query) =>
    listWhere("events.group_id", ctx, groupId, userId, query);

/** A series of which they see no date answers as an unknown one does. */
export async function listSeriesDates(ctx, seriesId, userId, query) {
    const page = await listWhere("events.series_id", ctx, seriesId, userId, query);
    if (page.items.length > 0) return page;
    await ctx.db
        .selectFrom("events")
        .select("id")
        .where("series_id", "=", seriesId)
        .where(seesEvent(userId))
        .limit(1)
        .executeTakeFirstOrThrow(() => new Refusal("not_found"));
    return page;
}

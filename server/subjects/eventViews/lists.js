import * as z from "zod";
import { pageQuery } from "../../../contract/fields.js";
import { eventsLinkedTo } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough, toPage } from "../../platform/db/paging.js";
import { prepared } from "../../platform/db/prepared.js";
import { presentEvent, selectEventViews } from "./view.js";

export const eventsQuery = pageQuery.extend({
    when: z.enum(["upcoming", "past"], "Choose upcoming or past.").default("upcoming"),
});

const BY_START = { by: { "events.starts_at": KEY.time, "events.id": KEY.text } };
const END_AGAINST_NOW = { upcoming: ">", past: "<=" };

/** Pages a query built on `selectEventViews`: soonest first, or latest first for past events. */
export async function pageOfEvents({ now }, query, { when, ...page }) {
    const rows = await pageThrough(query, { ...BY_START, descending: when === "past" }, page);
    return mapPage(rows, (row) => presentEvent(row, now));
}

/** Events that they host, that are in their groups, that they are a guest of or that they mean to attend. */
function selectMyEvents(db, { userId, now, when }) {
    const isInTime = (end) => sql`${end} ${sql.raw(END_AGAINST_NOW[when])} ${now}`;
    return selectEventViews(db, userId).where(sql`events.id in (${eventsLinkedTo(userId, isInTime)}
        union all select e.id from group_members m join events e on e.group_id = m.group_id
            where m.user_id = ${userId} and ${isInTime(sql.ref("e.ends_at"))})`);
}

export const listMyEvents = (ctx, userId, query) =>
    pageOfEvents(ctx, selectMyEvents(ctx.db, { userId, now: ctx.now, when: query.when }), query);

export const HOME_EVENTS = 30;

const selectNextEvents = prepared((db, { userId, now }) =>
    selectMyEvents(db, { userId, now, when: "upcoming" })
        .orderBy("events.starts_at")
        .orderBy("events.id")
        .limit(sql.lit(HOME_EVENTS + 1)),
);

/** The first page of `listMyEvents`, which every opening of the app asks for. */
export async function listNextEvents({ db, now }, userId) {
    const rows = await selectNextEvents(db, { userId, now });
    return mapPage(toPage(rows, BY_START, HOME_EVENTS), (row) => presentEvent(row, now));
}

export function listGroupEvents(ctx, groupId, userId, query) {
    const events = selectEventViews(ctx.db, userId)
        .where("events.group_id", "=", groupId)
        .where("events.ends_at", END_AGAINST_NOW[query.when], ctx.now);
    return pageOfEvents(ctx, events, query);
}

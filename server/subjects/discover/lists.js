import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";
import { pageOfEvents } from "../eventViews/lists.js";
import { selectEventViews } from "../eventViews/view.js";
import { presentGroup, selectGroupViews } from "../groups/views.js";

// The conditions are literals because a partial index is not used for a bound value.

/** Soonest first. An event under way is still listed, since it still takes answers. */
export function discoverEvents(ctx, userId, { q, ...page }) {
    const events = selectEventViews(ctx.db, userId)
        .where(sql`events.visibility = 'open' and events.status = 'scheduled'`)
        .where("events.ends_at", ">", ctx.now)
        .$if(Boolean(q), (rows) => rows.where(contains("events.search_text", q)));
    return pageOfEvents(ctx, userId, events, { when: "upcoming", ...page });
}

// Ids grow with time and never change, so nothing is missed or repeated between pages.
const NEWEST_FIRST = { by: { "groups.id": KEY.text }, descending: true };

export async function discoverGroups({ db }, userId, { q, ...page }) {
    const groups = selectGroupViews(db, userId)
        .where(sql`groups.visibility = 'open'`)
        .$if(Boolean(q), (rows) => rows.where(contains("groups.search_text", q)));
    return mapPage(await pageThrough(groups, NEWEST_FIRST, page), presentGroup);
}

import { DAY, shifted } from "../../../contract/time.js";
import { acquaintancesOf } from "../../access/acquaintances.js";
import { isGuest, joinedEvent, organizesEvent } from "../../access/policy.js";
import { anyOf, coHosts, isAmong, THIS_EVENT } from "../../access/relations.js";
import { SCOPES } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { findAcquaintances } from "./chosen.js";

/* People by name: those who can be invited, and those who see an event. */

const BY_NAME = { by: { "users.search_text": KEY.text, "users.id": KEY.text } };

/** A page of the people in the query, from A to Z. `describe(userIds)` gives rows with more to say of each. */
async function listByName({ db }, people, { q, ...page }, describe) {
    const matches = db
        .selectFrom("users")
        .select([...PERSON_COLUMNS, "users.id", "users.search_text"])
        .where(sql`users.id in (${people})`)
        .$if(Boolean(q), (rows) => rows.where(contains("users.search_text", q)));
    const found = await pageThrough(matches, BY_NAME, page);
    const details = await describe(found.items.map(({ id }) => id));
    const byId = new Map(details.map((row) => [row.user_id, row]));
    return mapPage(found, (row) => ({ ...presentPerson(row), ...byId.get(row.id) }));
}

const REMEMBERED_FOR = 400 * DAY;

/** Events count for a little over a year, so that the list does not grow for ever, and a yearly party is in it. */
export async function listAcquaintances(ctx, invitation, query) {
    const { inviterId } = invitation;
    const others = sql`select user_id from (${acquaintancesOf(inviterId, shifted(ctx.now, -REMEMBERED_FOR))}) known
        where user_id <> ${inviterId}`;
    const page = await listByName(ctx, others, query, (userIds) =>
        findAcquaintances(ctx, invitation, userIds),
    );
    return mapPage(page, (row) => ({ ...row, needs_invite: Boolean(row.needs_invite) }));
}

/** Everyone who is one of the event's people. For a private event that is everyone who sees it. */
export function listViewers(ctx, eventId, query) {
    const viewers = sql`select people.user_id from ${anyOf(SCOPES.event.relations(eventId))} people, events
        where events.id = ${eventId} and ${joinedEvent(sql.ref("people.user_id"))}`;
    const user = sql.ref("users.id");
    const reason = sql`case
        when users.id = events.host_id then 'host'
        when ${isAmong(user, coHosts(THIS_EVENT))} then 'co_host'
        when ${organizesEvent(user)} then 'organizer'
        when ${isGuest(user)} then 'guest'
        else 'member' end`;
    return listByName(ctx, viewers, query, (userIds) =>
        ctx.db
            .selectFrom(["users", "events"])
            .select(["users.id as user_id", reason.as("as")])
            .where("events.id", "=", eventId)
            .where(isListed(ctx.db, "users.id", JSON.stringify(userIds)))
            .execute(),
    );
}

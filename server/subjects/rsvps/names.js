import { groupOrganizers, isAmong } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { contains, searchTextOf } from "../../platform/db/search.js";
import { createName, deleteName } from "../accounts/names.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";

const BY_NAME = { by: { "users.search_text": KEY.text, "users.id": KEY.text } };

const isOnSomeList = sql`exists (select 1 from rsvps join events listing on listing.id = rsvps.event_id
    where rsvps.user_id = users.id and listing.deleted_at is null)`;

const fromNamesNotOn = (db, eventId) =>
    db
        .selectFrom(["events", "users"])
        .where("events.id", "=", eventId)
        .whereRef("users.listed_in", "=", "events.group_id")
        .where(isOnSomeList)
        .where(sql`not exists (select 1 from rsvps where event_id = events.id and user_id = users.id)`);

/** The names that the event's group remembers and this event lacks. Only the group's organizers get any. */
export async function listRememberedNames({ db }, eventId, organizerId, { q, ...page }) {
    const names = fromNamesNotOn(db, eventId)
        .where(isAmong(organizerId, groupOrganizers(sql.ref("events.group_id"))))
        .select([...PERSON_COLUMNS, "users.id", "users.search_text"])
        .$if(Boolean(q), (rows) => rows.where(contains("users.search_text", q)));
    return mapPage(await pageThrough(names, BY_NAME, page), presentPerson);
}

/** The id under which this name joins the event. A remembered name keeps its id, and so its record. */
export async function idForName(tx, event, display_name) {
    const remembered = await fromNamesNotOn(tx.db, event.id)
        .select("users.id")
        .where("users.search_text", "=", searchTextOf(display_name))
        .where("users.display_name", "=", display_name)
        .orderBy("users.id")
        .executeTakeFirst();
    return remembered?.id ?? createName(tx, display_name, event.group_id ?? event.id);
}

/** A name is kept only while it is on some list, so removing a mistyped one leaves no trace of it. */
export async function forgetNameIfUnlisted(tx, id) {
    const listings = tx.db.selectFrom("rsvps").select("event_id").where("user_id", "=", id);
    if (!(await listings.limit(1).executeTakeFirst())) await deleteName(tx, id);
}

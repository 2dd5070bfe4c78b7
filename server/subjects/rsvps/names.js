import { v7 as newId } from "uuid";
import { groupOrganizers, isAmong } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { contains, searchTextOf } from "../../platform/db/search.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";

/*
 * Someone with no account is a row of `users` that has `listed_in`: the group that remembers the name, or else its
 * event. So they queue, pay and are exported as anyone else. Their id stands in for an address, which no sign-in,
 * code or invite can match.
 */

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
export async function idForName({ db, now }, event, display_name) {
    const search_text = searchTextOf(display_name);
    const remembered = await fromNamesNotOn(db, event.id)
        .select("users.id")
        .where("users.search_text", "=", search_text)
        .where("users.display_name", "=", display_name)
        .orderBy("users.id")
        .executeTakeFirst();
    if (remembered) return remembered.id;

    const id = newId();
    await db
        .insertInto("users")
        .values({
            id,
            email: id,
            display_name,
            search_text,
            listed_in: event.group_id ?? event.id,
            created_at: now,
        })
        .execute();
    return id;
}

/** A name is kept only while it is on some list, so removing a mistyped one leaves no trace of it. */
export const forgetNameIfUnlisted = ({ db }, id) =>
    db
        .deleteFrom("users")
        .where("id", "=", id)
        .where("listed_in", "is not", null)
        .where(sql`not exists (select 1 from rsvps where user_id = users.id)`)
        .execute();

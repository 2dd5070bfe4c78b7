import { scopeOf } from "../../access/content.js";
import { selectReadersOf } from "../../access/scopes.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";

const BY_NAME = { by: { "users.search_text": KEY.text, "people.user_id": KEY.text } };

/** The people who can read the list, and so can be given its tasks. */
export async function listAssignees({ db }, list, { q, ...page }) {
    const joined = selectReadersOf(db, scopeOf(list), list.era);
    const people = db
        .selectFrom(joined.as("people"))
        .innerJoin("users", "users.id", "people.user_id")
        .select([...PERSON_COLUMNS, "users.search_text"])
        .$if(Boolean(q), (rows) => rows.where(contains("users.search_text", q)));
    return mapPage(await pageThrough(people, BY_NAME, page), presentPerson);
}

import { v7 as newId } from "uuid";
import { searchTextOf } from "../../platform/db/search.js";

/*
 * Someone with no account is a row of `users` that has `listed_in`: the group that remembers the name, or else its
 * event. So they queue, pay and are exported as anyone else. Their id stands in for an address, which no sign-in,
 * code or invite can match.
 */

/** Returns the new id. */
export async function createName({ db, now }, display_name, listed_in) {
    const id = newId();
    const search_text = searchTextOf(display_name);
    await db
        .insertInto("users")
        .values({ id, email: id, display_name, search_text, listed_in, created_at: now })
        .execute();
    return id;
}

export const deleteName = ({ db }, id) =>
    db.deleteFrom("users").where("id", "=", id).where("listed_in", "is not", null).execute();

import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";

/* A removal keeps someone out of a group or an event until an organizer lifts it or invites them by email. */

export const recordRemoval = ({ db, now }, targetId, userId) =>
    db
        .insertInto("removals")
        .values({ target_id: targetId, user_id: userId, removed_at: now })
        .onConflict((conflict) => conflict.doNothing())
        .execute();

export const liftRemoval = ({ db }, targetId, userId) =>
    db.deleteFrom("removals").where("target_id", "=", targetId).where("user_id", "=", userId).execute();

export const wasRemoved = async ({ db }, targetId, userId) =>
    Boolean(
        await db
            .selectFrom("removals")
            .select("user_id")
            .where("target_id", "=", targetId)
            .where("user_id", "=", userId)
            .executeTakeFirst(),
    );

export async function listRemovals({ db }, targetId, page) {
    const query = db
        .selectFrom("removals")
        .innerJoin("users", "users.id", "removals.user_id")
        .select(PERSON_COLUMNS)
        .where("target_id", "=", targetId);
    return mapPage(await pageThrough(query, { by: { user_id: KEY.text } }, page), presentPerson);
}

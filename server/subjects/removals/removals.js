import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { announceAccess, announceChange } from "../news/announce.js";

/* A removal keeps someone out of a group or an event until an organizer lifts it or invites them by email. */

export async function recordRemoval(tx, scope, userId) {
    await tx.db
        .insertInto("removals")
        .values({ target_id: scope.id, user_id: userId, removed_at: tx.now })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    announceChange(tx, scope, "removals", "organizers");
}

export async function liftRemoval(tx, scope, userId) {
    const { numDeletedRows } = await tx.db
        .deleteFrom("removals")
        .where("target_id", "=", scope.id)
        .where("user_id", "=", userId)
        .executeTakeFirst();
    if (numDeletedRows === 0n) return;
    announceChange(tx, scope, "removals", "organizers");
    announceAccess(tx, scope, [userId]);
}

export const wasRemoved = async ({ db }, targetId, userId) =>
    Boolean(
        await db
            .selectFrom("removals")
            .select("user_id")
            .where("target_id", "=", targetId)
            .where("user_id", "=", userId)
            .executeTakeFirst(),
    );

/** Whether they were removed from any of its dates that end after `since`. */
export const wasRemovedFromSeries = ({ db }, seriesId, userId, since) =>
    db
        .selectFrom("removals")
        .innerJoin("events", "events.id", "removals.target_id")
        .select("events.id")
        .where("removals.user_id", "=", userId)
        .where("events.series_id", "=", seriesId)
        .where("events.ends_at", ">", since)
        .executeTakeFirst()
        .then(Boolean);

export async function listRemovals({ db }, targetId, page) {
    const query = db
        .selectFrom("removals")
        .innerJoin("users", "users.id", "removals.user_id")
        .select(PERSON_COLUMNS)
        .where("target_id", "=", targetId);
    return mapPage(await pageThrough(query, { by: { user_id: KEY.text } }, page), presentPerson);
}

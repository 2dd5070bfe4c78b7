import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { isMemberOf, joinedEvent } from "../../access/policy.js";

/* A guest has one event, with its discussion, polls and tasks, and nothing of its group but the name. */

const insertGuests = (db, pairs) =>
    db
        .insertInto("event_guests")
        .columns(["event_id", "user_id", "event_ends_at"])
        .expression(pairs)
        .onConflict((conflict) => conflict.doNothing())
        .execute();

export const addGuest = ({ db }, eventId, userId) =>
    insertGuests(
        db,
        db
            .selectFrom("events")
            .select(["id", sql.val(userId).as("user_id"), "ends_at"])
            .where("id", "=", eventId),
    );

/** Call before the events are narrowed, while their Going, Maybe and waiting people still have access. */
export async function keepInterestedAsGuests({ db, now }, eventIds) {
    const user = sql.ref("rsvps.user_id");
    for (const batch of inBatches(eventIds)) {
        const interested = db
            .selectFrom("events")
            .innerJoin("rsvps", "rsvps.event_id", "events.id")
            .select(["events.id", "rsvps.user_id", "events.ends_at"])
            .where("events.id", "in", batch)
            // An event that is over narrows only with its group, and then stays with the members anyway.
            .where(sql`(events.ends_at > ${now} or not ${isMemberOf(sql.ref("events.group_id"), user)})`)
            .where("rsvps.status", "<>", "not_going")
            .where(joinedEvent(user));
        await insertGuests(db, interested);
    }
}

import { firstEraInEvent } from "../../access/history.js";
import { isInterested, isMemberOf, joinedEvent } from "../../access/policy.js";
import { interested, isAmong } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";

/* A guest has one event, with its discussion, polls and tasks, and nothing of its group but the name. */

/** Makes guests of `user` in each row of `events`. They go on reading from where they could already. */
const insertGuests = (db, events, user, isInvited) =>
    db
        .insertInto("event_guests")
        .columns(["event_id", "event_ends_at", "user_id", "first_era", "is_invited"])
        .expression(
            events.select([
                "events.id",
                "events.ends_at",
                user.as("user_id"),
                firstEraInEvent(user).as("first_era"),
                sql.lit(isInvited).as("is_invited"),
            ]),
        )
        .onConflict((conflict) =>
            isInvited
                ? conflict.columns(["event_id", "user_id"]).doUpdateSet({ is_invited: true })
                : conflict.doNothing(),
        )
        .execute();

/** Only a guest who `isInvited` keeps the event through a narrowing whatever their answer. */
export const addGuest = ({ db }, eventId, userId, { isInvited = true } = {}) =>
    insertGuests(db, db.selectFrom("events").where("id", "=", eventId), sql`${userId}`, isInvited);

/**
 * Call before the events, a list or a query of ids, are narrowed. Their Going, Maybe and waiting people become
 * guests, and of the other guests only the invited stay.
 */
export async function narrowGuests({ db }, eventIds, audience) {
    const user = sql.ref("rsvps.user_id");
    const coming = db
        .selectFrom("events")
        .innerJoin("rsvps", "rsvps.event_id", "events.id")
        .where("events.id", "in", eventIds)
        // Members need no row while they see it anyway: leaving the group would end both.
        .$if(audience === "group", (rows) =>
            rows.where(sql`not ${isMemberOf(sql.ref("events.group_id"), user)}`),
        )
        .where(isInterested(user))
        .where(joinedEvent(user));
    await insertGuests(db, coming, user, false);
    await db
        .deleteFrom("event_guests")
        .where("event_id", "in", eventIds)
        .where("is_invited", "=", false)
        .where(
            sql`not ${isAmong(sql.ref("event_guests.user_id"), interested(sql.ref("event_guests.event_id")))}`,
        )
        .execute();
}

const GUESTS_AND_CO_HOSTS = ["event_guests", "event_hosts"];

/** They stop being a guest or a co-host of these events, a list or a query of ids. */
export async function dropGuestAndCoHost({ db }, eventIds, userId) {
    for (const table of GUESTS_AND_CO_HOSTS) {
        await db.deleteFrom(table).where("user_id", "=", userId).where("event_id", "in", eventIds).execute();
    }
}

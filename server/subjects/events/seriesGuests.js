import { sql } from "../../platform/db/kysely.js";
import { lockRows } from "../locks/locks.js";
import { addGuest } from "./guests.js";
import { isLaterDate } from "./series.js";

/** A share link to an open date may be posted anywhere, so it gives no private one. */
const comesWith = (isInvited) => sql`(${isInvited} or events.visibility = 'open')`;

/** Makes them a guest of the dates that follow the locked event in its series, also of those not yet made. */
export async function addSeriesGuest(tx, event, userId, { isInvited = true } = {}) {
    if (!event.series_id) return;
    await tx.db
        .insertInto("series_guests")
        .values({ series_id: event.series_id, user_id: userId, is_invited: isInvited })
        .onConflict((conflict) =>
            conflict
                .columns(["series_id", "user_id"])
                .doUpdateSet({ is_invited: sql`series_guests.is_invited or excluded.is_invited` }),
        )
        .execute();
    const later = await tx.db
        .selectFrom("events")
        .select("id")
        .where(isLaterDate(event, tx.now))
        .where(comesWith(sql.lit(isInvited)))
        .execute();
    for (const { id } of later) await addGuest(tx, id, userId, { isInvited });
}

const isSeriesGuest = ({ db }, seriesId, userId) =>
    db
        .selectFrom("series_guests")
        .select("user_id")
        .where("series_id", "=", seriesId)
        .where("user_id", "=", userId)
        .executeTakeFirst()
        .then(Boolean);

/** Gives a series' new dates its guests. */
export const carryGuestsTo = ({ db }, eventIds) =>
    db
        .insertInto("event_guests")
        .columns(["event_id", "event_ends_at", "user_id", "is_invited"])
        .expression(
            db
                .selectFrom("events")
                .innerJoin("series_guests", "series_guests.series_id", "events.series_id")
                .select(["events.id", "events.ends_at", "user_id", "is_invited"])
                .where("events.id", "in", eventIds)
                .where(comesWith(sql.ref("is_invited"))),
        )
        .execute();

/** They stop being a guest of the dates that the series of these events, a list or a query of ids, have yet to make. */
export const dropSeriesGuest = ({ db }, eventIds, userId) =>
    db
        .deleteFrom("series_guests")
        .where("user_id", "=", userId)
        .where("series_id", "in", db.selectFrom("events").select("series_id").where("id", "in", eventIds))
        .execute();

/**
 * Locks an event from which this person is about to be removed. If they were invited to the dates that follow it,
 * the removal ends that invite, so it locks those too, and gives them.
 */
export async function lockForRemoval(tx, eventId, userId) {
    const found = await tx.db
        .selectFrom("events")
        .select(["series_id", "series_index"])
        .where("id", "=", eventId)
        .executeTakeFirst();
    const hasInvite = found?.series_id && (await isSeriesGuest(tx, found.series_id, userId));
    const rows = await lockRows(
        tx,
        "events",
        hasInvite ? sql`(id = ${eventId} or ${isLaterDate(found, tx.now)})` : sql`id = ${eventId}`,
    );
    return rows.filter(({ id }) => id !== eventId);
}

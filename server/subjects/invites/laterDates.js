import { eventScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { lockListed } from "../locks/locks.js";
import { announceAccess, announceChange } from "../news/announce.js";

/* An invite to a date and those that follow outlasts that date: it becomes an invite to the next. */

const isLiveForLaterDates = (now) =>
    sql`with_following and expires_at > ${now} and invites.status = 'pending'`;

/** The dates that have ended with such invites still live, each with the `next_id` of its series' next date. */
export async function listOvertakenDates({ db, now }) {
    const { rows } = await sql`select * from (
        select distinct target_id, (select id from events later
            where later.series_id = events.series_id and later.ends_at > ${now} and later.status = 'scheduled'
                and later.series_index > events.series_index
            order by later.ends_at limit 1) as next_id
        from invites join events on events.id = invites.target_id
        where ${isLiveForLaterDates(now)} and events.ends_at <= ${now} and events.status <> 'cancelled') dates
        where next_id is not null`.execute(db);
    return rows;
}

export async function passOnToNextDate(tx, endedId, nextId) {
    await lockListed(tx, "events", [endedId, nextId]);
    const passed = await tx.db
        .updateTable("invites")
        .set({ target_id: nextId })
        .where("target_id", "=", endedId)
        .where(isLiveForLaterDates(tx.now))
        .returning("user_id")
        .execute();
    announceAccess(tx, eventScope(endedId), passed.map(({ user_id }) => user_id).filter(Boolean));
    announceChange(tx, eventScope(nextId), "invites", "organizers");
}

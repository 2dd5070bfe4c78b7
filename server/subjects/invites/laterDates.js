import { isPending, isShareLink, wasCalledOff } from "../../access/invitations.js";
import { isSeniorOrganizer } from "../../access/policy.js";
import { eventScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { lockListed } from "../locks/locks.js";
import { announceAccess, announceChange } from "../news/announce.js";
import { copyInvitesForOneDate } from "./issue.js";

/* An invite to a date and those that follow outlasts that date: it becomes an invite to the next. */

const isLiveForLaterDates = (now) =>
    sql`with_following and expires_at > ${now} and invites.status = 'pending'`;

/** The dates that are over or off with such invites still live, each with the `next_id` of its series' next date. */
export async function listOvertakenDates({ db, now }) {
    const { rows } = await sql`select * from (
        select distinct target_id, (select id from events later
            where later.series_id = events.series_id and later.ends_at > ${now} and later.status = 'scheduled'
                and later.series_index > events.series_index
                -- Invites that a cancellation ended do not come back with dates that are added afterwards.
                and (events.status <> 'cancelled' or later.created_at <= events.updated_at)
            order by later.ends_at limit 1) as next_id
        from invites join events on events.id = invites.target_id
        where ${isLiveForLaterDates(now)} and (events.ends_at <= ${now} or events.status = 'cancelled')) dates
        where next_id is not null`.execute(db);
    return rows;
}

/** A share link does not go from an open date to a private one, nor to one that its maker does not organize. */
const expireLinksThatStayBehind = ({ db }, endedId, nextId) =>
    db
        .updateTable("invites")
        .set({ status: "expired" })
        .where(sql`target_id = ${endedId} and status = 'pending' and ${isShareLink}`)
        .where(
            sql`not exists (select 1 from events, events ended
                where events.id = ${nextId} and ended.id = ${endedId}
                    and (events.visibility = 'open' or ended.visibility = 'private')
                    and ${isSeniorOrganizer(sql.ref("invites.inviter_id"))})`,
        )
        .execute();

export async function passOnToNextDate(tx, endedId, nextId) {
    await lockListed(tx, "events", [endedId, nextId]);
    await expireLinksThatStayBehind(tx, endedId, nextId);
    // Whoever was invited to a date that is off must still be found there, to be told of it.
    await copyInvitesForOneDate(
        tx,
        sql`target_id = ${endedId} and ${isLiveForLaterDates(tx.now)} and user_id is not null and ${wasCalledOff}`,
    );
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

/** The user's pending invite to the dates that follow this one, as `{ code }`, if they have one. */
export const findPassedOnInvite = ({ db, now }, { series_id, series_index }, userId) =>
    db
        .selectFrom("invites")
        .innerJoin("events as later", "later.id", "invites.target_id")
        .select("code")
        .where("user_id", "=", userId)
        .where(sql`with_following and ${isPending(now)}`)
        .where("later.series_id", "=", series_id)
        .where("later.series_index", ">", series_index)
        .executeTakeFirst();

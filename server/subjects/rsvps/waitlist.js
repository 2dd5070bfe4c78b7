import { partiesThatFit } from "../../../contract/answering.js";
import { Refusal } from "../../../contract/errors.js";
import { statusAt } from "../../../contract/events.js";
import { freePlaces } from "../../../contract/rsvps.js";
import { anyOf, eventOrganizers } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { countMoves, takeTicket } from "../events/counts.js";
import { notify } from "../notices/notify.js";

const countWaiting = (side) => sql`(select count(*) from rsvps others
    where others.event_id = rsvps.event_id and others.status = 'waitlist' and others.seq ${sql.raw(side)} rsvps.seq)`;

/**
 * For a row of `rsvps` joined to `events`, in parties. It counts from the nearer end, so the latest to join costs
 * nothing.
 */
export const waitlistPosition = sql`case
    when rsvps.status = 'waitlist' and rsvps.seq > events.seq / 2
        then events.waitlist_count - events.waiting_plus_ones - ${countWaiting(">")}
    when rsvps.status = 'waitlist' then ${countWaiting("<=")}
    end`;

const fromQueue = (db, eventId) =>
    db.selectFrom("rsvps").where("event_id", "=", eventId).where("status", "=", "waitlist");

/** A map from `seq` to position for these waiting rows. The queue ahead of them is counted once, not for each. */
export async function positionsOf({ db }, eventId, rows) {
    if (rows.length === 0) return new Map();
    const tickets = rows.map(({ seq }) => seq);
    const [first, last] = [Math.min(...tickets), Math.max(...tickets)];
    const queue = fromQueue(db, eventId);
    const before = queue.select(sql`count(*)`.as("count")).where("seq", "<", first);
    const stretch = await queue
        .select(["seq", before.as("ahead")])
        .where("seq", ">=", first)
        .where("seq", "<=", last)
        .orderBy("seq")
        .execute();
    return new Map(stretch.map(({ seq, ahead }, index) => [seq, ahead + index + 1]));
}

/** Reads no more parties than there are places, so the length of the queue costs nothing. */
async function promoteFromFront(tx, event) {
    const places = Math.min(freePlaces(event.capacity, event.going_count), event.waitlist_count);
    if (places <= 0) return [];
    const front = await fromQueue(tx.db, event.id)
        .select(["user_id", "status", "plus_ones", "has_account"])
        .where("plus_ones", "<", places)
        .orderBy("seq")
        .limit(places)
        .execute();
    const fitting = partiesThatFit(front, places);
    if (fitting.length === 0) return [];

    await tx.db
        .updateTable("rsvps")
        .set({
            status: "going",
            promoted_at: tx.now,
            expected_since: tx.now,
            held_place: true,
            dropped_late: false,
        })
        .where("event_id", "=", event.id)
        .where(isListed(tx.db, "user_id", JSON.stringify(fitting.map(({ user_id }) => user_id))))
        .execute();
    await countMoves(
        tx,
        event,
        fitting.map((party) => ({ from: party, to: { ...party, status: "going" } })),
    );
    return fitting;
}

/** Nothing can reach someone without an account, so the organizers are told to pass it on. */
async function tellPromoted(tx, event, promoted) {
    const idsOf = (rows) => rows.map(({ user_id }) => user_id);
    await notify(tx, "promoted", { event, to: idsOf(promoted.filter(({ has_account }) => has_account)) });

    const names = promoted.filter(({ has_account }) => !has_account);
    if (names.length === 0) return;
    const { rows } = await sql`select user_id from ${anyOf(eventOrganizers(event.id))} organizers`.execute(
        tx.db,
    );
    for (const actorId of idsOf(names))
        await notify(tx, "name_promoted", { event, actorId, to: idsOf(rows) });
}

/** Promotes until no waiting party fits, and gives those that moved up. Every change that frees a place ends here. */
export async function fillFreePlaces(tx, event) {
    if (statusAt(event, tx.now) !== "scheduled") return [];
    const rounds = [];
    do rounds.push(await promoteFromFront(tx, event));
    while (rounds.at(-1).length > 0);
    const promoted = rounds.flat();
    await tellPromoted(tx, event, promoted);
    return promoted;
}

/** Tickets only grow, so the negative of a new one is ahead of all that were given out. */
export async function moveToFront(tx, event, userId) {
    const party = await tx.db
        .updateTable("rsvps")
        .set({ seq: -takeTicket(event) })
        .where("event_id", "=", event.id)
        .where("user_id", "=", userId)
        .where("status", "=", "waitlist")
        .returning(["user_id", "status", "plus_ones"])
        .executeTakeFirstOrThrow(() => new Refusal("not_found", "That person is not on the waitlist."));
    await countMoves(tx, event, [{ from: party, to: party }]);
}

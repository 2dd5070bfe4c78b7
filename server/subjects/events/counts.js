import { partySize } from "../../../contract/parties.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared, slotsFor } from "../../platform/db/prepared.js";
import { announceCounts } from "../news/announce.js";

/* An event's row holds its counts of people, so reading them costs the same for 20 answers as for 2,000. */

export const COUNT_COLUMNS = ["going_count", "waitlist_count", "maybe_count", "not_going_count"];

export const countsOf = (event) => ({
    going: event.going_count,
    maybe: event.maybe_count,
    not_going: event.not_going_count,
    waitlist: event.waitlist_count,
});

const updateCounts = prepared((db, { id }) =>
    db
        .updateTable("events")
        .set({
            ...slotsFor([...COUNT_COLUMNS, "waiting_plus_ones", "seq"]),
            reminder_version: sql`reminder_version + 1`,
        })
        .where("id", "=", id),
);

/** The locked event's next ticket, which orders its answers. `countMoves` stores how many were given out. */
export const takeTicket = (event) => ++event.seq;

function countParty(event, party, sign) {
    event[`${party.status}_count`] += sign * partySize(party);
    if (party.status === "waitlist") event.waiting_plus_ones += sign * party.plus_ones;
}

/**
 * Counts changed answers, on the locked row and in the database. Each move is `{ from, to }`: the answer's
 * `{ user_id, status, plus_ones }` before and after. Either may be absent.
 */
export async function countMoves(tx, event, moves) {
    for (const { from, to } of moves) {
        if (from) countParty(event, from, -1);
        if (to) countParty(event, to, +1);
    }
    await updateCounts(tx.db, event);
    announceCounts(
        tx,
        event.id,
        moves.map(({ from, to }) => (to ?? from).user_id),
    );
}

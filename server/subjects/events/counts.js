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

/** The locked event's next ticket, which orders its answers. `storeCounts` stores how many were given out. */
export const takeTicket = (event) => ++event.seq;

function countParty(event, party, sign) {
    event[`${party.status}_count`] += sign * partySize(party);
    if (party.status === "waitlist") event.waiting_plus_ones += sign * party.plus_ones;
}

/**
 * Counts a changed answer on the locked row. `from` and `to` are its `{ user_id, status, plus_ones }` before and
 * after. Either may be absent.
 */
export function countMove(event, { from, to }) {
    if (from) countParty(event, from, -1);
    if (to) countParty(event, to, +1);
}

/** Stores the locked row's counts, now that these answers have changed. */
export async function storeCounts(tx, event, answers) {
    await updateCounts(tx.db, event);
    announceCounts(
        tx,
        event.id,
        answers.map(({ user_id }) => user_id),
    );
}

export async function countMoves(tx, event, moves) {
    for (const move of moves) countMove(event, move);
    await storeCounts(
        tx,
        event,
        moves.map(({ from, to }) => to ?? from),
    );
}

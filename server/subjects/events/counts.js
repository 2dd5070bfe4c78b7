import { sql } from "../../platform/db/kysely.js";
import { prepared, slotsFor } from "../../platform/db/prepared.js";
import { announceCounts } from "../news/announce.js";

/* An event's row holds its counts, so reading them costs the same for 20 answers as for 2,000. */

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
        .set({ ...slotsFor([...COUNT_COLUMNS, "seq"]), reminder_version: sql`reminder_version + 1` })
        .where("id", "=", id),
);

/** The locked event's next ticket, which orders its answers. `countMoves` stores how many were given out. */
export const takeTicket = (event) => ++event.seq;

/** Counts `{ from, to }` changes of status, on the locked row and in the database. Either may be absent. */
export async function countMoves(tx, event, moves) {
    for (const { from, to } of moves) {
        if (from) event[`${from}_count`] -= 1;
        if (to) event[`${to}_count`] += 1;
    }
    await updateCounts(tx.db, event);
    announceCounts(tx, event.id);
}

import { Refusal } from "../../../contract/errors.js";
import { statusAt } from "../../../contract/events.js";
import { promotionsAt } from "../../../contract/rsvps.js";
import { sql } from "../../platform/db/kysely.js";
import { countMoves, countsOf, takeTicket } from "../events/counts.js";
import { notify } from "../notices/notify.js";

const countWaiting = (side) => sql`(select count(*) from rsvps others
    where others.event_id = rsvps.event_id and others.status = 'waitlist' and others.seq ${sql.raw(side)} rsvps.seq)`;

/** For a row of `rsvps` joined to `events`. It counts from the nearer end, so the latest to join costs nothing. */
export const waitlistPosition = sql`case
    when rsvps.status = 'waitlist' and rsvps.seq > events.seq / 2 then events.waitlist_count - ${countWaiting(">")}
    when rsvps.status = 'waitlist' then ${countWaiting("<=")}
    end`;

/** Promotes from the front until nobody waits or no place is free. Every change that frees one ends here. */
export async function fillFreePlaces(tx, event) {
    const places = promotionsAt(event.capacity, countsOf(event));
    if (places === 0 || statusAt(event, tx.now) !== "scheduled") return;

    const front = tx.db
        .selectFrom("rsvps")
        .select("user_id")
        .where("event_id", "=", event.id)
        .where("status", "=", "waitlist")
        .orderBy("seq")
        .limit(places);
    const promoted = await tx.db
        .updateTable("rsvps")
        .set({ status: "going", promoted_at: tx.now, expected_since: tx.now })
        .where("event_id", "=", event.id)
        .where("user_id", "in", front)
        .returning("user_id")
        .execute();

    await countMoves(
        tx,
        event,
        promoted.map(() => ({ from: "waitlist", to: "going" })),
    );
    await notify(tx, "promoted", { event, to: promoted.map(({ user_id }) => user_id) });
}

/** Tickets only grow, so the negative of a new one is ahead of all that were given out. */
export async function moveToFront(tx, event, userId) {
    await tx.db
        .updateTable("rsvps")
        .set({ seq: -takeTicket(event) })
        .where("event_id", "=", event.id)
        .where("user_id", "=", userId)
        .where("status", "=", "waitlist")
        .returning("user_id")
        .executeTakeFirstOrThrow(() => new Refusal("not_found", "That person is not on the waitlist."));
    await countMoves(tx, event, [{ from: "waitlist", to: "waitlist" }]);
}

import { Refusal } from "../../../contract/errors.js";
import { EXPECTED, freePlaces, isPastDeadline, isRepeat } from "../../../contract/rsvps.js";
import { eventScope, selectEventStanding } from "../../access/scopes.js";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared, slotsFor } from "../../platform/db/prepared.js";
import { lockEventForAnswer, requireScheduled } from "../events/lock.js";
import { acceptByAnswering, returnByInvite } from "../../workflows/invites/accept.js";
import { pendingInviteCode } from "../invites/views.js";
import { unassignOutsiders } from "../tasks/unassign.js";
import { countMoves } from "../events/counts.js";
import { tellOrganizers } from "./tellOrganizers.js";
import { fillFreePlaces } from "./waitlist.js";

// Payment and check-in are not among these, so they survive a change of answer.
const ANSWER = slotsFor(["status", "seq", "updated_at", "promoted_at", "expected_since"]);

const upsertAnswer = prepared((db, { event_id, user_id, event_ends_at }) =>
    db
        .insertInto("rsvps")
        .values({ event_id, user_id, event_ends_at, ...ANSWER })
        .onConflict((conflict) => conflict.columns(["event_id", "user_id"]).doUpdateSet(ANSWER)),
);

const selectRsvp = prepared((db, { eventId, userId }) =>
    db.selectFrom("rsvps").selectAll().where("event_id", "=", eventId).where("user_id", "=", userId),
);

export const findRsvp = async ({ db }, eventId, userId) => (await selectRsvp(db, { eventId, userId }))[0];

/** Their standing, their answer so far and whether they are invited, in one round trip for the sake of a rush. */
const selectAnswerer = prepared((db, { eventId, userId, now }) =>
    selectEventStanding(db, eventId, userId)
        .leftJoin("rsvps", (join) =>
            join.onRef("rsvps.event_id", "=", "events.id").on("rsvps.user_id", "=", userId),
        )
        .select(["rsvps.status", "rsvps.updated_at", "rsvps.expected_since"])
        .select(pendingInviteCode(eventId, userId, now).as("invite_code")),
);

/** Someone answers for themselves. */
export async function answerEvent(tx, eventId, userId, answer) {
    const event = await lockEventForAnswer(tx, eventId);
    const [answerer] = await selectAnswerer(tx.db, { eventId, userId, now: tx.now });
    if (!answerer) throw new Refusal("not_found");
    if (answerer.barred) await returnByInvite(tx, eventId, userId);
    requireScheduled(event, tx.now);

    const previous = answerer.status ? answerer : undefined;
    if (isRepeat(previous, answer)) return;
    const isClosed = isPastDeadline(event, tx.now) && !answerer.organizes;
    if (isClosed && answer !== "not_going") throw new Refusal("rsvp_closed");

    if (answerer.invite_code) await acceptByAnswering(tx, eventId, userId);
    const status = await recordAnswer(tx, event, { userId, answer, previous });
    await tellOrganizers(tx, event, { userId, status, previous });
}

/** Stores a changed answer to the locked event and moves the queue. Returns the status that it got. */
export async function recordAnswer(tx, event, { userId, answer, previous }) {
    const mustWait = answer === "going" && freePlaces(event.capacity, event.going_count) <= 0;
    const status = mustWait ? "waitlist" : answer;
    await upsertAnswer(tx.db, {
        event_id: event.id,
        user_id: userId,
        event_ends_at: event.ends_at,
        status,
        seq: event.seq,
        updated_at: tx.now,
        promoted_at: null,
        expected_since: EXPECTED.includes(status) ? (previous?.expected_since ?? tx.now) : null,
    });
    await countMoves(tx, event, [{ from: previous?.status, to: status }]);
    await fillFreePlaces(tx, event);
    if (status === "not_going") await unassignOutsiders(tx, eventScope(event.id));
    return status;
}

/**
 * Takes these rows of `rsvps` out of the locked event, and fills their places. Whoever has paid stays
 * on the organizers' list as "paid, not going", so that the money is not forgotten.
 */
export async function dropAnswers(tx, event, rsvps) {
    if (rsvps.length === 0) return;
    for (const batch of inBatches(rsvps)) {
        const isDropped = sql`event_id = ${event.id} and user_id in (${sql.join(batch.map((rsvp) => rsvp.user_id))})`;
        await tx.db.deleteFrom("rsvps").where(isDropped).where("paid", "=", false).execute();
        await tx.db
            .updateTable("rsvps")
            .set({ status: "not_going", updated_at: tx.now, promoted_at: null, expected_since: null })
            .where(isDropped)
            .where("status", "<>", "not_going")
            .execute();
    }
    await countMoves(
        tx,
        event,
        rsvps.map(({ status, paid }) => ({ from: status, to: paid && "not_going" })),
    );
    await fillFreePlaces(tx, event);
}

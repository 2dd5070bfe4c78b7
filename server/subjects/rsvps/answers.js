import { statusFor } from "../../../contract/answering.js";
import { Refusal } from "../../../contract/errors.js";
import { EXPECTED } from "../../../contract/rsvps.js";
import { pendingInviteCode } from "../../access/invitations.js";
import { barredFromEvent, seesEvent } from "../../access/policy.js";
import { selectEventStanding } from "../../access/standing.js";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared, slotsFor } from "../../platform/db/prepared.js";
import { countMoves, countsOf, takeTicket } from "../events/counts.js";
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

export async function requireAnswerer({ db, now }, eventId, userId) {
    const [answerer] = await selectAnswerer(db, { eventId, userId, now });
    if (!answerer) throw new Refusal("not_found");
    return answerer;
}

/** Stores a changed answer to the locked event and moves the queue. Returns the status that it got. */
export async function recordAnswer(tx, event, { userId, answer, previous }) {
    const status = statusFor(answer, event.capacity, countsOf(event));
    await upsertAnswer(tx.db, {
        event_id: event.id,
        user_id: userId,
        event_ends_at: event.ends_at,
        status,
        seq: takeTicket(event),
        updated_at: tx.now,
        promoted_at: null,
        expected_since: EXPECTED.includes(status) ? (previous?.expected_since ?? tx.now) : null,
    });
    await countMoves(tx, event, [{ from: previous?.status, to: status }]);
    await fillFreePlaces(tx, event);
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

/** Once an event has started, an answer stays as a record, unless the person was still waiting. */
export function findAnswersWithoutAccess({ db, now }, eventIds, userId) {
    const answerer = sql.ref("rsvps.user_id");
    return db
        .selectFrom("rsvps")
        .innerJoin("events", "events.id", "rsvps.event_id")
        .selectAll("rsvps")
        .where(isListed(db, "rsvps.event_id", JSON.stringify(eventIds)))
        .where("rsvps.has_account", "=", true)
        .$if(Boolean(userId), (answers) => answers.where("rsvps.user_id", "=", userId))
        .where(sql`(events.starts_at > ${now} or rsvps.status = 'waitlist')`)
        .where(sql`(not ${seesEvent(answerer)} or ${barredFromEvent(answerer)})`)
        .execute();
}

/** Sets any of `paid`, `paid_cents` and `checked_in`, and gives the rows that it changed. */
export const markAnswer = ({ db }, eventId, userId, marks) =>
    db
        .updateTable("rsvps")
        .set(marks)
        .where("event_id", "=", eventId)
        .where("user_id", "=", userId)
        .returningAll()
        .execute();

/** Answers hold a copy of the event's end, which finds someone's coming events without their past ones. */
export const copyEndToAnswers = ({ db }, { id, ends_at }) =>
    db.updateTable("rsvps").set({ event_ends_at: ends_at }).where("event_id", "=", id).execute();

import { Refusal } from "../../../contract/errors.js";
import { EXPECTED } from "../../../contract/rsvps.js";
import { DAY } from "../../../contract/time.js";
import { earlyPartySize } from "../../access/earlyEntry.js";
import { pendingInviteCode } from "../../access/invitations.js";
import { barredFromEvent, hasAnswered, isMemberOf, seesEvent, whether } from "../../access/policy.js";
import { selectEventStanding } from "../../access/standing.js";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed, preparedForEach } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { preparedInsert } from "../../platform/db/preparedInsert.js";
import { countMove, countMoves, storeCounts, takeTicket } from "../events/counts.js";
import { mailReaches } from "../mail/bounces.js";
import { fillFreePlaces } from "./waitlist.js";

// Payment and check-in are not among these, so they survive a change of answer.
const ANSWER = [
    ...["status", "plus_ones", "plus_ones_here", "replies", "seq", "updated_at", "answered_by", "by_link"],
    ...["last_move", "promoted_at", "expected_since", "waiting_since", "held_place", "dropped_late"],
    "seen_changes",
];

const NEW_ROW = ["event_id", "user_id", "has_account", "event_ends_at", ...ANSWER];

const AS_INSERTED = Object.fromEntries(ANSWER.map((column) => [column, sql.ref(`excluded.${column}`)]));

const upsertAnswers = preparedInsert("rsvps", NEW_ROW, (insert) =>
    insert.onConflict((conflict) => conflict.columns(["event_id", "user_id"]).doUpdateSet(AS_INSERTED)),
);

const selectRsvp = prepared((db, { eventId, userId }) =>
    db.selectFrom("rsvps").selectAll().where("event_id", "=", eventId).where("user_id", "=", userId),
);

export const findRsvp = async ({ db }, eventId, userId) => (await selectRsvp(db, { eventId, userId }))[0];

/** All that a first answer needs to know of the person, in one round trip for the sake of a rush. */
const selectAnswerers = preparedForEach((db, { eventId, now }, userId) =>
    selectEventStanding(db, eventId, userId)
        .select(whether(hasAnswered(userId)).as("has_answered"))
        .select(earlyPartySize(userId).as("early_party"))
        .select(
            whether(sql`not ${isMemberOf(sql.ref("events.group_id"), userId)} and ${mailReaches(userId)}`).as(
                "takes_receipt",
            ),
        )
        .select(pendingInviteCode(eventId, userId, now).as("invite_code")),
);

export async function requireAnswerers({ db, now }, eventId, userIds) {
    const answerers = await selectAnswerers(db, { eventId, now }, userIds);
    if (answerers.includes(undefined)) throw new Refusal("not_found");
    return answerers;
}

/** What the group's record, the reminders and early entry later need to know of how an answer came about. */
function historyOf(event, previous, { status, keepsTurn }, now) {
    const isDropOut = previous?.status === "going" && status !== "going";
    const isLate = isDropOut && Date.parse(event.starts_at) - Date.parse(now) < DAY;
    return {
        last_move: isDropOut ? "dropped_out" : status,
        promoted_at: keepsTurn ? previous.promoted_at : null,
        expected_since: EXPECTED.includes(status) ? (previous?.expected_since ?? now) : null,
        waiting_since: status === "waitlist" && !keepsTurn ? now : (previous?.waiting_since ?? null),
        held_place: status === "going" || Boolean(previous?.held_place),
        dropped_late: status !== "going" && (isLate || Boolean(previous?.dropped_late)),
    };
}

/**
 * Gives the row for what `decideAnswer` made of an answer, and counts it on the locked event, so that the next answer
 * is decided after it. `answeredBy` is the organizer who gave it for them. `storeAnswers` must follow.
 */
export function takeAnswer(tx, event, decided, given) {
    const { userId, previous, replies, hasAccount = true, answeredBy = null, byLink = false } = given;
    const rsvp = {
        event_id: event.id,
        user_id: userId,
        has_account: hasAccount,
        event_ends_at: event.ends_at,
        status: decided.status,
        plus_ones: decided.plus_ones,
        plus_ones_here: Math.min(previous?.plus_ones_here ?? 0, decided.plus_ones),
        replies,
        seq: decided.keepsTurn ? previous.seq : takeTicket(event),
        updated_at: tx.now,
        answered_by: answeredBy,
        by_link: byLink,
        // Someone for whom an organizer answers has still not seen what changed.
        seen_changes: answeredBy && previous ? previous.seen_changes : event.change_count,
        ...historyOf(event, previous, decided, tx.now),
    };
    countMove(event, { from: previous, to: rsvp });
    return rsvp;
}

/** Stores each `{ rsvp, previous }` and moves the queue. Returns the parties that then moved up. */
export async function storeAnswers(tx, event, answers) {
    const rows = answers.map(({ rsvp }) => rsvp);
    await upsertAnswers(tx.db, rows);
    await storeCounts(tx, event, rows);
    // A newcomer frees nothing, so a rush does not search the queue for a party that fits the last place.
    const mayFree = answers.some(({ previous }) => ["going", "waitlist"].includes(previous?.status));
    return mayFree ? fillFreePlaces(tx, event) : [];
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
            .set({
                status: "not_going",
                promoted_at: null,
                expected_since: null,
                checked_in: false,
                replies: null,
            })
            .set("updated_at", sql`case when status = 'not_going' then updated_at else ${tx.now} end`)
            .where(isDropped)
            .execute();
    }
    const moveOf = (rsvp) => ({ from: rsvp, to: rsvp.paid ? { ...rsvp, status: "not_going" } : undefined });
    await countMoves(tx, event, rsvps.map(moveOf));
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

/** Sets what does not touch the queue, such as a payment or replies, and gives the rows that it changed. */
export const markAnswer = ({ db }, eventId, userId, marks) =>
    db
        .updateTable("rsvps")
        .set(marks)
        .where("event_id", "=", eventId)
        .where("user_id", "=", userId)
        .returningAll()
        .execute();

/** They have seen the event's changes up to the one with this number. */
export const markChangesSeen = ({ db }, eventId, userId, number) =>
    db
        .updateTable("rsvps")
        .set({ seen_changes: number })
        .where("event_id", "=", eventId)
        .where("user_id", "=", userId)
        .where("seen_changes", "<", number)
        .where(sql`(select change_count from events where id = ${eventId}) >= ${number}`)
        .execute();

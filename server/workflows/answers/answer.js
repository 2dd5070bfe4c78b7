import { decideAnswer } from "../../../contract/answering.js";
import { answerBehind, freePlaces } from "../../../contract/rsvps.js";
import { eventScope } from "../../access/scopes.js";
import { lockEvent } from "../../subjects/locks/locks.js";
import { sendReceipt } from "../../subjects/mail/receipts.js";
import { announceChange } from "../../subjects/news/announce.js";
import { findRsvp, markAnswer, recordAnswer, requireAnswerer } from "../../subjects/rsvps/answers.js";
import { questionsOf } from "../../subjects/rsvps/questions.js";
import { withReplies } from "../../subjects/rsvps/replies.js";
import { unassignWhereOutside } from "../../subjects/tasks/unassign.js";
import { acceptByAnswering, returnByInvite } from "../invites/accept.js";
import { tellOrganizers } from "./tellOrganizers.js";

/**
 * Someone answers for themselves, in the app or `byLink`, with any of `status`, `plus_ones` and `replies`.
 * Returns whether their answer or their party has changed.
 */
export async function answerEvent(tx, { eventId, userId, byLink, ...change }) {
    const event = await lockEvent(tx, eventId);
    const answerer = await requireAnswerer(tx, eventId, userId);
    if (answerer.barred) await returnByInvite(tx, eventScope(eventId), userId);
    if (answerer.invite_code) await acceptByAnswering(tx, eventId, userId);

    const previous = answerer.has_answered ? await findRsvp(tx, eventId, userId) : undefined;
    const { organizes, early_party } = answerer;
    const status = await changeAnswer(
        tx,
        event,
        { userId, previous, organizes, early_party, byLink },
        change,
    );

    // Someone from outside the group may never open the app again. An answer by link has its own receipt.
    const isFirstGoing =
        answerBehind(status) === "going" && !previous?.held_place && !previous?.waiting_since;
    if (isFirstGoing && answerer.takes_receipt && !organizes && !byLink)
        await sendReceipt(tx, eventId, userId);
    return status !== null;
}

/**
 * What every answer does to the locked event, whoever gave it. `person` is as for `decideAnswer` and `recordAnswer`.
 * Returns the status that it got, or null if neither the answer nor the party has changed.
 */
export async function changeAnswer(tx, event, person, change) {
    const { userId, previous } = person;
    const free = freePlaces(event.capacity, event.going_count);
    const decided = decideAnswer(event, person, change, { free, now: tx.now });
    const repliesSoFar = previous?.replies ?? null;
    const replies = change.replies
        ? withReplies(repliesSoFar, change.replies, questionsOf(event))
        : repliesSoFar;
    if (!decided) {
        if (replies !== repliesSoFar) await markPrivately(tx, event.id, userId, { replies });
        return null;
    }

    const { rsvp, promoted } = await recordAnswer(tx, event, decided, { ...person, replies });
    // On an open event, the answer may have been all that made them one of its people.
    if (rsvp.status === "not_going" && event.visibility === "open") await unassignWhereOutside(tx, userId);
    await tellOrganizers(tx, event, { rsvp, previous, promoted });
    return promoted.some(({ user_id }) => user_id === userId) ? "going" : rsvp.status;
}

/** Payments, check-ins and replies are private, so only the organizers and that person hear of them. */
export function markPrivately(tx, eventId, userId, marks) {
    announceChange(tx, eventScope(eventId), "attendees", "organizers");
    announceChange(tx, eventScope(eventId), "details", [userId]);
    return markAnswer(tx, eventId, userId, marks);
}

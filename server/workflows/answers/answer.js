import { decideAnswer } from "../../../contract/answering.js";
import { answerBehind, freePlaces } from "../../../contract/rsvps.js";
import { eventScope } from "../../access/scopes.js";
import { lockEvent } from "../../subjects/locks/locks.js";
import { sendReceipt } from "../../subjects/mail/receipts.js";
import { announceChange } from "../../subjects/news/announce.js";
import {
    findRsvp,
    markAnswer,
    requireAnswerers,
    storeAnswers,
    takeAnswer,
} from "../../subjects/rsvps/answers.js";
import { questionsOf } from "../../subjects/rsvps/questions.js";
import { withReplies } from "../../subjects/rsvps/replies.js";
import { unassignWhereOutside } from "../../subjects/tasks/unassign.js";
import { acceptByAnswering, returnByInvite } from "../invites/accept.js";
import { tellOrganizers } from "./tellOrganizers.js";

/**
 * People answer for themselves, in this order. Each answer is `{ userId, byLink? }` with any of `status`,
 * `plus_ones` and `replies`. Returns a map from those whose answer or party has changed to their status.
 */
export async function answerTogether(tx, eventId, answers) {
    const event = await lockEvent(tx, eventId);
    const answerers = await requireAnswerers(
        tx,
        eventId,
        answers.map(({ userId }) => userId),
    );

    const statuses = [];
    const undecided = [];
    for (const [index, change] of answers.entries()) {
        const { userId, byLink } = change;
        const { barred, invite_code, has_answered } = answerers[index];
        if (barred) await returnByInvite(tx, eventScope(eventId), userId);
        if (invite_code) await acceptByAnswering(tx, eventId, userId);
        const previous = has_answered ? await findRsvp(tx, eventId, userId) : undefined;
        undecided.push({ person: { userId, previous, byLink, ...answerers[index] }, change });

        // First answers are stored together. A later one can move the queue, which the next must see.
        if (previous || index === answers.length - 1) {
            const changed = await changeAnswers(tx, event, undecided);
            await sendFirstReceipts(tx, eventId, undecided.splice(0), changed);
            statuses.push(...changed);
        }
    }
    return new Map(statuses);
}

/** One person answers. Returns whether their answer or their party has changed. */
export const answerEvent = async (tx, { eventId, ...answer }) =>
    (await answerTogether(tx, eventId, [answer])).size > 0;

/** Someone from outside the group may never open the app again. An answer by link has its own receipt. */
async function sendFirstReceipts(tx, eventId, answers, statuses) {
    for (const { person } of answers) {
        const { userId, previous, takes_receipt, organizes, byLink } = person;
        const isFirstGoing =
            answerBehind(statuses.get(userId)) === "going" &&
            !previous?.held_place &&
            !previous?.waiting_since;
        if (isFirstGoing && takes_receipt && !organizes && !byLink) await sendReceipt(tx, eventId, userId);
    }
}

/**
 * What answers do to the locked event, whoever gave them. Each is `{ person, change }`, as for `decideAnswer` and
 * `takeAnswer`. Returns a map from those whose answer or party has changed to the status that they got.
 */
async function changeAnswers(tx, event, answers) {
    const taken = [];
    for (const { person, change } of answers) {
        const { userId, previous } = person;
        const free = freePlaces(event.capacity, event.going_count);
        const decided = decideAnswer(event, person, change, { free, now: tx.now });
        const repliesSoFar = previous?.replies ?? null;
        const replies = change.replies
            ? withReplies(repliesSoFar, change.replies, questionsOf(event))
            : repliesSoFar;
        if (decided) taken.push({ previous, rsvp: takeAnswer(tx, event, decided, { replies, ...person }) });
        else if (replies !== repliesSoFar) await markPrivately(tx, event.id, userId, { replies });
    }
    if (taken.length === 0) return new Map();

    const promoted = await storeAnswers(tx, event, taken);
    for (const { rsvp } of taken) {
        // On an open event, the answer may have been all that made them one of its people.
        if (rsvp.status === "not_going" && event.visibility === "open")
            await unassignWhereOutside(tx, rsvp.user_id);
    }
    await tellOrganizers(tx, event, taken, promoted);

    const isPromoted = (rsvp) => promoted.some(({ user_id }) => user_id === rsvp.user_id);
    return new Map(taken.map(({ rsvp }) => [rsvp.user_id, isPromoted(rsvp) ? "going" : rsvp.status]));
}

/** The same for one answer. Returns its status, or null if neither the answer nor the party has changed. */
export const changeAnswer = async (tx, event, person, change) =>
    (await changeAnswers(tx, event, [{ person, change }])).get(person.userId) ?? null;

/** Payments, check-ins and replies are private, so only the organizers and that person hear of them. */
export function markPrivately(tx, eventId, userId, marks) {
    announceChange(tx, eventScope(eventId), "attendees", "organizers");
    announceChange(tx, eventScope(eventId), "details", [userId]);
    return markAnswer(tx, eventId, userId, marks);
}

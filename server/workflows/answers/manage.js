import { Refusal } from "../../../contract/errors.js";
import { isRepeat } from "../../../contract/rsvps.js";
import { requireOnList } from "../../access/asked.js";
import { eventScope } from "../../access/scopes.js";
import { findStanding, requireSenior } from "../../access/standing.js";
import { requireScheduled } from "../../subjects/events/events.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { recordRemoval } from "../../subjects/removals/removals.js";
import { dropAnswers, findRsvp, markAnswer } from "../../subjects/rsvps/answers.js";
import { viewAttendee } from "../../subjects/rsvps/attendees.js";
import { moveToFront } from "../../subjects/rsvps/waitlist.js";
import { takeOutOfEvent } from "../access/lostAccess.js";
import { acceptByAnswering } from "../invites/accept.js";
import { changeAnswer } from "./answer.js";

/* What organizers do to one person's place. */

/** Changes only what `edits` names, so two organizers do not undo each other. Returns the person's row. */
export async function editAttendee(tx, eventId, userId, { status, ...marks }, organizerId) {
    const event = await lockAsOrganizer(tx, eventScope(eventId), organizerId);
    await requireOnList(tx, eventId, userId);
    const standing = await findStanding(tx, eventScope(eventId), userId);
    if (status) await answerFor(tx, event, { userId, standing, answer: status, organizerId });

    const rsvp = await findRsvp(tx, eventId, userId);
    if (!rsvp) throw Refusal.invalid({ status: "They have not answered. Answer for them first." });
    const marked = { checked_in: marks.checked_in ?? rsvp.checked_in, ...paymentAfter(marks, rsvp, event) };
    const rows = await markAnswer(tx, eventId, userId, marked);
    const attendee = await viewAttendee(tx, eventId, userId);

    // Someone who has lost access was kept on the list only until their money was returned.
    const isRefunded = rsvp.status === "not_going" && rsvp.paid && !marked.paid;
    if (isRefunded && (!standing || standing.barred)) await dropAnswers(tx, event, rows);
    // Payments and check-ins are private to the organizers and that person.
    announceChange(tx, eventScope(eventId), "attendees", "organizers");
    announceChange(tx, eventScope(eventId), "details", [userId]);
    return attendee;
}

/** Paid on means the fee, unless an amount is given or is already there. Paid off means nothing. */
function paymentAfter({ paid, paid_cents }, rsvp, event) {
    if (!(paid ?? (rsvp.paid || paid_cents > 0))) return { paid: false, paid_cents: 0 };
    return { paid: true, paid_cents: paid_cents ?? (rsvp.paid ? rsvp.paid_cents : (event.fee_cents ?? 0)) };
}

async function answerFor(tx, event, { userId, standing, answer, organizerId }) {
    requireScheduled(event, tx.now);
    const previous = await findRsvp(tx, event.id, userId);
    if (isRepeat(previous, answer)) return;
    if (!standing)
        throw new Refusal("not_found", "They cannot see this event, so you cannot answer for them.");
    if (standing.barred) throw new Refusal("removed", "They were removed. Let them back in first.");

    await acceptByAnswering(tx, event.id, userId);
    const status = await changeAnswer(tx, event, { userId, answer, previous, actorId: organizerId });
    if (userId === organizerId) return;
    await notify(tx, "answered_for", { event, status, actorId: organizerId, to: [userId] });
}

/** Frees their place and keeps them out. The host and the group's organizers only lose their answer. */
export async function removeAttendee(tx, eventId, userId, organizerId) {
    const scope = eventScope(eventId);
    const event = await lockAsOrganizer(tx, scope, organizerId);
    requireScheduled(event, tx.now);
    await requireOnList(tx, eventId, userId);

    const standing = await findStanding(tx, scope, userId);
    if (!standing?.is_senior) {
        // Removing a co-host ends their co-hosting.
        if (standing?.organizes) await requireSenior(tx, scope, organizerId);
        await recordRemoval(tx, scope, userId);
    }
    await takeOutOfEvent(tx, event, userId);
    announceChange(tx, scope, "unanswered", "organizers");
}

export async function putFirstInQueue(tx, eventId, userId, organizerId) {
    const event = await lockAsOrganizer(tx, eventScope(eventId), organizerId);
    requireScheduled(event, tx.now);
    await moveToFront(tx, event, userId);
    return viewAttendee(tx, eventId, userId);
}

import { Refusal } from "../../../contract/errors.js";
import { partySize } from "../../../contract/parties.js";
import { answerBehind } from "../../../contract/rsvps.js";
import { counted } from "../../../contract/words.js";
import { requireAnswerableBy, requireOnList } from "../../access/asked.js";
import { eventScope, groupScope } from "../../access/scopes.js";
import { findStanding, requireSenior } from "../../access/standing.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { requireScheduled } from "../../subjects/events/events.js";
import { lockForRemoval } from "../../subjects/events/seriesGuests.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { recordRemoval } from "../../subjects/removals/removals.js";
import { dropAnswers, findRsvp } from "../../subjects/rsvps/answers.js";
import { viewAttendee } from "../../subjects/rsvps/attendees.js";
import { forgetNameIfUnlisted, idForName } from "../../subjects/rsvps/names.js";
import { paymentAfter } from "../../subjects/rsvps/payments.js";
import { moveToFront } from "../../subjects/rsvps/waitlist.js";
import { takeOutOfEvent } from "../access/lostAccess.js";
import { acceptByAnswering } from "../invites/accept.js";
import { changeAnswer, markPrivately } from "./answer.js";

/* What organizers do to one person's place. */

/** Their answer, if they have given one. Refuses someone who has nothing to do with the event. */
async function findOnList(tx, eventId, userId) {
    const rsvp = await findRsvp(tx, eventId, userId);
    if (!rsvp) await requireOnList(tx, eventId, userId);
    return rsvp;
}

/** Puts someone with no account down as Going, under the same rules as anyone. Returns their row. */
export async function addName(tx, eventId, { display_name, client_id, ...party }, organizerId) {
    const event = await lockAsOrganizer(tx, eventScope(eventId), organizerId);
    const id = await createOnce(tx, { kind: "name", userId: organizerId, clientId: client_id }, async () => {
        const userId = await idForName(tx, event, display_name);
        const person = { userId, hasAccount: false, organizes: true, answeredBy: organizerId };
        await changeAnswer(tx, event, person, { ...party, status: "going" });
        return userId;
    });
    const attendee = await viewAttendee(tx, eventId, id);
    if (!attendee) throw new Refusal("not_found", "That name was added, and has been removed since.");
    return attendee;
}

/** Changes only what `edits` names, so two organizers do not undo each other. Returns the person's row. */
export async function editAttendee(tx, eventId, userId, edits, organizerId) {
    const { paid, paid_cents, checked_in, checked_in_count, ...answer } = edits;
    const event = await lockAsOrganizer(tx, eventScope(eventId), organizerId);
    const previous = await findOnList(tx, eventId, userId);
    if (Object.keys(answer).length > 0) await answerFor(tx, event, { userId, previous, organizerId }, answer);

    const rsvp = await findRsvp(tx, eventId, userId);
    if (!rsvp) throw Refusal.invalid({ status: "They have not answered. Answer for them first." });
    const [marked] = await markPrivately(tx, eventId, userId, {
        ...paymentAfter({ paid, paid_cents }, rsvp, event),
        ...checkInAfter({ checked_in, checked_in_count }, rsvp),
    });
    if (event.group_id) announceChange(tx, groupScope(event.group_id), "record", "organizers");
    const attendee = await viewAttendee(tx, eventId, userId);

    // Someone who has lost access was kept on the list only until their money was returned.
    const isRefunded = rsvp.status === "not_going" && rsvp.paid && !marked.paid;
    if (isRefunded && !attendee.takes_answer) await dropAnswers(tx, event, [marked]);
    return attendee;
}

function checkInAfter({ checked_in, checked_in_count }, rsvp) {
    if (checked_in === undefined && checked_in_count === undefined) return {};
    const size = partySize(rsvp);
    const here = checked_in_count ?? (checked_in ? size : 0);
    if (here > size)
        throw Refusal.invalid({ checked_in_count: `Their party is ${counted(size, "person", "people")}.` });
    return { checked_in: here > 0, plus_ones_here: Math.max(0, here - 1) };
}

async function answerFor(tx, event, { userId, previous, organizerId }, change) {
    requireScheduled(event, tx.now);
    const isOwn = userId === organizerId;
    const hasAccount = previous?.has_account ?? true;
    const isToldOfIt = hasAccount && !isOwn;
    if (isToldOfIt && change.replies)
        throw Refusal.invalid({ replies: "Only they can change their replies." });

    const isRepeat =
        Object.keys(change).length === 1 && change.status && change.status === answerBehind(previous?.status);
    if (isRepeat) return;
    if (isToldOfIt) await requireAnswerableBy(tx, event.id, userId, organizerId);
    if (hasAccount) await acceptByAnswering(tx, event.id, userId);

    const person = { userId, previous, hasAccount, organizes: true, answeredBy: isOwn ? null : organizerId };
    const status = await changeAnswer(tx, event, person, change);
    if (!status || !isToldOfIt) return;
    const { plus_ones } = await findRsvp(tx, event.id, userId);
    await notify(tx, "answered_for", { event, status, plus_ones, actorId: organizerId, to: [userId] });
}

/** Frees their place and keeps them out. The host and the group's organizers only lose their answer. */
export async function removeAttendee(tx, eventId, userId, organizerId) {
    const scope = eventScope(eventId);
    const laterDates = await lockForRemoval(tx, eventId, userId);
    const event = await lockAsOrganizer(tx, scope, organizerId);
    requireScheduled(event, tx.now);
    const rsvp = await findOnList(tx, eventId, userId);
    if (rsvp && !rsvp.has_account) {
        await dropAnswers(tx, event, [rsvp]);
        await forgetNameIfUnlisted(tx, userId);
        return;
    }

    const standing = await findStanding(tx, scope, userId);
    if (!standing?.is_senior) {
        // Removing a co-host ends their co-hosting, on the later dates too.
        for (const { id } of [event, ...laterDates]) {
            if ((await findStanding(tx, eventScope(id), userId))?.organizes)
                await requireSenior(tx, scope, organizerId);
        }
        await recordRemoval(tx, scope, userId);
    }
    const later = await takeOutOfEvent(tx, event, userId);
    const events = answerBehind(rsvp?.status) === "going" ? [event, ...later] : later;
    const status = later.length === 0 ? rsvp?.status : undefined;
    if (userId !== organizerId) await notify(tx, "removed_from_event", { events, status, to: [userId] });
    announceChange(tx, scope, "unanswered", "organizers");
}

export async function putFirstInQueue(tx, eventId, userId, organizerId) {
    const event = await lockAsOrganizer(tx, eventScope(eventId), organizerId);
    requireScheduled(event, tx.now);
    await moveToFront(tx, event, userId);
    return viewAttendee(tx, eventId, userId);
}

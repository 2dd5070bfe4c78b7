import { Refusal } from "../../../contract/errors.js";
import { isRepeat } from "../../../contract/rsvps.js";
import { describeMoment } from "../../../contract/time.js";
import { isMemberOf, wasRemovedFrom } from "../../access/policy.js";
import { recordRemoval } from "../../subjects/removals/removals.js";
import { eventScope, findStanding } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { requireScheduled } from "../../subjects/events/lock.js";
import { acceptByAnswering } from "../invites/accept.js";
import { expireInvites, isPending } from "../../subjects/invites/expiry.js";
import { notify } from "../../subjects/notices/notify.js";
import { unassignOutsiders } from "../../subjects/tasks/unassign.js";
import { dropAnswers, findRsvp, recordAnswer } from "../../subjects/rsvps/answers.js";
import { viewAttendee } from "../../subjects/rsvps/attendees.js";
import { refreshOrganizersAnd, tellOrganizers } from "../../subjects/rsvps/tellOrganizers.js";

/* What organizers do to one person's place. Each of these takes the locked event. */

const ANSWERED_FOR_YOU = {
    going: "put you down as going to",
    waitlist: "put you on the waitlist for",
    maybe: "put you down as a maybe for",
    not_going: "put you down as not going to",
};

/** Changes only what `edits` names, so two organizers do not undo each other. Returns the person's row. */
export async function editAttendee(tx, event, userId, { status, ...marks }, organizerId) {
    await requireOnList(tx, event, userId);
    const standing = await findStanding(tx, eventScope(event.id), userId);
    if (status) await answerFor(tx, event, { userId, standing, answer: status, organizerId });

    const rsvp = await findRsvp(tx, event.id, userId);
    if (!rsvp) throw Refusal.invalid({ status: "They have not answered. Answer for them first." });
    const marked = { checked_in: marks.checked_in ?? rsvp.checked_in, ...paymentAfter(marks, rsvp, event) };
    await tx.db
        .updateTable("rsvps")
        .set(marked)
        .where("event_id", "=", event.id)
        .where("user_id", "=", userId)
        .execute();
    const attendee = await viewAttendee(tx, event.id, userId);

    // Someone who has lost access was kept on the list only until their money was returned.
    const isRefunded = rsvp.status === "not_going" && rsvp.paid && !marked.paid;
    if (isRefunded && (!standing || standing.barred)) await dropAnswers(tx, event, [{ ...rsvp, ...marked }]);
    await refreshOrganizersAnd(tx, event, userId);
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
    const status = await recordAnswer(tx, event, { userId, answer, previous });
    await tellOrganizers(tx, event, { userId, status, previous, actorId: organizerId });
    if (userId === organizerId) return;
    await notify(tx, [userId], {
        type: "change",
        target: eventScope(event.id),
        title: event.title,
        actorId: organizerId,
        body: `${ANSWERED_FOR_YOU[status]} ${event.title}, ${describeMoment(event.starts_at, event.tz)}.`,
    });
}

/** Frees their place and keeps them out. An organizer cannot be kept out, and only loses their answer. */
export async function removeAttendee(tx, event, userId) {
    requireScheduled(event, tx.now);
    await requireOnList(tx, event, userId);
    const scope = eventScope(event.id);
    if (!(await findStanding(tx, scope, userId))?.organizes) await recordRemoval(tx, event.id, userId);
    await tx.db
        .deleteFrom("event_guests")
        .where("event_id", "=", event.id)
        .where("user_id", "=", userId)
        .execute();
    await expireInvites(tx, { targetIds: [event.id], userId });

    const rsvp = await findRsvp(tx, event.id, userId);
    if (rsvp) await dropAnswers(tx, event, [rsvp]);
    await unassignOutsiders(tx, scope);
    await refreshOrganizersAnd(tx, event, userId);
}

/** Anyone may see an open event, but its organizers have a say only over those who are tied to it. */
async function requireOnList({ db, now }, event, userId) {
    const { rows } = await sql`select 1 as found from events where id = ${event.id} and (
        host_id = ${userId}
        or exists (select 1 from rsvps where event_id = events.id and user_id = ${userId})
        or exists (select 1 from event_guests where event_id = events.id and user_id = ${userId})
        or exists (select 1 from invites where target_id = ${event.id} and user_id = ${userId} and ${isPending(now)}
            and (email is null or events.visibility = 'open'))
        or ${isMemberOf(event.group_id, userId)}
        or ${wasRemovedFrom(event.id, userId)})`.execute(db);
    if (rows.length === 0) throw new Refusal("not_found", "That person is not on this event's list.");
}

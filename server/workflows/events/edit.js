import { Refusal } from "../../../contract/errors.js";
import { changedDetails } from "../../../contract/events.js";
import { decimalsOf } from "../../../contract/money.js";
import { eventScope } from "../../access/scopes.js";
import { checkDetails, requireScheduled, updateEvent } from "../../subjects/events/events.js";
import { copyEndToGuests } from "../../subjects/events/guests.js";
import { findGroup } from "../../subjects/groups/groups.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { copyEndToAnswers } from "../../subjects/rsvps/answers.js";
import { totalsOf } from "../../subjects/rsvps/attendees.js";
import { fillFreePlaces } from "../../subjects/rsvps/waitlist.js";
import { changeEventSight } from "../access/eventSight.js";
import { settleLostAccess } from "../access/lostAccess.js";
import { invitePeople } from "../invites/invite.js";

export async function editEvent(tx, eventId, { invite, ...edits }, editorId) {
    const event = await lockAsOrganizer(tx, eventScope(eventId), editorId);
    await applyEdits(tx, event, edits, editorId);
    if (invite) await invitePeople(tx, eventScope(eventId), invite, editorId);
}

/** Applies `edits` to the locked event, and all that follows from them. */
export async function applyEdits(tx, previous, edits, editorId) {
    requireScheduled(previous, tx.now);
    if (edits.group_id !== undefined && edits.group_id !== previous.group_id) {
        throw Refusal.invalid({ group_id: "An event cannot move to another group." });
    }
    const edited = { ...previous, ...edits };
    const group = edited.group_id ? await findGroup(tx, edited.group_id) : undefined;
    checkDetails(edited, { group, now: tx.now, previous });
    await checkCurrency(tx, previous, edited.currency);

    // The details go first, so that what they were stays in the era that an opening ends.
    const { visibility, audience, ...details } = edits;
    const event = await changeEventSight(tx, await updateEvent(tx, previous, details), edited);

    if (event.ends_at !== previous.ends_at) {
        await copyEndToAnswers(tx, event);
        await copyEndToGuests(tx, event);
    }
    // Once it had started, those who lost access kept their answers.
    const isStartUndone = previous.starts_at <= tx.now && event.starts_at > tx.now;
    if (isStartUndone) await settleLostAccess(tx, [event]);
    await fillFreePlaces(tx, event);

    const changed = changedDetails(previous, event);
    if (changed.length > 0) await notify(tx, "change", { event, previous, changed, exceptId: editorId });
    announceChange(tx, eventScope(event.id));
}

/** Amounts are stored in the minor unit, so 15.00 in pounds would become 1,500 in yen. */
async function checkCurrency({ db }, previous, currency) {
    if (decimalsOf(currency) === decimalsOf(previous.currency)) return;
    if ((await totalsOf(db, previous.id)).paid_total_cents === 0) return;
    throw Refusal.invalid({ currency: `Payments are recorded in ${previous.currency}. Clear them first.` });
}

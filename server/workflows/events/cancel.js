import { eventScope } from "../../access/scopes.js";
import { requireScheduled, updateEvent } from "../../subjects/events/events.js";
import { expireInvites } from "../../subjects/invites/expiry.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";

export async function cancelEvent(tx, eventId, organizerId) {
    const event = await lockAsOrganizer(tx, eventScope(eventId), organizerId);
    requireScheduled(event, tx.now);
    await callOff(tx, event, organizerId);
}

/** Cancels the locked event, and tells those who were coming. */
export async function callOff(tx, event, actorId) {
    Object.assign(event, await updateEvent(tx, event, { status: "cancelled" }));
    await expireInvites(tx, { targetIds: [event.id] });
    await notify(tx, "cancelled", { event, exceptId: actorId });
    announceChange(tx, eventScope(event.id));
}

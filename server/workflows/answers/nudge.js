import { Refusal } from "../../../contract/errors.js";
import { isPastDeadline } from "../../../contract/rsvps.js";
import { describeMoment } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { requireScheduled } from "../../subjects/events/events.js";
import { nextNudgeAt, recordNudge } from "../../subjects/events/nudging.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";

/** Asks again, with no more than an invite's preview shows. */
export async function nudge(tx, eventId, organizerId) {
    const event = await lockAsOrganizer(tx, eventScope(eventId), organizerId);
    requireScheduled(event, tx.now);
    if (isPastDeadline(event, tx.now)) {
        throw new Refusal("rsvp_closed", "Answers have closed. Move the deadline before you nudge.");
    }
    const next = nextNudgeAt(event, tx.now);
    if (next) {
        throw new Refusal(
            "rate_limited",
            `They have been nudged. You can do it again ${describeMoment(next, event.tz)}.`,
        );
    }

    await recordNudge(tx, eventId);
    await notify(tx, "nudge", { event, exceptId: organizerId });
    announceChange(tx, eventScope(eventId), "unanswered", "organizers");
}

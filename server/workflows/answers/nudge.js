import { Refusal } from "../../../contract/errors.js";
import { isPastDeadline } from "../../../contract/rsvps.js";
import { describeMoment, HOUR, shifted } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { requireScheduled } from "../../subjects/events/lock.js";
import { notifyCrowd } from "../../subjects/notices/deliveries.js";
import { refreshOrganizersAnd } from "../../subjects/rsvps/tellOrganizers.js";

const NUDGE_INTERVAL = 12 * HOUR;

/** Null when a nudge can be sent now. */
export function nextNudgeAt({ nudged_at }, now) {
    const next = nudged_at && shifted(nudged_at, NUDGE_INTERVAL);
    return next > now ? next : null;
}

/** Asks again, with no more than an invite's preview shows. Takes the locked event. */
export async function nudge(tx, event, organizerId) {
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

    await tx.db.updateTable("events").set({ nudged_at: tx.now }).where("id", "=", event.id).execute();
    const target = eventScope(event.id);
    await notifyCrowd(tx, "unanswered", target, {
        type: "nudge",
        target,
        title: event.title,
        body: `Are you coming to ${event.title}, ${describeMoment(event.starts_at, event.tz)}? You have not answered yet.`,
        exceptId: organizerId,
    });
    await refreshOrganizersAnd(tx, event, organizerId);
}

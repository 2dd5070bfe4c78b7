import { answerLimit } from "../../../contract/answering.js";
import { Refusal } from "../../../contract/errors.js";
import { describeMoment } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { nextNudgeAt, recordNudge } from "../../subjects/events/nudging.js";
import { lockEvent } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { hasRecipients } from "../../subjects/notices/crowds.js";
import { audienceOf } from "../../subjects/notices/types/index.js";
import { countNudgedAddresses, nudgeInvitees } from "../invites/byMail.js";

const NO_USE = {
    rsvp_closed: "Answers have closed. Move the deadline before you nudge.",
    rsvp_not_open: "Answers have not opened yet.",
};

/** An organizer asks again. One that would reach nobody does not use up the 12 hours. */
export async function nudge(tx, settings, eventId, organizerId) {
    const event = await lockEvent(tx, eventId);
    const { may_ask_members } = await requireOrganizer(tx, eventScope(eventId), organizerId);
    const limit = answerLimit(event, {}, tx.now);
    if (limit) throw new Refusal(limit, NO_USE[limit]);
    const next = nextNudgeAt(event, tx.now);
    if (next) {
        throw new Refusal(
            "rate_limited",
            `They have been nudged. You can do it again ${describeMoment(next, event.tz)}.`,
        );
    }

    if (!(await askAgain(tx, settings, event, { organizerId, mayAskMembers: may_ask_members }))) {
        throw Refusal.invalid({ nudge: "A nudge would reach nobody, so none was sent." });
    }
    await recordNudge(tx, eventId);
    announceChange(tx, eventScope(eventId), "unanswered", "organizers");
}

/** Asks those who have not answered the locked event, and renews lapsed invites. Returns whether there was anyone. */
export async function askAgain(tx, settings, event, { organizerId, mayAskMembers }) {
    await nudgeInvitees(tx, settings, event, organizerId);
    const facts = { event, exceptId: organizerId, mayAskMembers };
    const reachesAccounts = await hasRecipients(tx, audienceOf("nudge", facts), eventScope(event.id), facts);
    if (reachesAccounts) await notify(tx, "nudge", facts);
    return reachesAccounts || (await countNudgedAddresses(tx, settings, event.id, organizerId)) > 0;
}

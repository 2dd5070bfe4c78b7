import { answerRefusal } from "../../../contract/answering.js";
import { Refusal } from "../../../contract/errors.js";
import { isRepeat } from "../../../contract/rsvps.js";
import { eventScope } from "../../access/scopes.js";
import { lockEvent } from "../../subjects/locks/locks.js";
import { recordAnswer, requireAnswerer } from "../../subjects/rsvps/answers.js";
import { unassignWhereOutside } from "../../subjects/tasks/unassign.js";
import { acceptByAnswering, returnByInvite } from "../invites/accept.js";
import { tellOrganizers } from "./tellOrganizers.js";

/** Someone answers for themselves. */
export async function answerEvent(tx, eventId, userId, answer) {
    const event = await lockEvent(tx, eventId);
    const answerer = await requireAnswerer(tx, eventId, userId);
    if (answerer.barred) await returnByInvite(tx, eventScope(eventId), userId);

    const previous = answerer.status ? answerer : undefined;
    const refusal = answerRefusal(event, answer, { previous, organizes: answerer.organizes, now: tx.now });
    if (refusal) throw new Refusal(refusal);
    if (isRepeat(previous, answer)) return;

    if (answerer.invite_code) await acceptByAnswering(tx, eventId, userId);
    await changeAnswer(tx, event, { userId, answer, previous });
}

/** What every changed answer does to the locked event, whoever gave it. Returns the status that it got. */
export async function changeAnswer(tx, event, { userId, answer, previous, actorId }) {
    const status = await recordAnswer(tx, event, { userId, answer, previous });
    // On an open event, the answer may have been all that made them one of its people.
    if (status === "not_going" && event.visibility === "open") await unassignWhereOutside(tx, userId);
    await tellOrganizers(tx, event, { userId, status, previous, actorId });
    return status;
}

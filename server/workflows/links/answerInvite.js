import { Refusal } from "../../../contract/errors.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { answerEvent } from "../answers/answer.js";
import { acceptInvite } from "../invites/accept.js";

/** Accepts and answers at once, and gives the event. If the answer is refused, the invite stays as it was. */
export async function answerInvite(tx, code, userId, answer) {
    const { target_type, target_id } = await acceptInvite(tx, code, userId);
    if (target_type !== "event")
        throw Refusal.invalid({ status: "An invite to a group is accepted or declined." });
    await answerEvent(tx, { eventId: target_id, userId, ...answer });
    return viewEvent(tx, target_id, userId);
}

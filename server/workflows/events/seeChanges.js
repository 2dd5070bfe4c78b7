import { eventScope } from "../../access/scopes.js";
import { announceChange } from "../../subjects/news/announce.js";
import { markChangesSeen } from "../../subjects/rsvps/answers.js";

/** Someone has looked at what changed, so its marks go, on their other devices too. */
export async function seeChanges(tx, eventId, userId, number) {
    await markChangesSeen(tx, eventId, userId, number);
    announceChange(tx, eventScope(eventId), "details", [userId]);
}

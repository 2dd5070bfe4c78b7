import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { liftRemoval } from "../../subjects/removals/removals.js";

export async function letBackIn(tx, scope, userId, organizerId) {
    await lockAsOrganizer(tx, scope, organizerId);
    await liftRemoval(tx, scope, userId);
}

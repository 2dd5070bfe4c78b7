import { eventScope, selectReadersOf } from "../../access/scopes.js";
import { updateEvent } from "../../subjects/events/events.js";
import { narrowEvents, widenEvents } from "../../subjects/events/visibility.js";
import { expireShareLinks } from "../../subjects/invites/expiry.js";
import { lockEvent } from "../../subjects/locks/locks.js";
import { announceAccess } from "../../subjects/news/announce.js";
import { settleLostAccess } from "./lostAccess.js";

const widthOf = ({ visibility, audience, group_id }) =>
    visibility === "open" ? 2 : Number(audience === "group" && Boolean(group_id));

/** Sets who sees the locked event, with all that follows, and gives its new row. */
export async function changeEventSight(tx, previous, { visibility, audience }) {
    const sight = { visibility, audience: previous.group_id ? audience : "invited" };
    const widening = widthOf({ ...previous, ...sight }) - widthOf(previous);
    if (widening === 0) {
        // An open event's audience says only what it would be if it turned private.
        return sight.audience === previous.audience ? previous : updateEvent(tx, previous, sight);
    }

    const scope = eventScope(previous.id);
    if (widening > 0) {
        await widenEvents(tx, [previous.id], sight);
        announceAccess(tx, scope, "everyone");
        return lockEvent(tx, previous.id);
    }

    // Listed now, so that it reaches those who are about to lose sight of it.
    const people = await selectReadersOf(tx.db, scope, previous.era).execute();
    announceAccess(
        tx,
        scope,
        people.map(({ user_id }) => user_id),
    );
    if (previous.visibility === "open") await expireShareLinks(tx, [previous.id]);
    await narrowEvents(tx, [previous.id], sight);
    const event = await lockEvent(tx, previous.id);
    await settleLostAccess(tx, [event]);
    return event;
}

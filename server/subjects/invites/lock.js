import { requireOrganizer } from "../../access/scopes.js";
import { lockEvent, requireScheduled } from "../events/lock.js";
import { lockGroup } from "../groups/lock.js";

/** The group's or the event's row. Invites change under its lock, so that a removal cannot slip between. */
export const lockTarget = (tx, { type, id }) => (type === "group" ? lockGroup : lockEvent)(tx, id);

/** The target with its `title` and `row`, once it is known that this person may invite to it. */
export async function lockToInvite(tx, target, userId) {
    const row = await lockTarget(tx, target);
    const { title } = await requireOrganizer(tx, target, userId);
    if (target.type === "event") requireScheduled(row, tx.now);
    return { ...target, title, row };
}

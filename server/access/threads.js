import { Refusal } from "../../contract/errors.js";
import { sql } from "../platform/db/kysely.js";
import { prepared } from "../platform/db/prepared.js";
import { joinedEvent, joinedGroup } from "./policy.js";
import { eventsLinkedTo } from "./relations.js";
import { requireJoined } from "./standing.js";

const selectKind = prepared(
    (db, { id, userId }) => sql`
        select 'group' as kind, null as starter_id, null as recipient_id from groups where id = ${id}
        union all select 'event', null, null from events where id = ${id}
        union all select kind, starter_id, recipient_id from threads
            where id = ${id} and ${userId} in (starter_id, recipient_id)`,
);

/**
 * The thread, if this person may read it: `{ id, kind, memberIds, otherId }` for a direct one, and
 * `{ id, kind }` with their standing for a group's or an event's.
 */
export async function requireThread(ctx, id, userId) {
    const [found] = await selectKind(ctx.db, { id, userId });
    if (!found) throw new Refusal("not_found");
    const { kind, starter_id, recipient_id } = found;
    if (kind !== "direct") return { ...(await requireJoined(ctx, { type: kind, id }, userId)), id, kind };

    const memberIds = [starter_id, recipient_id].filter(Boolean);
    return { id, kind, memberIds, otherId: memberIds.find((member) => member !== userId) ?? null };
}

/** Two people who are in an event only through its group share that group, so those events need no look. */
const selectSharing = prepared(
    (db, { userId, otherId }) => sql`select case
        when exists (select 1 from group_members mine join groups on groups.id = mine.group_id
            where mine.user_id = ${userId} and ${joinedGroup(userId)} and ${joinedGroup(otherId)}) then 1
        when exists (select 1 from events where ${joinedEvent(userId)} and ${joinedEvent(otherId)}
            and events.id in (${eventsLinkedTo(userId)} union all ${eventsLinkedTo(otherId)})) then 1
        else 0 end as shared`,
);

export const shareGroupOrEvent = async ({ db }, userId, otherId) =>
    (await selectSharing(db, { userId, otherId }))[0].shared === 1;

export const canSend = async (ctx, thread, userId) =>
    thread.kind !== "direct" || shareGroupOrEvent(ctx, userId, thread.otherId);

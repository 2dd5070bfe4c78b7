import { Refusal } from "../../contract/errors.js";
import { sql } from "../platform/db/kysely.js";
import { prepared } from "../platform/db/prepared.js";
import { isBlocking } from "./blocks.js";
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

/** Why this person cannot write in a thread that they read, as a key of READ_ONLY, or null. */
export async function findHindrance(ctx, { kind, otherId }, userId) {
    if (kind !== "direct") return null;
    if (await isBlocking(ctx, userId, otherId)) return "blocked";
    return (await shareGroupOrEvent(ctx, userId, otherId)) ? null : "parted";
}

/** Whether the other's name has been shown to this person: in something shared, on an invite or on a message. */
export async function hasMet(ctx, userId, otherId) {
    const { rows } = await sql`select 1
        where exists (select 1 from invites where user_id = ${userId} and inviter_id = ${otherId})
        or exists (select 1 from messages where sender_id = ${otherId} and thread_id in (
            select group_id from group_members where user_id = ${userId}
            union all select thread_id from thread_reads where user_id = ${userId}))
        or exists (select 1 from threads where starter_id = ${otherId} and recipient_id = ${userId})
        or exists (select 1 from threads where starter_id = ${userId} and recipient_id = ${otherId})`.execute(
        ctx.db,
    );
    return rows.length > 0 || shareGroupOrEvent(ctx, userId, otherId);
}

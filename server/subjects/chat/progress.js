import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";

/*
 * How far someone has read. These expressions are over `threads`, `reads` (their row of thread_reads) and
 * `me` (their membership, if the thread is a group's). Any of the three may be missing from an outer join.
 */

export const joinReads = (user) =>
    sql`left join thread_reads reads on reads.user_id = ${user} and reads.thread_id = threads.id`;

/** The number of the last message that a thread had at a time. `comparison` is "<" or "<=". */
export const lastSeqBy = (threadId, comparison, time) => sql`coalesce((
    select seq from messages where thread_id = ${threadId} and created_at ${sql.raw(comparison)} ${time}
    order by created_at desc, seq desc limit 1), 0)`;

/** What was said in a group before someone joined it is not news to them. */
const readSeq = sql`case
    when me.joined_at is null or reads.last_read_at >= me.joined_at then coalesce(reads.last_read_seq, 0)
    else ${lastSeqBy(sql.ref("threads.id"), "<", sql.ref("me.joined_at"))} end`;

const countNewer = (condition) =>
    sql`(select count(*) from messages where thread_id = threads.id and seq > ${readSeq} and ${condition})`;

/** Numbers have no gaps, so this is a subtraction, and a long unread thread costs what a short one does. */
export const unreadCount = (user) => sql`case when threads.last_seq > coalesce(reads.last_read_seq, 0)
    then threads.last_seq - ${readSeq}
        - ${countNewer(sql`deleted`)} - ${countNewer(sql`not deleted and sender_id = ${user}`)}
    else 0 end`;

const selectProgress = prepared(
    (db, { id, userId }) => sql`
        select threads.last_seq, ${readSeq} as read_seq, ${unreadCount(userId)} as unread
        from threads ${joinReads(userId)}
        left join group_members me on me.group_id = threads.id and me.user_id = ${userId}
        where threads.id = ${id}`,
);

export const findProgress = async ({ db }, id, userId) =>
    (await selectProgress(db, { id, userId }))[0] ?? { last_seq: 0, read_seq: 0, unread: 0 };

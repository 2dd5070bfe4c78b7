import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";

/*
 * How far someone has read. These expressions are over `threads`, `reads` (their row of thread_reads) and
 * `me`, whose `messages_before` is how many were sent before they came. The first two may be missing.
 */

export const joinReads = (user) =>
    sql`left join thread_reads reads on reads.user_id = ${user} and reads.thread_id = threads.id`;

/** The number of the thread's last message from before an era. */
export const lastSeqBefore = (threadId, era) => sql`coalesce((
    select earlier.seq from messages earlier where earlier.thread_id = ${threadId} and earlier.era < ${era}
    order by earlier.era desc, earlier.seq desc limit 1), 0)`;

/** What was said before someone came is not news to them. */
export const readSeq = sql`case when reads.last_read_seq > me.messages_before then reads.last_read_seq
    else me.messages_before end`;

const countNewer = (condition) =>
    sql`(select count(*) from messages where thread_id = threads.id and seq > ${readSeq} and ${condition})`;

const countBlocked = (user) => sql`(select count(*) from blocks cross join messages
    where blocks.user_id = ${user} and sender_id = blocked_id and thread_id = threads.id and seq > ${readSeq}
        and not deleted)`;

/** Numbers have no gaps, so this is a subtraction, and a long unread thread costs what a short one does. */
export const unreadCount = (user) => sql`case when threads.last_seq > coalesce(reads.last_read_seq, 0)
    then threads.last_seq - ${readSeq}
        - ${countNewer(sql`deleted`)} - ${countNewer(sql`not deleted and sender_id = ${user}`)}
        - ${countBlocked(user)}
    else 0 end`;

const selectProgress = prepared(
    (db, { id, userId, firstEra }) => sql`
        select threads.last_seq, ${readSeq} as read_seq, ${unreadCount(userId)} as unread
        from threads ${joinReads(userId)} cross join (select coalesce(
            (select messages_before from group_members where group_id = ${id} and user_id = ${userId}),
            ${lastSeqBefore(id, firstEra)}) as messages_before) me
        where threads.id = ${id}`,
);

const UNUSED = { last_seq: 0, read_seq: 0, unread: 0 };

/** Takes a thread from `requireThread`. */
export const findProgress = async ({ db }, { id, first_era = 0 }, userId) =>
    (await selectProgress(db, { id, userId, firstEra: first_era }))[0] ?? UNUSED;

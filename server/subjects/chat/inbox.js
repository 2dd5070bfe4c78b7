import { joinedGroup } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { prepared } from "../../platform/db/prepared.js";
import { presentMessage, selectMessageViews } from "./history.js";
import { joinReads, unreadCount } from "./progress.js";
import { presentThread } from "./threads.js";

/** Someone's group chats and direct threads, as `me`. A direct thread reaches its recipient with its first message. */
const fromMyThreads = (user) => sql`from (
        select groups.id, 'group' as kind, mine.joined_at, mine.first_era, mine.messages_before, null as other_id
            from group_members mine join groups on groups.id = mine.group_id
            where mine.user_id = ${user} and ${joinedGroup(user)}
        union all select id, kind, null, 0, 0, recipient_id from threads where starter_id = ${user}
        union all select id, kind, null, 0, 0, starter_id from threads
            where recipient_id = ${user} and last_seq > 0
    ) me left join threads on threads.id = me.id ${joinReads(user)}`;

const selectUnread = prepared(
    (db, { userId }) => sql`select me.id, ${unreadCount(userId)} as unread ${fromMyThreads(userId)}
        where threads.last_seq > coalesce(reads.last_read_seq, 0)`,
);

/** A map from thread id to count, which may leave out the threads that have none. */
export const countUnreadMessages = async ({ db }, userId) =>
    new Map((await selectUnread(db, { userId })).map(({ id, unread }) => [id, unread]));

const LATEST_FIRST = { by: { active_at: KEY.time, id: KEY.text }, descending: true };

export async function listInbox({ db }, userId, page) {
    const threads = sql`(select me.id, me.kind, me.other_id, last.id as last_message_id,
            coalesce(groups.name, users.display_name) as title,
            coalesce(groups.cover_id, users.avatar_id) as image_id,
            coalesce(last.created_at, me.joined_at, threads.created_at) as active_at,
            ${unreadCount(userId)} as unread
        ${fromMyThreads(userId)}
        left join groups on groups.id = me.id
        left join users on users.id = me.other_id
        left join messages last on last.thread_id = threads.id and last.seq = threads.last_seq
            and last.era >= me.first_era)`;
    const rows = await pageThrough(db.selectFrom(threads.as("inbox")).selectAll(), LATEST_FIRST, page);

    const lastMessages = await findMessages(db, rows.items.map((row) => row.last_message_id).filter(Boolean));
    return mapPage(rows, (row) => ({
        ...presentThread(row, userId),
        last_message: lastMessages.get(row.last_message_id) ?? null,
    }));
}

async function findMessages(db, ids) {
    const rows = ids.length > 0 ? await selectMessageViews(db).where("messages.id", "in", ids).execute() : [];
    return new Map(rows.map((row) => [row.id, presentMessage(row)]));
}

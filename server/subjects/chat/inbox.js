import { DAY, shifted } from "../../../contract/time.js";
import { hasBlocked } from "../../access/blocks.js";
import { firstEraInEvent } from "../../access/history.js";
import { joinedEvent, joinedGroup } from "../../access/policy.js";
import { eventsLinkedTo } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { prepared } from "../../platform/db/prepared.js";
import { isShownTo, presentMessage, selectMessageViews } from "./history.js";
import { joinReads, lastSeqBefore, readSeq, unreadCount } from "./progress.js";
import { presentThread } from "./threads.js";

/** A discussion stays in the inbox this long after its event's end or, in one's groups, its last message. */
const DISCUSSION_LIFE = 30 * DAY;

const myDiscussions = (user, since) => sql`
    select events.id, ${firstEraInEvent(user)} as first_era from events
    where ${joinedEvent(user)} and events.id in (
        select threads.id from (${eventsLinkedTo(user, (end) => sql`${end} > ${since}`)}) linked
            join threads on threads.id = linked.id
        union all select threads.id from group_members mine join threads on threads.group_id = mine.group_id
            where mine.user_id = ${user} and threads.last_message_at > ${since})`;

const myDirectThreads = (user, mine, other) => sql`
    select id, kind, null, 0, 0, ${sql.ref(other)} from threads
    where ${sql.ref(mine)} = ${user} and not ${hasBlocked(user, sql.ref(other))}`;

/** Someone's threads, as `me`. A direct one reaches its recipient with its first message. */
const fromMyThreads = (user, since) => sql`from (
        select groups.id, 'group' as kind, mine.joined_at, mine.first_era, mine.messages_before, null as other_id
            from group_members mine join groups on groups.id = mine.group_id
            where mine.user_id = ${user} and ${joinedGroup(user)}
        union all ${myDirectThreads(user, "starter_id", "recipient_id")}
        union all ${myDirectThreads(user, "recipient_id", "starter_id")} and last_seq > 0
        union all select id, 'event', null, first_era,
                ${lastSeqBefore(sql.ref("mine.id"), sql.ref("mine.first_era"))}, null
            from (${myDiscussions(user, since)}) mine
    ) me left join threads on threads.id = me.id ${joinReads(user)}`;

const selectUnread = prepared(
    (db, { userId, since }) => sql`
        select me.id, threads.last_seq, ${unreadCount(userId)} as unread ${fromMyThreads(userId, since)}
        where threads.last_seq > coalesce(reads.last_read_seq, 0)`,
);

/** The threads of someone's inbox that have unread messages, as `{ id, last_seq, unread }`. */
export async function listUnreadThreads({ db, now }, userId) {
    const threads = await selectUnread(db, { userId, since: shifted(now, -DISCUSSION_LIFE) });
    return threads.filter(({ unread }) => unread > 0);
}

const LATEST_FIRST = { by: { active_at: KEY.time, id: KEY.text }, descending: true };

export async function listInbox({ db, now }, userId, page) {
    const threads = sql`(select me.id, me.kind, me.other_id, last.id as last_message_id,
            coalesce(groups.name, events.title, users.display_name) as title, events.starts_at, events.tz,
            coalesce(groups.cover_id, users.avatar_id) as image_id,
            coalesce(last.created_at, me.joined_at, threads.created_at) as active_at,
            coalesce(threads.last_seq, 0) as last_seq, ${readSeq} as read_seq, ${unreadCount(userId)} as unread
        ${fromMyThreads(userId, shifted(now, -DISCUSSION_LIFE))}
        left join groups on groups.id = me.id
        left join events on events.id = me.id
        left join users on users.id = me.other_id
        left join messages last on last.era >= me.first_era and last.id = (select id from messages
            where thread_id = me.id and ${isShownTo(userId)} order by seq desc limit 1)
        where me.kind in ('group', 'direct') or last.id is not null)`;
    const rows = await pageThrough(db.selectFrom(threads.as("inbox")).selectAll(), LATEST_FIRST, page);

    const lastMessages = await findMessages(db, rows.items.map((row) => row.last_message_id).filter(Boolean));
    return mapPage(rows, (row) => ({
        ...presentThread(row, userId),
        starts_at: row.starts_at,
        tz: row.tz,
        last_message: lastMessages.get(row.last_message_id) ?? null,
    }));
}

async function findMessages(db, ids) {
    const rows = ids.length > 0 ? await selectMessageViews(db).where("messages.id", "in", ids).execute() : [];
    return new Map(rows.map((row) => [row.id, presentMessage(row)]));
}

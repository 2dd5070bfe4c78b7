import { FORMER_MEMBER } from "../../../contract/words.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { requireThread } from "../../access/threads.js";
import { lastSeqBy } from "./progress.js";

export const selectMessageViews = (db) =>
    db
        .selectFrom("messages")
        .leftJoin("users as sender", "sender.id", "messages.sender_id")
        .selectAll("messages")
        .select("sender.display_name as sender_name");

export const presentMessage = (row) => ({ ...row, sender_name: row.sender_name ?? FORMER_MEMBER });

/** Those who joined a group after it was opened up do not see what was said while it was private. */
export const selectVisibleMessages = (db, { id, history_from }) =>
    selectMessageViews(db)
        .where("messages.thread_id", "=", id)
        .$if(Boolean(history_from), (rows) =>
            rows.where("messages.seq", ">", lastSeqBy(id, "<=", history_from)),
        );

const NEWEST_FIRST = { by: { "messages.seq": KEY.number }, descending: true };

export async function listMessages(ctx, threadId, userId, page) {
    const messages = selectVisibleMessages(ctx.db, await requireThread(ctx, threadId, userId));
    return mapPage(await pageThrough(messages, NEWEST_FIRST, page), presentMessage);
}

import { FORMER_MEMBER } from "../../../contract/words.js";
import { requireThread } from "../../access/threads.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { lastSeqBefore } from "./progress.js";

export const selectMessageViews = (db) =>
    db
        .selectFrom("messages")
        .leftJoin("users as sender", "sender.id", "messages.sender_id")
        .selectAll("messages")
        .select("sender.display_name as sender_name");

export const presentMessage = (row) => ({ ...row, sender_name: row.sender_name ?? FORMER_MEMBER });

/** Those who joined after an opening do not see what was said before it. */
export const selectVisibleMessages = (db, { id, first_era }) =>
    selectMessageViews(db)
        .where("messages.thread_id", "=", id)
        .$if(first_era > 0, (rows) =>
            // The number spares the last page a walk through all that is hidden.
            rows
                .where("messages.era", ">=", first_era)
                .where("messages.seq", ">", lastSeqBefore(id, first_era)),
        );

const NEWEST_FIRST = { by: { "messages.seq": KEY.number }, descending: true };

export async function listMessages(ctx, threadId, userId, page) {
    const messages = selectVisibleMessages(ctx.db, await requireThread(ctx, threadId, userId));
    return mapPage(await pageThrough(messages, NEWEST_FIRST, page), presentMessage);
}

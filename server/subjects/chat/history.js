import { FORMER_MEMBER } from "../../../contract/words.js";
import { hasBlocked } from "../../access/blocks.js";
import { requireThread } from "../../access/threads.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { lastSeqBefore } from "./progress.js";

export const selectMessageViews = (db) =>
    db
        .selectFrom("messages")
        .leftJoin("users as sender", "sender.id", "messages.sender_id")
        .selectAll("messages")
        .select("sender.display_name as sender_name");

export const presentMessage = (row) => ({ ...row, sender_name: row.sender_name ?? FORMER_MEMBER });

/** A condition on `messages`. A deleted one leaves a mark only while it has a sender to name. */
export const isShownTo = (user) => sql`((messages.sender_id is not null or not messages.deleted)
    and not ${hasBlocked(user, sql.ref("messages.sender_id"))})`;

/** Those who joined after an opening do not see what was said before it. */
const selectVisibleMessages = (db, { id, first_era }, userId) =>
    selectMessageViews(db)
        .where("messages.thread_id", "=", id)
        .where(isShownTo(userId))
        .$if(first_era > 0, (rows) =>
            // The number spares the last page a walk through all that is hidden.
            rows
                .where("messages.era", ">=", first_era)
                .where("messages.seq", ">", lastSeqBefore(id, first_era)),
        );

const NEWEST_FIRST = { by: { "messages.seq": KEY.number }, descending: true };

export async function listMessages(ctx, threadId, userId, page) {
    const messages = selectVisibleMessages(ctx.db, await requireThread(ctx, threadId, userId), userId);
    return mapPage(await pageThrough(messages, NEWEST_FIRST, page), presentMessage);
}

import { requireThread } from "../../access/threads.js";
import { findProgress } from "../../subjects/chat/progress.js";
import { readUpTo } from "../../subjects/chat/threads.js";
import { emitToPeople } from "../../subjects/news/announce.js";
import { settleThreadNotice } from "../../subjects/notices/reading.js";

/** Records how far someone has read, and tells their devices. */
export async function markThreadRead(tx, { thread_id, seq = Infinity, live }, userId) {
    const thread = await requireThread(tx, thread_id, userId);
    await readUpTo(tx, thread, seq, userId);
    const progress = await findProgress(tx, thread, userId);
    if (progress.unread === 0) await settleThreadNotice(tx, userId, thread_id, { isKept: !live });
    emitToPeople(tx, [userId], "thread:read", { thread_id, ...progress });
    return {};
}

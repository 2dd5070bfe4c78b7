import { requireThread } from "../../access/threads.js";
import { findProgress } from "../../subjects/chat/progress.js";
import { readUpTo } from "../../subjects/chat/threads.js";
import { settleThreadNotice } from "../../subjects/notices/reading.js";

/** Records how far someone has read, and tells their devices. */
export async function markThreadRead(tx, { thread_id, seq = Infinity, live }, userId) {
    const thread = await requireThread(tx, thread_id, userId);
    await readUpTo(tx, thread, seq, userId);
    const { unread } = await findProgress(tx, thread, userId);
    if (unread === 0) await settleThreadNotice(tx, userId, thread_id, { isKept: !live });
    tx.announce("chat", { userIds: [userId], name: "thread:read", payload: { thread_id } });
    return {};
}

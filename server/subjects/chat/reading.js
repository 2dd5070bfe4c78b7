import { sql } from "../../platform/db/kysely.js";
import { requireThread } from "../../access/threads.js";
import { findProgress } from "./progress.js";
import { lockThread } from "./threads.js";

/** Moves someone's place in a thread forward, never back, and tells their devices. */
export async function markRead(tx, { thread_id, seq = Infinity, live }, userId) {
    const { last_seq } = await lockThread(tx, await requireThread(tx, thread_id, userId));
    const { read_seq } = await findProgress(tx, thread_id, userId);
    const place = { last_read_seq: Math.max(read_seq, Math.min(seq, last_seq)), last_read_at: tx.now };
    await tx.db
        .insertInto("thread_reads")
        .values({ user_id: userId, thread_id, ...place })
        .onConflict((conflict) => conflict.columns(["user_id", "thread_id"]).doUpdateSet(place))
        .execute();

    if ((await findProgress(tx, thread_id, userId)).unread === 0) {
        await (live ? tx.db.deleteFrom("notices") : tx.db.updateTable("notices").set({ read: true }))
            .where("user_id", "=", userId)
            .where("target_id", "=", thread_id)
            .where(sql`type = 'message' and not read`)
            .execute();
    }
    tx.announce("chat", { userIds: [userId], name: "thread:read", payload: { thread_id } });
    return {};
}

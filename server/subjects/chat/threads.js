import { v5 as idFromName } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { FORMER_MEMBER } from "../../../contract/words.js";
import { findHindrance, requireThread, shareGroupOrEvent } from "../../access/threads.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { imageUrl } from "../accounts/people.js";
import { findProgress } from "./progress.js";

const DIRECT_THREADS = "5b0c6f0e-7d0a-4d53-9c56-3a4f0d6e8b21";

const upsertThread = prepared(
    (db, { id, kind, now }) => sql`
        insert into threads (id, kind, group_id, created_at)
        values (${id}, ${kind}, (select group_id from events where id = ${id}), ${now})
        on conflict (id) do update set last_seq = threads.last_seq
        returning last_seq, last_message_at`,
);

/** The thread's row, made if this is its first use, and locked until the commit. */
export const lockThread = async ({ db, now }, { id, kind }) => (await upsertThread(db, { id, kind, now }))[0];

/** The id of these two people's thread. It follows from theirs, so both starting at once make only one. */
export async function openDirectThread(tx, userId, otherId) {
    if (otherId === userId) throw Refusal.invalid({ user_id: "Choose someone other than yourself." });
    const id = idFromName([userId, otherId].sort().join(), DIRECT_THREADS);
    if (await tx.db.selectFrom("threads").select("id").where("id", "=", id).executeTakeFirst()) return id;

    if (!(await shareGroupOrEvent(tx, userId, otherId))) {
        throw new Refusal("not_found", "You can only message people who share a group or an event with you.");
    }
    await tx.db
        .insertInto("threads")
        .values({ id, kind: "direct", starter_id: userId, recipient_id: otherId, created_at: tx.now })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    return id;
}

export const presentThread = (
    { id, kind, title, image_id, other_id, last_seq, read_seq, unread },
    userId,
) => ({
    id,
    kind,
    scope_id: kind === "direct" ? null : id,
    member_ids: kind === "direct" ? [userId, other_id].filter(Boolean).sort() : [],
    title: title ?? FORMER_MEMBER,
    avatar_url: imageUrl(image_id ?? null),
    last_seq,
    read_seq,
    unread,
});

const findOtherPerson = ({ db }, id) =>
    db
        .selectFrom("users")
        .select(["id as other_id", "display_name as title", "avatar_id as image_id"])
        .where("id", "=", id)
        .executeTakeFirst();

export async function viewThread(ctx, id, userId) {
    const thread = await requireThread(ctx, id, userId);
    const other = thread.otherId && (await findOtherPerson(ctx, thread.otherId));
    const progress = await findProgress(ctx, thread, userId);
    const hindrance = await findHindrance(ctx, thread, userId);
    return {
        ...presentThread({ ...thread, ...other, ...progress }, userId),
        can_send: hindrance === null,
        blocked: hindrance === "blocked",
        can_moderate: Boolean(thread.organizes),
    };
}

/** Moves someone's place in a thread forward to message `seq`, never back. */
export async function readUpTo(tx, thread, seq, userId) {
    const { last_seq } = await lockThread(tx, thread);
    const { read_seq } = await findProgress(tx, thread, userId);
    const place = { last_read_seq: Math.max(read_seq, Math.min(seq, last_seq)), last_read_at: tx.now };
    await tx.db
        .insertInto("thread_reads")
        .values({ user_id: userId, thread_id: thread.id, ...place })
        .onConflict((conflict) => conflict.columns(["user_id", "thread_id"]).doUpdateSet(place))
        .execute();
}

import { v7 as newId } from "uuid";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { entriesOf } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { getsMailOf } from "./silence.js";
import { NOTICE_KINDS } from "./types/index.js";

const SHARED_COLUMNS = [
    "type",
    "kind",
    "target_type",
    "target_id",
    "title",
    "actor_id",
    "named_id",
    "body",
    "round",
    "data",
    "update_id",
    "created_at",
];

/** `recipients` is JSON, from each notice's id to its user's. */
const insertNotices = prepared((db, slots) =>
    db
        .insertInto("notices")
        .columns(["id", "user_id", ...SHARED_COLUMNS])
        .expression(
            // Without a "where", SQLite takes the "on" that follows for a join's.
            sql`select entries.key, entries.value, ${sql.join(SHARED_COLUMNS.map((column) => slots[column]))}
                from ${entriesOf(db, slots.recipients)} where true`,
        )
        .onConflict((conflict) => conflict.doNothing()),
);

const insertMails = prepared((db, { recipients, type, kind, targetId, queue, now }) =>
    db
        .insertInto("mails")
        .columns(["id", "address", "kind", "cause", "due_at", "created_at"])
        .expression(
            sql`select entries.key, users.email, ${queue}, entries.key, ${now}, ${now}
                from ${entriesOf(db, recipients)} cross join users
                where users.id = entries.value and ${getsMailOf({ type, kind, targetId })}
                    and exists (select 1 from notices where id = entries.key)`,
        ),
);

/**
 * Gives each user the same notice, and queues its mail. With an `actorId`, the body is read as following that
 * person's name. A second reminder of a `round`, or a second unread notice of a chat, is passed over.
 */
export async function storeNotices(
    tx,
    userIds,
    {
        type,
        kind = type,
        target,
        title,
        body,
        actorId = null,
        namedId = null,
        round = null,
        data = {},
        updateId = null,
        createdAt = tx.now,
    },
) {
    const json = JSON.stringify(data);
    const shared = {
        type,
        kind: kind === type ? null : kind,
        target_type: target.type,
        target_id: target.id,
        title,
        actor_id: actorId,
        named_id: namedId,
        body,
        round,
        data: json === "{}" ? null : json,
        update_id: updateId,
        created_at: createdAt,
    };
    const { mail } = NOTICE_KINDS[kind];
    for (const batch of inBatches(userIds)) {
        const notices = batch.map((user_id) => ({ id: newId(), user_id }));
        const recipients = JSON.stringify(
            Object.fromEntries(notices.map(({ id, user_id }) => [id, user_id])),
        );
        await insertNotices(tx.db, { ...shared, recipients });
        // Listeners read them back by id, and so do not find those that were passed over.
        tx.announce("noticesCreated", notices);
        if (!mail) continue;
        await insertMails(tx.db, {
            recipients,
            type,
            kind,
            targetId: target.id,
            queue: mail.queue,
            now: tx.now,
        });
        tx.announce("mailQueued", mail.queue);
    }
}

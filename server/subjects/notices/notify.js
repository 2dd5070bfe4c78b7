import { v7 as newId } from "uuid";
import { inBatches } from "../../platform/db/batches.js";
import { sql } from "../../platform/db/kysely.js";
import { entriesOf } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { isMuted } from "./views.js";

/** A closed app hears nothing from the server, so these go by mail too, in these lanes. An invite has its own mail. */
const MAIL_KINDS = {
    promoted: "notice",
    change: "notice",
    nudge: "reminder",
    reminder_24h: "reminder",
    reminder_1h: "reminder",
};

const SHARED_COLUMNS = [
    "type",
    "target_type",
    "target_id",
    "title",
    "actor_id",
    "body",
    "round",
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

const insertMails = prepared((db, { recipients, type, kind, now }) =>
    db
        .insertInto("mails")
        .columns(["id", "address", "kind", "cause", "due_at", "created_at"])
        .expression(
            sql`select entries.key, users.email, ${kind}, entries.key, ${now}, ${now}
                from ${entriesOf(db, recipients)} cross join users
                where users.id = entries.value and users.email_confirmed
                    and not ${isMuted(sql.ref("users.id"), type)}
                    and exists (select 1 from notices where id = entries.key)`,
        ),
);

/**
 * Gives each user the same notice, and queues its mail. With an `actorId`, the body is read as following that
 * person's name. A second reminder of a `round`, or a second unread notice of a chat, is passed over.
 */
export async function notify(
    tx,
    userIds,
    { type, target, title, body, actorId = null, round = null, createdAt = tx.now },
) {
    const shared = {
        type,
        target_type: target.type,
        target_id: target.id,
        title,
        actor_id: actorId,
        body,
        round,
        created_at: createdAt,
    };
    const kind = MAIL_KINDS[type];
    for (const batch of inBatches(userIds)) {
        const notices = batch.map((user_id) => ({ id: newId(), user_id }));
        // By hand, because V8 is slow to make an object whose keys it has never seen.
        const recipients = `{${notices.map(({ id, user_id }) => `"${id}":${JSON.stringify(user_id)}`)}}`;
        await insertNotices(tx.db, { ...shared, recipients });
        // Listeners read them back by id, and so do not find those that were passed over.
        tx.announce("noticesCreated", notices);
        if (!kind) continue;
        await insertMails(tx.db, { recipients, type, kind, now: tx.now });
        tx.announce("mailQueued");
    }
}

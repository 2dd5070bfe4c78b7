import { v7 as newId } from "uuid";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { takesMail } from "./bounces.js";

const insertReceipt = prepared(
    (db, { id, eventId, userId, now }) => sql`insert into mails (id, address, kind, cause, due_at, created_at)
        select ${id}, users.email, 'receipt',
            rsvps.event_id || ' ' || users.id || ' ' || rsvps.status, ${now}, ${now}
        from users, rsvps
        where users.id = ${userId} and rsvps.user_id = users.id and rsvps.event_id = ${eventId} and ${takesMail()}`,
);

/** Queues a mail that gives someone the answer that has just been stored for them, if mail reaches them. */
export async function sendReceipt(tx, eventId, userId) {
    await insertReceipt(tx.db, { id: newId(), eventId, userId, now: tx.now });
    tx.announce("mailQueued", "receipt");
}

export function readReceipt({ cause }) {
    const [eventId, userId, status] = cause.split(" ");
    return { eventId, userId, status };
}

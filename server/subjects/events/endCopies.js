import { sql } from "../../platform/db/kysely.js";
import { preparedFor } from "../../platform/db/prepared.js";

/*
 * The rows of an event's people hold a copy of its end, which finds someone's coming events without their past
 * ones. For a crowd, a job finishes the copying, so that a new time keeps no other request waiting.
 */

const TABLES = ["event_hosts", "event_guests", "rsvps"];
const ROWS_AT_ONCE = 200;

const copiedBy = new WeakMap();

const copyInto = preparedFor((table) => (db, { id, ends_at, room }) => {
    const behind = db
        .selectFrom(table)
        .select("user_id")
        .where("event_id", "=", id)
        .where("event_ends_at", "<>", ends_at);
    return db
        .updateTable(table)
        .set({ event_ends_at: ends_at })
        .where("event_id", "=", id)
        .where("user_id", "in", behind.limit(room))
        .returning("user_id");
});

/** Copies the locked event's end to as many rows as this transaction still has time for. */
export async function copyEnd(tx, { id, ends_at, has_end_to_copy }) {
    let room = ROWS_AT_ONCE - (copiedBy.get(tx) ?? 0);
    for (const table of TABLES) {
        room -= (await copyInto(table)(tx.db, { id, ends_at, room })).length;
    }
    copiedBy.set(tx, ROWS_AT_ONCE - room);

    const hasMore = room === 0;
    if (hasMore === has_end_to_copy) return;
    await tx.db.updateTable("events").set({ has_end_to_copy: hasMore }).where("id", "=", id).execute();
    if (hasMore) tx.announce("endToCopy");
}

export const findEndToCopy = ({ db }) =>
    db
        .selectFrom("events")
        .select("id")
        .where(sql`has_end_to_copy`)
        .limit(1)
        .executeTakeFirst();

import { DAY, shifted } from "../../contract/time.js";
import { SESSION_LIFE } from "../subjects/accounts/sessions.js";
import { sql } from "../platform/db/kysely.js";

const READ_NOTICE_LIFE = 90 * DAY;
const REPORT_LIFE = 180 * DAY;

/** Small enough that other writes never wait long behind one. */
const BATCH = 500;

const expiredAt = (now) => [
    { table: "sign_in_codes", key: "email", isExpired: sql`expires_at <= ${now}` },
    { table: "allowances", key: "key", isExpired: sql`resets_at <= ${now}` },
    { table: "reports", key: "id", isExpired: sql`created_at <= ${shifted(now, -REPORT_LIFE)}` },
    {
        table: "notices",
        key: "id",
        isExpired: sql`read and created_at <= ${shifted(now, -READ_NOTICE_LIFE)}`,
    },
    {
        table: "sessions",
        key: "token_hash",
        isExpired: sql`last_used_at <= ${shifted(now, -SESSION_LIFE)}`,
        topic: "sessionEnded",
    },
];

export async function clearExpiredRows(store, signal) {
    for (const kind of expiredAt(store.read().now)) {
        let cleared = BATCH;
        while (cleared === BATCH && !signal.aborted)
            cleared = await store.write((tx) => clearBatch(tx, kind));
    }
}

async function clearBatch(tx, { table, key, isExpired, topic }) {
    const rows = await tx.db
        .deleteFrom(table)
        .where(key, "in", tx.db.selectFrom(table).select(key).where(isExpired).limit(BATCH))
        // PostgreSQL asks this again of a row that was renewed meanwhile.
        .where(isExpired)
        .returning(key)
        .execute();
    if (topic) for (const row of rows) tx.announce(topic, row[key]);
    return rows.length;
}

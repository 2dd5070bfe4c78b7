import { sql } from "../../platform/db/kysely.js";

const BATCH = 200;

/** Marks a batch of events that are over as ended. Returns whether there were any. */
export async function markEventsEnded({ db, now }) {
    const isOver = sql`status = 'scheduled' and ends_at <= ${now}`;
    const { numUpdatedRows } = await db
        .updateTable("events")
        .set({ status: "ended" })
        .where("id", "in", db.selectFrom("events").select("id").where(isOver).orderBy("ends_at").limit(BATCH))
        // Asked again of the locked row, which an edit may have just made longer.
        .where(isOver)
        .executeTakeFirst();
    return numUpdatedRows > 0n;
}

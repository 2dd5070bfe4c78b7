import { sql } from "../../platform/db/kysely.js";
import { replaceRecordedSecret } from "../../platform/db/secretCheck.js";
import { lockRows } from "../../subjects/locks/locks.js";
import { markClosed } from "../../subjects/polls/polls.js";

/** Under a new secret nobody's earlier vote is recognized, so polls with votes close. Gives how many did. */
export async function changeSecret(tx, secret) {
    await replaceRecordedSecret(tx.db, secret);
    const polls = await lockRows(
        tx,
        "polls",
        sql`(closes_at is null or closes_at > ${tx.now}) and exists (select 1 from votes where poll_id = polls.id)`,
    );
    for (const { id } of polls) await markClosed(tx, id);
    return polls.length;
}

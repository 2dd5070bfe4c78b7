import { DAY, MINUTE, shifted } from "../../../contract/time.js";
import { sql } from "../../platform/db/kysely.js";

const BATCH_SIZE = 20;
/** Longer than a batch can take before the transport's timeouts end it. */
const CLAIM_LIFE = 5 * MINUTE;
const FIRST_PAUSE = 5000;
const LONGEST_PAUSE = 5 * MINUTE;
const GIVE_UP_AFTER = 3 * DAY;

const selectDue = ({ db, now }, kind) =>
    db.selectFrom("mails").select("id").where("kind", "=", kind).where("due_at", "<=", now);

export const hasDueMail = async (ctx, kind) =>
    Boolean(await selectDue(ctx, kind).limit(1).executeTakeFirst());

export const isTooOld = (mail, now) => shifted(mail.created_at, GIVE_UP_AFTER) <= now;

/** A claim moves `due_at` ahead, so other servers pass the mail over, and it returns if this one dies. */
export const claimMails = (tx, kind) =>
    tx.db
        .updateTable("mails")
        .set({ due_at: shifted(tx.now, CLAIM_LIFE), tries: sql`tries + 1` })
        .where("id", "in", selectDue(tx, kind).orderBy("due_at").limit(BATCH_SIZE))
        // PostgreSQL checks this again on a row that another server has claimed meanwhile.
        .where("due_at", "<=", tx.now)
        .returningAll()
        .execute();

/** Deletes the finished mails. Each of the failed ones waits twice as long as it did last time. */
export async function settleMails({ db, now }, { finished, failed }) {
    const finishedIds = finished.map(({ id }) => id);
    if (finishedIds.length > 0) await db.deleteFrom("mails").where("id", "in", finishedIds).execute();
    for (const { id, tries } of failed) {
        const due_at = shifted(now, Math.min(FIRST_PAUSE * 2 ** (tries - 1), LONGEST_PAUSE));
        await db.updateTable("mails").set({ due_at }).where("id", "=", id).execute();
    }
}

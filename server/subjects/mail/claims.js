import { DAY, MINUTE, shifted } from "../../../contract/time.js";
import { sql } from "../../platform/db/kysely.js";
import { nextTryAfter } from "./backoff.js";
import { hasBounced, recordBounce } from "./bounces.js";

const BATCH_SIZE = 32;
/** Longer than a batch can take before the transport's timeouts end it. */
const CLAIM_LIFE = 5 * MINUTE;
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
        .returning(hasBounced(sql.ref("mails.address")).as("has_bounced"))
        .execute();

/** Whether some mail has been tried and is still queued. */
export const hasMailToRetry = async ({ db }) =>
    Boolean(await db.selectFrom("mails").select("id").where("tries", ">", 0).limit(1).executeTakeFirst());

export const mustRetry = ({ outcome }) => ["deferred", "failing"].includes(outcome);

/** Takes claimed mails, each with its `outcome`. One to be retried waits twice as long as it did last time. */
export async function settleMails(tx, mails) {
    const { db, now } = tx;
    const finishedIds = mails.filter((mail) => !mustRetry(mail)).map(({ id }) => id);
    if (finishedIds.length > 0) await db.deleteFrom("mails").where("id", "in", finishedIds).execute();
    for (const { address, outcome } of mails) if (outcome === "bounced") await recordBounce(tx, address);
    for (const { id, tries } of mails.filter(mustRetry)) {
        await db
            .updateTable("mails")
            .set({ due_at: nextTryAfter(tries, now) })
            .where("id", "=", id)
            .execute();
    }
}

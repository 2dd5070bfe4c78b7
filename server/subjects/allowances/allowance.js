import { hash } from "node:crypto";
import { Refusal } from "../../../contract/errors.js";
import { MINUTE, shifted } from "../../../contract/time.js";
import { sql } from "../../platform/db/kysely.js";

/*
 * Limits that hold across servers. An allowance is `{ name, max, per, refusal }`: each holder, such as an
 * address or a user's id, may spend `max` in the `per` milliseconds that follow their first use.
 */

// Hashed, so that the table is not a list of addresses.
const keyOf = ({ name }, holder) => hash("sha256", `${name}:${holder}`, "base64url");

/**
 * Spends `amount`, or refuses with how long to wait. It is undone with its transaction, so a try that
 * must count even when it fails needs a write of its own.
 */
export async function spendAllowance({ db, now }, allowance, holder, amount = 1) {
    const fresh = { used: amount, resets_at: shifted(now, allowance.per) };
    const hasReset = sql`allowances.resets_at <= ${now}`;
    const { used, resets_at } = await db
        .insertInto("allowances")
        .values({ key: keyOf(allowance, holder), ...fresh })
        .onConflict((conflict) =>
            conflict.column("key").doUpdateSet({
                used: sql`excluded.used + case when ${hasReset} then 0 else allowances.used end`,
                resets_at: sql`case when ${hasReset} then excluded.resets_at else allowances.resets_at end`,
            }),
        )
        .returning(["used", "resets_at"])
        .executeTakeFirstOrThrow();
    if (used <= allowance.max) return;
    const wait = describeWait(Date.parse(resets_at) - Date.parse(now));
    throw new Refusal("rate_limited", `${allowance.refusal} Try again in ${wait}.`);
}

export const resetAllowance = ({ db }, allowance, holder) =>
    db.deleteFrom("allowances").where("key", "=", keyOf(allowance, holder)).execute();

function describeWait(milliseconds) {
    const minutes = Math.ceil(milliseconds / MINUTE);
    if (minutes > 90) return `${Math.ceil(minutes / 60)} hours`;
    return minutes === 1 ? "a minute" : `${minutes} minutes`;
}

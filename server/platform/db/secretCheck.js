import { createHmac } from "node:crypto";
import { hasTable } from "./migrate.js";

/* The secret ties anonymous votes to their voters, so under another one people could vote twice. */

export const SECRET_CHECK = "secret_check";

const ADVICE =
    'Put the old one back in SECRET or DATA_DIR/secret: "turnout secret FILE" reads it from any backup. ' +
    'If it is lost, "turnout new-secret" closes the open polls and goes on without it.';

const fingerprintOf = (secret) => createHmac("sha256", secret).update(SECRET_CHECK).digest("hex");

/** Whether the data was made with this secret. Data that has recorded none yet takes any. */
export async function fitsSecret(db, secret) {
    if (!(await hasTable(db, SECRET_CHECK))) return true;
    const recorded = await db.selectFrom(SECRET_CHECK).select("fingerprint").executeTakeFirst();
    return !recorded || recorded.fingerprint === fingerprintOf(secret);
}

export async function requireSameSecret(db, secret) {
    if (!secret) throw new Error(`This data's secret is missing. ${ADVICE}`);
    if (!(await fitsSecret(db, secret))) throw new Error(`This data was made with another secret. ${ADVICE}`);
}

/** Records the secret, unless one is recorded already. */
export const recordSecret = (db, secret) =>
    db
        .insertInto(SECRET_CHECK)
        .values({ id: 1, fingerprint: fingerprintOf(secret) })
        .onConflict((conflict) => conflict.doNothing())
        .execute();

export async function replaceRecordedSecret(db, secret) {
    await db.deleteFrom(SECRET_CHECK).execute();
    await recordSecret(db, secret);
}

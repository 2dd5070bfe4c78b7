import { sql } from "../../platform/db/kysely.js";

/** A condition: the mail server has refused this address for good. */
export const hasBounced = (address) => sql`exists (select 1 from bounces where bounces.address = ${address})`;

/** A condition on a row of `users`, under that name or another: mail other than codes can go to them. */
export const takesMail = (users = "users") => sql`(${sql.ref(`${users}.email_confirmed`)}
    and ${sql.ref(`${users}.suspended_at`)} is null and not ${hasBounced(sql.ref(`${users}.email`))})`;

/** The same, for a user's id. */
export const mailReaches = (user) =>
    sql`exists (select 1 from users reader where reader.id = ${user} and ${takesMail("reader")})`;

export const recordBounce = ({ db, now }, address) =>
    db
        .insertInto("bounces")
        .values({ address, bounced_at: now })
        .onConflict((conflict) => conflict.doNothing())
        .execute();

/** For an address that has shown that it works, or whose account is gone. */
export const forgetBounce = ({ db }, address) =>
    db.deleteFrom("bounces").where("address", "=", address).execute();

import { v7 as newId } from "uuid";
import { ERRORS, Refusal } from "../../../contract/errors.js";
import { searchTextOf } from "../../platform/db/search.js";
import { lockUser } from "../locks/locks.js";
import { announceOwn } from "../news/announce.js";
import { imageUrl } from "./people.js";

export const presentUser = (user) => ({
    ...user,
    has_password: user.password_hash !== null,
    avatar_url: imageUrl(user.avatar_id),
});

export const findUser = ({ db }, userId) =>
    db.selectFrom("users").selectAll().where("id", "=", userId).executeTakeFirst();

/** The signed-in user's own row. */
export async function requireAccount(ctx, userId) {
    const user = await findUser(ctx, userId);
    if (!user) throw new Refusal("unauthorized");
    return user;
}

export const findUserByEmail = ({ db }, email) =>
    db.selectFrom("users").selectAll().where("email", "=", email).executeTakeFirst();

export async function createUser({ db, now }, { email, display_name, phone, password_hash }) {
    const user = await db
        .insertInto("users")
        .values({
            id: newId(),
            email,
            display_name,
            search_text: searchTextOf(display_name),
            phone: phone || null,
            password_hash,
            created_at: now,
        })
        .onConflict((conflict) => conflict.column("email").doNothing())
        .returningAll()
        .executeTakeFirst();
    if (!user) throw new Refusal("email_taken", undefined, { email: ERRORS.email_taken[1] });
    return user;
}

export async function updateUser(tx, userId, changes) {
    const user = { ...(await lockUser(tx, userId)), ...changes };
    announceOwn(tx, userId, "me");
    return tx.db
        .updateTable("users")
        .set({ ...changes, phone: user.phone || null, search_text: searchTextOf(user.display_name) })
        .where("id", "=", userId)
        .returningAll()
        .executeTakeFirstOrThrow();
}

export const markConfirmed = ({ db }, userId) =>
    db.updateTable("users").set({ email_confirmed: true }).where("id", "=", userId).execute();

export const deleteUser = ({ db }, userId) => db.deleteFrom("users").where("id", "=", userId).execute();

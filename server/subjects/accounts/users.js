import { v7 as newId } from "uuid";
import { ERRORS, Refusal } from "../../../contract/errors.js";
import { groupScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { searchTextOf } from "../../platform/db/search.js";
import { lockUser } from "../locks/locks.js";
import { hasBounced } from "../mail/bounces.js";
import { announceChange, announceOwn } from "../news/announce.js";
import { imageUrl } from "./people.js";

export const findUser = ({ db }, userId) =>
    db.selectFrom("users").selectAll().where("id", "=", userId).executeTakeFirst();

/** The signed-in user's own row. */
export const requireAccount = ({ db }, userId) =>
    db
        .selectFrom("users")
        .selectAll()
        .select(hasBounced(sql.ref("users.email")).as("email_bounced"))
        .where("id", "=", userId)
        .executeTakeFirstOrThrow(() => new Refusal("unauthorized"));

export async function viewAccount(ctx, userId) {
    const user = await requireAccount(ctx, userId);
    return {
        ...user,
        email_bounced: Boolean(user.email_bounced),
        has_password: user.password_hash !== null,
        avatar_url: imageUrl(user.avatar_id),
    };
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

async function setColumns(tx, userId, columns) {
    await tx.db.updateTable("users").set(columns).where("id", "=", userId).execute();
    announceOwn(tx, userId, "me");
}

export async function updateProfile(tx, userId, changes) {
    const { phone, display_name } = { ...(await lockUser(tx, userId)), ...changes };
    await setColumns(tx, userId, {
        ...changes,
        phone: phone || null,
        search_text: searchTextOf(display_name),
    });
    await announceProfile(tx, userId);
}

/** Their name, photo or shared contacts changed, so their groups' member lists did. */
async function announceProfile(tx, userId) {
    const memberships = await tx.db
        .selectFrom("group_members")
        .select("group_id")
        .where("user_id", "=", userId)
        .execute();
    for (const { group_id } of memberships) announceChange(tx, groupScope(group_id), "members");
}

export const markConfirmed = (tx, userId, { byInvite }) =>
    setColumns(tx, userId, { email_confirmed: true, confirmed_by_invite: byInvite });

export const isConfirmedByCode = (user) => user.email_confirmed && !user.confirmed_by_invite;

/** The new version ends the answer links that were mailed to the old address. */
export const replaceAddress = (tx, userId, email) =>
    setColumns(tx, userId, { email, address_version: sql`address_version + 1` });

export const setSuspendedAt = (tx, userId, suspended_at) => setColumns(tx, userId, { suspended_at });

export const deleteUser = ({ db }, userId) => db.deleteFrom("users").where("id", "=", userId).execute();

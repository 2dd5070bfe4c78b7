/** A session has one device, which goes with it. A phone that changes hands moves to its new user. */
export async function registerDevice({ db }, { token, platform }, { userId, sessionHash }) {
    const holder = { user_id: userId, session_hash: sessionHash, platform };
    await db.deleteFrom("device_tokens").where("session_hash", "=", sessionHash).execute();
    await db
        .insertInto("device_tokens")
        .values({ token, ...holder })
        .onConflict((conflict) => conflict.column("token").doUpdateSet(holder))
        .execute();
}

/* A target is a group or a thread, as `{ type, id }`. */

const rowOf = (user_id, { type, id }) => ({ user_id, target_type: type, target_id: id });

export async function hasMuted({ db }, userId, target) {
    const mutes = await db
        .selectFrom("mutes")
        .selectAll()
        .where(({ and }) => and(rowOf(userId, target)))
        .execute();
    return mutes.length > 0;
}

export const insertMute = ({ db }, userId, target) =>
    db
        .insertInto("mutes")
        .values(rowOf(userId, target))
        .onConflict((conflict) => conflict.doNothing())
        .execute();

export const deleteMute = ({ db }, userId, target) =>
    db
        .deleteFrom("mutes")
        .where(({ and }) => and(rowOf(userId, target)))
        .execute();

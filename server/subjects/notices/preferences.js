import { announceOwn } from "../news/announce.js";
import { NOTICE_TYPES } from "./types/index.js";

/** Whether each type of notice may show a banner and send mail. All may until they are switched off. */
export async function readPreferences({ db }, userId) {
    const rows = await db.selectFrom("notify_prefs").selectAll().where("user_id", "=", userId).execute();
    const off = rows.filter(({ enabled }) => !enabled).map(({ type }) => type);
    return Object.fromEntries(NOTICE_TYPES.map(({ type }) => [type, !off.includes(type)]));
}

/** Stores `changes`, such as `{ nudge: false }`, and leaves the other types as they are. */
export async function setPreferences(tx, userId, changes) {
    for (const { type } of NOTICE_TYPES.filter((each) => each.type in changes)) {
        const enabled = changes[type];
        await tx.db
            .insertInto("notify_prefs")
            .values({ user_id: userId, type, enabled })
            .onConflict((conflict) => conflict.columns(["user_id", "type"]).doUpdateSet({ enabled }))
            .execute();
    }
    for (const part of ["notify-prefs", "reminders"]) announceOwn(tx, userId, part);
}

import { NOTICE_TYPES } from "../../../contract/notices.js";
import { announceOwn } from "../news/announce.js";

/** Whether each type of notice may show a banner and send mail. All may until they are switched off. */
export async function readPreferences({ db }, userId) {
    const rows = await db.selectFrom("notify_prefs").selectAll().where("user_id", "=", userId).execute();
    const off = rows.filter(({ enabled }) => !enabled).map(({ type }) => type);
    return Object.fromEntries(NOTICE_TYPES.map((type) => [type, !off.includes(type)]));
}

/** Stores `changes`, such as `{ nudge: false }`, and leaves the other types as they are. */
export async function setPreferences(tx, userId, changes) {
    for (const [type, enabled] of Object.entries(changes)) {
        await tx.db
            .insertInto("notify_prefs")
            .values({ user_id: userId, type, enabled })
            .onConflict((conflict) => conflict.columns(["user_id", "type"]).doUpdateSet({ enabled }))
            .execute();
    }
    announceOwn(tx, userId, "notify-prefs");
}

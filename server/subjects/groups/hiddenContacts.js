import { groupScope } from "../../access/scopes.js";
import { announceChange } from "../news/announce.js";

const NOTHING_HIDDEN = { hide_email: false, hide_phone: false };

export const findHiddenContacts = async ({ db }, groupId, userId) =>
    (await db
        .selectFrom("hidden_contacts")
        .selectAll()
        .where("user_id", "=", userId)
        .where("group_id", "=", groupId)
        .executeTakeFirst()) ?? NOTHING_HIDDEN;

/** Stores whichever of the two is given. */
export async function hideContacts(tx, groupId, userId, { hide_email, hide_phone }) {
    if (hide_email === undefined && hide_phone === undefined) return;
    await tx.db
        .insertInto("hidden_contacts")
        .values({ group_id: groupId, user_id: userId, hide_email, hide_phone })
        .onConflict((conflict) =>
            conflict.columns(["user_id", "group_id"]).doUpdateSet({ hide_email, hide_phone }),
        )
        .execute();
    announceChange(tx, groupScope(groupId), "hidden-contacts", [userId]);
    announceChange(tx, groupScope(groupId), "members");
}

import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";

export const insertBlock = ({ db }, user_id, blocked_id) =>
    db
        .insertInto("blocks")
        .values({ user_id, blocked_id })
        .onConflict((conflict) => conflict.doNothing())
        .execute();

export const deleteBlock = ({ db }, userId, blockedId) =>
    db.deleteFrom("blocks").where("user_id", "=", userId).where("blocked_id", "=", blockedId).execute();

const BY_NAME = { by: { "users.search_text": KEY.text, "blocks.blocked_id": KEY.text } };

export async function listBlocks({ db }, userId, page) {
    const blocked = db
        .selectFrom("blocks")
        .innerJoin("users", "users.id", "blocks.blocked_id")
        .select([...PERSON_COLUMNS, "users.search_text", "blocks.blocked_id"])
        .where("blocks.user_id", "=", userId);
    return mapPage(await pageThrough(blocked, BY_NAME, page), presentPerson);
}

import { randomUUID } from "node:crypto";
import { Refusal } from "../../../contract/errors.js";
import { seesGroup } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";

export const deleteImageOf = ({ db }, ownerId) =>
    db.deleteFrom("images").where("owner_id", "=", ownerId).execute();

/** Stores the picture in place of the user's or the group's present one, and gives its id. Null stores none. */
export async function replaceImage(tx, ownerId, content) {
    const id = content && randomUUID();
    await deleteImageOf(tx, ownerId);
    if (id) await tx.db.insertInto("images").values({ id, owner_id: ownerId, content }).execute();
    return id;
}

// An avatar's id is random and only ever given out beside its owner's name, so it follows the rules for names.
const selectImage = prepared((db, { id, userId }) =>
    db
        .selectFrom("images")
        .leftJoin("groups", "groups.id", "images.owner_id")
        .select("images.content")
        .where("images.id", "=", id)
        .where(sql`(groups.id is null or ${seesGroup(userId)})`),
);

export async function readImage({ db }, id, userId) {
    const [image] = await selectImage(db, { id, userId });
    if (!image) throw new Refusal("not_found");
    return image.content;
}

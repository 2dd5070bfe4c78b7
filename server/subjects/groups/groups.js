import { v7 as newId } from "uuid";
import { searchTextOf } from "../../platform/db/search.js";

export const findGroup = ({ db }, id) =>
    db.selectFrom("groups").selectAll().where("id", "=", id).executeTakeFirst();

export const insertGroup = ({ db, now }, group) =>
    db
        .insertInto("groups")
        .values({
            ...group,
            id: newId(),
            search_text: searchTextOf(group.name, group.description),
            created_at: now,
        })
        .returningAll()
        .executeTakeFirstOrThrow();

export function updateGroup({ db }, group, edits) {
    const { name, description } = { ...group, ...edits };
    return db
        .updateTable("groups")
        .set({ ...edits, search_text: searchTextOf(name, description) })
        .where("id", "=", group.id)
        .execute();
}

import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { FORMER_MEMBER } from "../../../contract/words.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";

/** `item` is the locked group or event. */
export const addUpdate = ({ db, now }, item, { authorId, body }) =>
    db
        .insertInto("updates")
        .values({
            id: newId(),
            scope_id: item.id,
            number: sql`(select coalesce(max(number), 0) + 1 from updates where scope_id = ${item.id})`,
            era: item.era,
            author_id: authorId,
            body,
            created_at: now,
        })
        .returningAll()
        .executeTakeFirstOrThrow();

/** The updates of a scope that someone with this standing may read. */
const isReadable = (scope, { first_era }) => sql`scope_id = ${scope.id} and era >= ${first_era}`;

const selectUpdates = (db, scope, standing) =>
    db
        .selectFrom("updates")
        .leftJoin("users", "users.id", "updates.author_id")
        .select(["updates.id", "number", "body", "updates.created_at"])
        .select(sql`coalesce(users.display_name, ${FORMER_MEMBER})`.as("author_name"))
        .where(isReadable(scope, standing));

const NEWEST_FIRST = { by: { number: KEY.number }, descending: true };

export const listUpdates = ({ db }, scope, standing, page) =>
    pageThrough(selectUpdates(db, scope, standing), NEWEST_FIRST, page);

const takenDown = () => new Refusal("not_found", "That update has been taken down.");

export const viewUpdate = ({ db }, scope, standing, id) =>
    selectUpdates(db, scope, standing).where("updates.id", "=", id).executeTakeFirstOrThrow(takenDown);

export const deleteUpdate = ({ db }, scope, standing, id) =>
    db
        .deleteFrom("updates")
        .where("id", "=", id)
        .where(isReadable(scope, standing))
        .returning("id")
        .executeTakeFirstOrThrow(takenDown);

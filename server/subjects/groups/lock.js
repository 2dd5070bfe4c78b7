import { Refusal } from "../../../contract/errors.js";
import { sql } from "../../platform/db/kysely.js";

export const findGroup = ({ db }, id) =>
    db.selectFrom("groups").selectAll().where("id", "=", id).executeTakeFirst();

/** The group's row, locked until the commit. Lock a group before its events, and check access after. */
export const lockGroup = ({ db }, id) =>
    db
        .updateTable("groups")
        .set({ member_count: sql.ref("member_count") })
        .where("id", "=", id)
        .returningAll()
        .executeTakeFirstOrThrow(() => new Refusal("not_found"));

import { sql } from "../../platform/db/kysely.js";

/** The rows of those of the polls that exist, locked until the commit. */
export const lockPolls = ({ db }, ids) =>
    db
        .updateTable("polls")
        .set({ closes_at: sql.ref("closes_at") })
        .where("id", "in", ids)
        .returningAll()
        .execute();

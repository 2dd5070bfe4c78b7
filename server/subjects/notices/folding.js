import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";

/** Adds to a notice that stands for several answers, and marks it unread. */
export const foldIntoNotice = prepared((db, { id, body, added }) =>
    db
        .updateTable("notices")
        .set({ body, read: false, others: sql`others + ${added}` })
        .where("id", "=", id),
);

import { sql } from "../../platform/db/kysely.js";
import { prepared, slotsFor } from "../../platform/db/prepared.js";

/** Adds to a notice that stands for several answers, and marks it unread. */
export const foldIntoNotice = prepared((db, { id, body, added }) =>
    db
        .updateTable("notices")
        .set({ body, read: false, others: sql`others + ${added}` })
        .where("id", "=", id),
);

/** Gives a notice that stands for several answers its new words. */
export const rewriteNotice = prepared((db, { id }) =>
    db
        .updateTable("notices")
        .set(slotsFor(["actor_id", "named_id", "body", "data", "read"]))
        .where("id", "=", id),
);

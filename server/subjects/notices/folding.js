import { prepared, slotsFor } from "../../platform/db/prepared.js";

/** Gives a notice that stands for several answers its new words. */
export const rewriteNotice = prepared((db, { id }) =>
    db
        .updateTable("notices")
        .set(slotsFor(["actor_id", "named_id", "body", "data", "read"]))
        .where("id", "=", id),
);

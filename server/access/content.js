import { Refusal } from "../../contract/errors.js";
import { requireJoined } from "./standing.js";

/* Polls and task lists belong to a scope: each row has `scope_type`, `scope_id` and `era`. */

export const scopeOf = ({ scope_type, scope_id }) => ({ type: scope_type, id: scope_id });

/** Someone who joined after an opening does not see what was made before it. */
export const isBeforeTheirTime = (row, standing) => row.era < standing.first_era;

/** Their standing in the row's scope, if the row exists and they may read it. */
export async function requireReader(ctx, row, userId) {
    if (!row) throw new Refusal("not_found");
    const standing = await requireJoined(ctx, scopeOf(row), userId);
    if (isBeforeTheirTime(row, standing)) throw new Refusal("not_found");
    return standing;
}

export async function requireManager(ctx, row, userId) {
    const standing = await requireReader(ctx, row, userId);
    if (!standing.organizes) throw new Refusal("forbidden");
    return standing;
}

/** A query for those of the scope's rows in `table` that someone of this standing may read. */
export const selectReadable = (db, table, scope, standing) =>
    db.selectFrom(table).selectAll().where("scope_id", "=", scope.id).where("era", ">=", standing.first_era);

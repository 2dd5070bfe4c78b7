import { sql } from "../platform/db/kysely.js";
import { prepared } from "../platform/db/prepared.js";

/** A condition. Each of the two is an id, or a column as `sql.ref(...)`. */
export const hasBlocked = (blocker, other) =>
    sql`exists (select 1 from blocks where blocks.user_id = ${blocker} and blocks.blocked_id = ${other})`;

const selectBlockers = prepared((db, { userId }) =>
    db.selectFrom("blocks").select("user_id").where("blocked_id", "=", userId),
);

/** The ids of those who have blocked this person. */
export const findBlockers = async ({ db }, userId) =>
    (await selectBlockers(db, { userId })).map(({ user_id }) => user_id);

export const isBlocking = async (ctx, userId, otherId) => (await findBlockers(ctx, otherId)).includes(userId);

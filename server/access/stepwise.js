import { sql } from "../platform/db/kysely.js";
import { anyOf } from "./relations.js";

/** A query for the next `count` people in any of the relations, by id. Its cost does not grow with the crowd. */
export function nextAmong(relations, after, count) {
    const next = (people) => sql`select user_id from (select user_id from ${people} candidates
        where user_id > ${after} order by user_id limit ${sql.lit(count)}) page`;
    return next(anyOf(relations.map((relation) => next(sql`(${relation})`))));
}

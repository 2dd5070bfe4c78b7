import { sql } from "../platform/db/kysely.js";
import { isMemberOf } from "./policy.js";
import { answerers, anyOf, groupOrganizers, guests, host, keptMembers } from "./relations.js";

/* The numbers with which a form says, before saving, who gains or loses sight. */

const countWhere = (condition) => sql`cast(count(case when ${condition} then 1 end) as integer)`;

/** All members less the few who have another way in or are kept out, so a large group costs no more. */
export function measureEventReach({ db }, eventId) {
    const exceptions = anyOf([
        ...[host, groupOrganizers, guests, keptMembers].map((tie) => tie(eventId)),
        sql`${answerers(eventId)} and status <> 'not_going'`,
        sql`select user_id from removals where target_id = ${eventId}`,
    ]);
    const isMember = isMemberOf(sql.ref("events.group_id"), sql.ref("people.user_id"));
    const others = sql`groups.member_count - (select count(*) from ${exceptions} people where ${isMember})`;
    return db
        .selectFrom("events")
        .leftJoin("groups", "groups.id", "events.group_id")
        .select(sql`coalesce(${others}, 0)`.as("other_members"))
        .where("events.id", "=", eventId)
        .executeTakeFirstOrThrow();
}

export const measureGroupReach = ({ db, now }, groupId) =>
    db
        .selectFrom("events")
        .select([
            countWhere(sql`visibility = 'open'`).as("open_events"),
            countWhere(sql`visibility = 'private'`).as("private_events"),
        ])
        .where("group_id", "=", groupId)
        .where("ends_at", ">", now)
        .where("status", "=", "scheduled")
        .executeTakeFirstOrThrow();

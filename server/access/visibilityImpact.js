import { sql } from "../platform/db/kysely.js";
import { isMemberOf } from "./policy.js";
import { anyOf, eventOrganizers, guests, interested, keptMembers, removed } from "./relations.js";

/* The numbers with which a form says, before saving, who gains or loses sight. */

const countWhere = (condition) => sql`cast(count(case when ${condition} then 1 end) as integer)`;

export async function measureEventImpact({ db }, eventId) {
    const isMember = isMemberOf(sql.ref("events.group_id"), sql.ref("people.user_id"));
    const countMembersAmong = (relations) =>
        sql`(select count(*) from ${anyOf(relations)} people where ${isMember})`;
    // All members less the few who have a way in of their own or are kept out, so a large group costs no more.
    const exceptions = [...eventOrganizers(eventId), guests(eventId), interested(eventId), removed(eventId)];
    const others = sql`groups.member_count - ${countMembersAmong([...exceptions, keptMembers(eventId)])}`;
    const { other_members, kept_members_up_to } = await db
        .selectFrom("events")
        .leftJoin("groups", "groups.id", "events.group_id")
        .select([sql`coalesce(${others}, 0)`.as("other_members"), "kept_members_up_to"])
        .where("events.id", "=", eventId)
        .executeTakeFirstOrThrow();
    return { other_members, keeps_members: kept_members_up_to !== null };
}

export const measureGroupImpact = ({ db, now }, groupId) =>
    db
        .selectFrom("events")
        .select([
            countWhere(sql`visibility = 'open'`).as("open_events"),
            countWhere(sql`visibility = 'private'`).as("private_events"),
            sql`(select count(*) from events where group_id = ${groupId} and kept_members_up_to is not null)`.as(
                "kept_events",
            ),
        ])
        .where("group_id", "=", groupId)
        .where("ends_at", ">", now)
        .where("status", "=", "scheduled")
        .executeTakeFirstOrThrow();

import { firstEraInEvent } from "../../access/history.js";
import { barredFromEvent, hasAnswered, isGuest, joinedGroup, seesEvent } from "../../access/policy.js";
import { coHosts, isAmong } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";

/* A co-host runs one event, and gains nothing in its group. */

export async function listCoHosts({ db }, eventId) {
    const people = await db
        .selectFrom("users")
        .select(PERSON_COLUMNS)
        .where(sql`users.id in (${coHosts(eventId)})`)
        .orderBy("users.search_text")
        .execute();
    return people.map(presentPerson);
}

/** Anyone but the host who has answered or accepted, or is a member of the event's group if that is private. */
export async function canCoHost({ db }, eventId, userId) {
    const isInPrivateGroup = sql`exists (select 1 from groups
        where groups.id = events.group_id and groups.visibility = 'private' and ${joinedGroup(userId)})`;
    const hasComeIn = sql`(${seesEvent(userId)} and (${hasAnswered(userId)} or ${isGuest(userId)}))`;
    const event = await db
        .selectFrom("events")
        .select("id")
        .where("id", "=", eventId)
        .where(sql`(${hasComeIn} or ${isInPrivateGroup} or ${isAmong(userId, coHosts(eventId))})`)
        .where(sql`not ${barredFromEvent(userId)} and host_id is distinct from ${userId}`)
        .executeTakeFirst();
    return Boolean(event);
}

/** They go on reading from where they could already. */
export const addCoHost = ({ db }, eventId, userId) =>
    db
        .insertInto("event_hosts")
        .columns(["event_id", "event_ends_at", "user_id", "first_era"])
        .expression(
            sql`select id, ends_at, ${userId}, ${firstEraInEvent(userId)} from events where id = ${eventId}`,
        )
        .execute();

/** Returns whether they were one. */
export async function deleteCoHost({ db }, eventId, userId) {
    const { numDeletedRows } = await db
        .deleteFrom("event_hosts")
        .where("event_id", "=", eventId)
        .where("user_id", "=", userId)
        .executeTakeFirst();
    return numDeletedRows > 0n;
}

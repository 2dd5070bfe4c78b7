import { sql } from "../platform/db/kysely.js";
import { belongsToEvent, isKeptMember, isMemberOf } from "./policy.js";

/*
 * A tie is a query for the `user_id` of people who have one kind of link to a group or an event. Ties only
 * say whom to ask the policy about. Each follows an index in order of user id.
 */

const groupOf = (eventId) => sql`(select group_id from events where id = ${eventId})`;

const members = (groupId) => sql`select user_id from group_members where group_id = ${groupId}`;

export const host = (eventId) =>
    sql`select host_id as user_id from events where id = ${eventId} and host_id is not null`;

export const answerers = (eventId) => sql`select user_id from rsvps where event_id = ${eventId}`;

export const guests = (eventId) => sql`select user_id from event_guests where event_id = ${eventId}`;

export const groupMembers = (eventId) => members(groupOf(eventId));

export const keptMembers = (eventId) =>
    sql`select user_id from events, group_members m where events.id = ${eventId} and ${isKeptMember}`;

export const groupOrganizers = (eventId) => sql`${groupMembers(eventId)} and role <> 'member'`;

/** For each type of scope: its table, the ties that hold all its people, and the rule that picks them out. */
export const SCOPES = {
    group: {
        table: "groups",
        ties: (id) => [members(id)],
        belongs: (user) => isMemberOf(sql.ref("groups.id"), user),
    },
    event: {
        table: "events",
        ties: (id) => [host, answerers, guests, groupMembers].map((tie) => tie(id)),
        belongs: belongsToEvent,
    },
};

/** Everyone with any of the ties, once each. */
export const anyOf = (ties) => sql`(${sql.join(ties, sql` union `)})`;

/** A query for the `user_id` of the scope's people. */
export function selectPeopleOf(db, { type, id }) {
    const { table, ties, belongs } = SCOPES[type];
    return db
        .selectFrom([anyOf(ties(id)).as("people"), table])
        .select("people.user_id")
        .where(`${table}.id`, "=", id)
        .where(belongs(sql.ref("people.user_id")));
}

/** A condition: no opening of a group hides from this person what was made in the scope at `time`. */
export const seesHistoryOf = (scopeId, user, time) => sql`not exists (select 1 from group_members m
    where m.group_id = ${scopeId} and m.user_id = ${user} and m.history_from > ${time})`;

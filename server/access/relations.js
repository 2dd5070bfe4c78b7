import { ORGANIZER_ROLES, ROLES } from "../../contract/groups.js";
import { INTERESTED } from "../../contract/rsvps.js";
import { sql } from "../platform/db/kysely.js";

/*
 * Each way in which a person can be linked to a group or an event, stated once, as a query for `user_id` that
 * follows an index in that order. Each lists the roles or answers that count, so an unknown one gives nothing.
 */

/** In place of an id: the row of `groups` or `events` that the enclosing query is at. */
export const THIS_GROUP = sql.ref("groups.id");
export const THIS_EVENT = sql.ref("events.id");

const columnOf = (eventId, column) =>
    eventId === THIS_EVENT
        ? sql.ref(`events.${column}`)
        : sql`(select ${sql.ref(column)} from events where id = ${eventId})`;

/** With literals, because a partial index is not used for bound values. */
export const isOneOf = (column, values) =>
    sql`${sql.ref(column)} in (${sql.join(values.map((value) => sql.lit(value)))})`;

const withRole = (roles) => (groupId) =>
    sql`select m.user_id from group_members m where m.group_id = ${groupId} and ${isOneOf("m.role", roles)}`;

export const members = withRole(ROLES);

export const groupOrganizers = withRole(ORGANIZER_ROLES);

/** Asking to join gives nothing. */
export const requesters = (groupId) =>
    sql`select q.user_id from group_requests q where q.group_id = ${groupId}`;

export const removed = (itemId) => sql`select x.user_id from removals x where x.target_id = ${itemId}`;

export const groupMembers = (eventId) => members(columnOf(eventId, "group_id"));

/** The members who kept the event when its group opened. */
export const keptMembers = (eventId) => sql`${groupMembers(eventId)}
    and ${columnOf(eventId, "kept_members_up_to")} is not null
    and m.join_number <= ${columnOf(eventId, "kept_members_up_to")}`;

export const guests = (eventId) => sql`select g.user_id from event_guests g where g.event_id = ${eventId}`;

/** A name that an organizer put on the list is nobody who could see or be told anything. */
export const answerers = (eventId) =>
    sql`select r.user_id from rsvps r where r.event_id = ${eventId} and r.has_account`;

export const interested = (eventId) => sql`${answerers(eventId)} and ${isOneOf("r.status", INTERESTED)}`;

const host = (eventId) =>
    sql`select ${columnOf(eventId, "host_id")} as user_id where ${columnOf(eventId, "host_id")} is not null`;

export const coHosts = (eventId) => sql`select h.user_id from event_hosts h where h.event_id = ${eventId}`;

/* These three are lists of relations. */

export const hosts = (eventId) => [host(eventId), coHosts(eventId)];

/** They can also appoint co-hosts and delete the event. */
export const seniorOrganizers = (eventId) => [host(eventId), groupOrganizers(columnOf(eventId, "group_id"))];

export const eventOrganizers = (eventId) => [...seniorOrganizers(eventId), coHosts(eventId)];

/** Everyone in any of the relations, once each. */
export const anyOf = (relations) => sql`(${sql.join(relations, sql` union `)})`;

/** A condition: the user is in any of the relations. */
export const isAmong = (user, ...relations) =>
    sql`(${sql.join(
        relations.map(
            (people) => sql`exists (select 1 from (${people}) linked where linked.user_id = ${user})`,
        ),
        sql` or `,
    )})`;

/**
 * The same relations from the person's side: a query for the ids of the events that they host, are a guest of
 * or mean to attend. `isInTime(end)` narrows it by the column that holds the event's end.
 */
export const eventsLinkedTo = (user, isInTime = () => sql`true`) => sql`
    select id from events where host_id = ${user} and ${isInTime(sql.ref("ends_at"))}
    union all select event_id from event_hosts where user_id = ${user} and ${isInTime(sql.ref("event_ends_at"))}
    union all select event_id from event_guests where user_id = ${user} and ${isInTime(sql.ref("event_ends_at"))}
    union all select event_id from rsvps
        where user_id = ${user} and ${isInTime(sql.ref("event_ends_at"))} and ${isOneOf("status", INTERESTED)}`;

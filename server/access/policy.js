import { sql } from "../platform/db/kysely.js";

/*
 * Who may see and do what. Each rule is a condition on a row of `groups` or `events`, so single reads,
 * lists, sockets and mail all ask the same question. `user` is an id, or a column as `sql.ref(...)`.
 */

const eventColumn = { id: sql.ref("events.id"), group: sql.ref("events.group_id") };

export const isMemberOf = (group, user) => sql`exists (
    select 1 from group_members m where m.group_id = ${group} and m.user_id = ${user})`;

const isOrganizerOf = (group, user) => sql`exists (
    select 1 from group_members m where m.group_id = ${group} and m.user_id = ${user} and m.role <> 'member')`;

export const wasRemovedFrom = (target, user) => sql`exists (
    select 1 from removals x where x.target_id = ${target} and x.user_id = ${user})`;

/**
 * For a row `m` of `group_members`: the group's opening made them a guest of the event. Whoever joins later
 * has that opening's time, or a later one's, as their `history_from`.
 */
export const isKeptMember = sql`m.group_id = events.group_id
    and events.members_until is not null and coalesce(m.history_from < events.members_until, true)`;

export const isGuest = (user) => sql`(
    exists (select 1 from event_guests g where g.event_id = events.id and g.user_id = ${user})
    or exists (select 1 from group_members m where m.user_id = ${user} and ${isKeptMember}))`;

export const isInterested = (user) => sql`exists (
    select 1 from rsvps r where r.event_id = events.id and r.user_id = ${user} and r.status <> 'not_going')`;

/** Its name, description, cover and size. */
export const seesGroup = (user) => sql`(groups.deleted_at is null
    and (groups.visibility = 'open' or ${isMemberOf(sql.ref("groups.id"), user)}))`;

/** Its members, chat, polls and tasks too. */
export const joinedGroup = (user) => sql`(groups.deleted_at is null
    and ${isMemberOf(sql.ref("groups.id"), user)})`;

export const organizesEvent = (user) => sql`(coalesce(events.host_id = ${user}, false)
    or ${isOrganizerOf(eventColumn.group, user)})`;

/** Removal from the group bars its events too, unless a later invite made the person a guest. */
export const barredFromEvent = (user) => sql`((${wasRemovedFrom(eventColumn.id, user)}
        or (${wasRemovedFrom(eventColumn.group, user)} and not ${isGuest(user)}))
    and not ${organizesEvent(user)})`;

const isInAudience = (user) => sql`(${isGuest(user)}
    or ((events.visibility = 'open' or events.audience = 'group') and ${isMemberOf(eventColumn.group, user)}))`;

/** Its details and counts. */
export const seesEvent = (user) => sql`(events.deleted_at is null and (
    events.visibility = 'open'
    or (${isInAudience(user)} and not ${wasRemovedFrom(eventColumn.id, user)})
    or ${organizesEvent(user)}))`;

/** They are one of its people. This outlasts the event's deletion, so that they can be told of it. */
export const belongsToEvent = (user) => sql`(
    (((events.visibility = 'open' and ${isInterested(user)}) or ${isInAudience(user)})
        and not ${barredFromEvent(user)})
    or ${organizesEvent(user)})`;

/** Its names, discussion, polls and tasks too. Whoever has joined also sees it. */
export const joinedEvent = (user) => sql`(events.deleted_at is null and ${belongsToEvent(user)})`;

/** A rule as a column of 1 or 0. Only as a condition does SQLite skip the lookups that cannot change it. */
export const whether = (rule) => sql`case when ${rule} then 1 else 0 end`;

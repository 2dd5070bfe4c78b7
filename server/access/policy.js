import { sql } from "../platform/db/kysely.js";
import {
    answerers,
    eventOrganizers,
    groupOrganizers,
    guests,
    interested,
    isAmong,
    keptMembers,
    members,
    removed,
    seniorOrganizers,
    THIS_EVENT,
    THIS_GROUP,
} from "./relations.js";

/*
 * Who may see and do what. Each rule is a condition on a row of `groups` or `events`, so single reads,
 * lists, sockets and mail all ask the same question. `user` is an id, or a column as `sql.ref(...)`.
 */

const ITS_GROUP = sql.ref("events.group_id");

export const isMemberOf = (group, user) => isAmong(user, members(group));

export const wasRemovedFrom = (item, user) => isAmong(user, removed(item));

export const isGuest = (user) => isAmong(user, guests(THIS_EVENT), keptMembers(THIS_EVENT));

export const isInterested = (user) => isAmong(user, interested(THIS_EVENT));

export const hasAnswered = (user) => isAmong(user, answerers(THIS_EVENT));

/** Its name, description, cover and size. */
export const seesGroup = (user) => sql`(groups.deleted_at is null
    and (groups.visibility = 'open' or ${isMemberOf(THIS_GROUP, user)}))`;

/** Its members, chat, polls and tasks too. */
export const joinedGroup = (user) => sql`(groups.deleted_at is null and ${isMemberOf(THIS_GROUP, user)})`;

export const organizesGroup = (user) => isAmong(user, groupOrganizers(THIS_GROUP));

export const mayCreateEvents = (
    user,
) => sql`((groups.members_create_events and ${isMemberOf(THIS_GROUP, user)})
    or ${organizesGroup(user)})`;

export const organizesEvent = (user) => isAmong(user, ...eventOrganizers(THIS_EVENT));

export const isSeniorOrganizer = (user) => isAmong(user, ...seniorOrganizers(THIS_EVENT));

/** Anyone can join an open group and host there, so only the group's organizers may call on all its members. */
export const mayAskMembers = (user) => sql`(${isAmong(user, groupOrganizers(ITS_GROUP))}
    or exists (select 1 from groups its where its.id = events.group_id and its.visibility = 'private'))`;

/** Removal from the group bars its events too, unless a later invite made the person a guest. */
export const barredFromEvent = (user) => sql`((${wasRemovedFrom(THIS_EVENT, user)}
        or (${wasRemovedFrom(ITS_GROUP, user)} and not ${isGuest(user)}))
    and not ${organizesEvent(user)})`;

const isInAudience = (user) => sql`(
    ((events.visibility = 'open' or events.audience = 'group') and ${isMemberOf(ITS_GROUP, user)})
    or ${isGuest(user)})`;

/** Its details and counts. */
export const seesEvent = (user) => sql`(events.deleted_at is null and (
    events.visibility = 'open'
    or (${isInAudience(user)} and not ${wasRemovedFrom(THIS_EVENT, user)})
    or ${organizesEvent(user)}))`;

/** They are one of its people. This outlasts the event's deletion, so that they can be told of it. */
export const belongsToEvent = (user) => sql`(
    ((${isInAudience(user)} or (events.visibility = 'open' and ${isInterested(user)}))
        and not ${barredFromEvent(user)})
    or ${organizesEvent(user)})`;

/** Its names, discussion, polls and tasks too. Whoever has joined also sees it. */
export const joinedEvent = (user) => sql`(events.deleted_at is null and ${belongsToEvent(user)})`;

/** A rule as a column of 1 or 0. Only as a condition does SQLite skip the lookups that cannot change it. */
export const whether = (rule) => sql`case when ${rule} then 1 else 0 end`;

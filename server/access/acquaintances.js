import { ROLES } from "../../contract/groups.js";
import { INTERESTED } from "../../contract/rsvps.js";
import { sql } from "../platform/db/kysely.js";
import { joinedEvent, joinedGroup, organizesEvent, organizesGroup } from "./policy.js";
import { eventsLinkedTo, isOneOf } from "./relations.js";

/* The people whom someone may invite by name: those with whom they share a group or an event. */

const shareAGroup = (user, other, counts) => sql`exists (
    select 1 from group_members mine join groups on groups.id = mine.group_id
    where mine.user_id = ${user} and ${joinedGroup(user)} and ${joinedGroup(other)} and ${counts})`;

/** Being in its group is not enough: anyone can host in an open group, and would then know all its members. */
const shareAnEvent = (user, other, counts) => sql`exists (select 1 from events
    where events.id in (${eventsLinkedTo(other)}) and ${joinedEvent(user)} and ${joinedEvent(other)} and ${counts})`;

export const knows = (user, other) =>
    sql`(${shareAGroup(user, other, sql`true`)} or ${shareAnEvent(user, other, sql`true`)})`;

const isClosedEvent = sql`(events.visibility = 'private' and (events.audience = 'invited'
    or exists (select 1 from groups its where its.id = events.group_id and its.visibility = 'private')))`;

/** Through something that the user organizes, or that a stranger could not walk into. */
export const knowsWell = (user, other) => sql`(
    ${shareAGroup(user, other, sql`(groups.visibility = 'private' or ${organizesGroup(user)})`)}
    or ${shareAnEvent(user, other, sql`(${isClosedEvent} or ${organizesEvent(user)})`)})`;

/** A query for the `user_id` of those whom the user knows from their groups, and from events that ended after `since`. */
export function acquaintancesOf(user, since) {
    const myGroups = sql`select groups.id from group_members mine join groups on groups.id = mine.group_id
        where mine.user_id = ${user} and ${joinedGroup(user)}`;
    const myEvents = sql`select id from events where ${joinedEvent(user)} and id in (
        ${eventsLinkedTo(user, (end) => sql`${end} > ${since}`)})`;
    return sql`select user_id from group_members where group_id in (${myGroups}) and ${isOneOf("role", ROLES)}
        union select host_id from events where id in (${myEvents})
        union select user_id from event_hosts where event_id in (${myEvents})
        union select user_id from event_guests where event_id in (${myEvents})
        union select user_id from rsvps
            where event_id in (${myEvents}) and has_account and ${isOneOf("status", INTERESTED)}`;
}

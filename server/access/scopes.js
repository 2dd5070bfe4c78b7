import { sql } from "../platform/db/kysely.js";
import { firstEraInEvent, firstEraInGroup } from "./history.js";
import { belongsToEvent, isMemberOf } from "./policy.js";
import {
    answerers,
    anyOf,
    eventOrganizers,
    groupMembers,
    groupOrganizers,
    guests,
    hosts,
    members,
    THIS_GROUP,
} from "./relations.js";

/* A scope is a group or an event, as `{ type, id }`: the thing that invites, chats, polls and tasks belong to. */

export const eventScope = (id) => ({ type: "event", id });

export const groupScope = (id) => ({ type: "group", id });

/**
 * For each type of scope: its table, the `relations` that hold all its people, and the rule that picks them
 * out. Relations only say whom to ask the policy about.
 */
export const SCOPES = {
    group: {
        table: "groups",
        relations: (id) => [members(id)],
        organizers: (id) => [groupOrganizers(id)],
        belongs: (user) => isMemberOf(THIS_GROUP, user),
        firstEra: firstEraInGroup,
    },
    event: {
        table: "events",
        relations: (id) => [...hosts(id), answerers(id), guests(id), groupMembers(id)],
        organizers: eventOrganizers,
        belongs: belongsToEvent,
        firstEra: firstEraInEvent,
    },
};

/** A condition on the scope's row: the user is one of its people, and may read what was written in `era`. */
export const readsEra = (type, user, era) =>
    sql`(${SCOPES[type].belongs(user)} and ${SCOPES[type].firstEra(user)} <= ${era})`;

/** A query for the `user_id` of those people. */
export function selectReadersOf(db, { type, id }, era) {
    const { table, relations } = SCOPES[type];
    return db
        .selectFrom([anyOf(relations(id)).as("people"), table])
        .select("people.user_id")
        .where(`${table}.id`, "=", id)
        .where(readsEra(type, sql.ref("people.user_id"), era));
}

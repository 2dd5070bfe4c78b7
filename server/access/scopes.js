import { Refusal } from "../../contract/errors.js";
import { sql } from "../platform/db/kysely.js";
import { prepared } from "../platform/db/prepared.js";
import {
    barredFromEvent,
    joinedEvent,
    joinedGroup,
    organizesEvent,
    seesEvent,
    seesGroup,
    whether,
} from "./policy.js";

/* A scope is a group or an event, as `{ type, id }`: the thing that invites, chats, polls and tasks belong to. */

/** No row, if they cannot see the event. */
export const selectEventStanding = (db, id, userId) =>
    db
        .selectFrom("events")
        .select([
            "events.title",
            whether(joinedEvent(userId)).as("joined"),
            whether(organizesEvent(userId)).as("organizes"),
            whether(barredFromEvent(userId)).as("barred"),
        ])
        .where("events.id", "=", id)
        .where(seesEvent(userId));

const selectStanding = {
    group: prepared((db, { id, userId }) =>
        db
            .selectFrom("groups")
            .leftJoin("group_members as me", (join) =>
                join.onRef("me.group_id", "=", "groups.id").on("me.user_id", "=", userId),
            )
            .select(["groups.name as title", "me.role", "me.history_from"])
            .select([whether(joinedGroup(userId)).as("joined"), sql`me.role <> 'member'`.as("organizes")])
            .where("groups.id", "=", id)
            .where(seesGroup(userId)),
    ),
    event: prepared((db, { id, userId }) => selectEventStanding(db, id, userId)),
};

/** Someone's standing in a scope: `{ title, joined, organizes, ... }`, or undefined if they cannot see it. */
export async function findStanding({ db }, { type, id }, userId) {
    const [row] = await selectStanding[type](db, { id, userId });
    if (!row) return undefined;
    const { joined, organizes, barred } = row;
    return { ...row, joined: Boolean(joined), organizes: Boolean(organizes), barred: Boolean(barred) };
}

/** Their standing, if they see the scope. What someone may not see answers exactly as an unknown id does. */
export async function requireSight(ctx, scope, userId) {
    const standing = await findStanding(ctx, scope, userId);
    if (!standing) throw new Refusal("not_found");
    return standing;
}

export async function requireJoined(ctx, scope, userId) {
    const standing = await requireSight(ctx, scope, userId);
    if (!standing.joined) throw new Refusal("forbidden", `Join this ${scope.type} first.`);
    return standing;
}

export async function requireOrganizer(ctx, scope, userId) {
    const standing = await requireSight(ctx, scope, userId);
    if (!standing.organizes) throw new Refusal("forbidden");
    return standing;
}

export const eventScope = (id) => ({ type: "event", id });

export const groupScope = (id) => ({ type: "group", id });

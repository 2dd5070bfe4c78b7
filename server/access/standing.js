import { Refusal } from "../../contract/errors.js";
import { sql } from "../platform/db/kysely.js";
import { prepared } from "../platform/db/prepared.js";
import { firstEraInEvent, firstEraInGroup } from "./history.js";
import {
    barredFromEvent,
    isSeniorOrganizer,
    joinedEvent,
    joinedGroup,
    mayAskMembers,
    mayCreateEvents,
    organizesEvent,
    organizesGroup,
    seesEvent,
    seesGroup,
    whether,
} from "./policy.js";
import { groupScope } from "./scopes.js";

/** No row, if they cannot see the event. */
export const selectEventStanding = (db, id, userId) =>
    db
        .selectFrom("events")
        .select([
            whether(organizesEvent(userId)).as("organizes"),
            whether(barredFromEvent(userId)).as("barred"),
        ])
        .where("events.id", "=", id)
        .where(seesEvent(userId));

const selectStanding = {
    group: prepared((db, { id, userId }) =>
        db
            .selectFrom("groups")
            .select(["groups.name as title", "groups.era", firstEraInGroup(userId).as("first_era")])
            .select([
                whether(joinedGroup(userId)).as("joined"),
                whether(organizesGroup(userId)).as("organizes"),
            ])
            .select(whether(sql`groups.owner_id = ${userId}`).as("is_senior"))
            .where("groups.id", "=", id)
            .where(seesGroup(userId)),
    ),
    event: prepared((db, { id, userId }) =>
        selectEventStanding(db, id, userId)
            .select(["events.title", "events.era", firstEraInEvent(userId).as("first_era")])
            .select([
                whether(joinedEvent(userId)).as("joined"),
                whether(isSeniorOrganizer(userId)).as("is_senior"),
            ])
            .select(whether(mayAskMembers(userId)).as("may_ask_members")),
    ),
};

const FLAGS = ["joined", "organizes", "is_senior", "barred", "may_ask_members"];

/** Someone's standing in a scope, as `{ title, era, first_era }` and the FLAGS, or undefined if they cannot see it. */
export async function findStanding({ db }, { type, id }, userId) {
    const [standing] = await selectStanding[type](db, { id, userId });
    if (standing) for (const flag of FLAGS) standing[flag] = Boolean(standing[flag]);
    return standing;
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

const SENIORS = { group: "the group's owner", event: "the host and the group's organizers" };

export async function requireSenior(ctx, scope, userId) {
    const standing = await requireSight(ctx, scope, userId);
    if (!standing.is_senior) throw new Refusal("forbidden", `Only ${SENIORS[scope.type]} can do that.`);
    return standing;
}

export async function requireEventCreator(ctx, groupId, userId) {
    await requireJoined(ctx, groupScope(groupId), userId);
    await ctx.db
        .selectFrom("groups")
        .select("id")
        .where("id", "=", groupId)
        .where(mayCreateEvents(userId))
        .executeTakeFirstOrThrow(
            () => new Refusal("forbidden", "In this group only organizers create events."),
        );
}

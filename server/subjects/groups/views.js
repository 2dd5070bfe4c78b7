import { Refusal } from "../../../contract/errors.js";
import { ORGANIZER_ROLES, ROLES } from "../../../contract/groups.js";
import { mayCreateEvents, seesGroup, wasRemovedFrom, whether } from "../../access/policy.js";
import { isAmong, isOneOf, requesters, THIS_GROUP } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { imageUrl } from "../accounts/people.js";

const SHOWN_COLUMNS = [
    ...["id", "name", "description", "visibility", "cover_id", "owner_id", "member_count", "created_at"],
    ...["join_approval", "members_create_events"],
].map((column) => `groups.${column}`);

/** The groups that this person sees, with their role in each. Lists add conditions to it. */
export const selectGroupViews = (db, userId) =>
    db
        .selectFrom("groups")
        .leftJoin("group_members as me", (join) =>
            join
                .onRef("me.group_id", "=", "groups.id")
                .on("me.user_id", "=", userId)
                .on(isOneOf("me.role", ROLES)),
        )
        .select(SHOWN_COLUMNS)
        .select([
            "me.role as my_role",
            whether(mayCreateEvents(userId)).as("can_create_events"),
            whether(sql`groups.join_approval and ${isAmong(userId, requesters(THIS_GROUP))}`).as(
                "has_requested",
            ),
            whether(sql`me.role is null and ${wasRemovedFrom(THIS_GROUP, userId)}`).as("is_removed"),
            sql`case when ${isOneOf("me.role", ORGANIZER_ROLES)}
                then (select count(*) from (${requesters(THIS_GROUP)}) waiting) else 0 end`.as(
                "request_count",
            ),
        ])
        .where(seesGroup(userId));

export const presentGroup = (row) => ({
    id: row.id,
    name: row.name,
    description: row.description,
    visibility: row.visibility,
    member_count: row.member_count,
    created_at: row.created_at,
    my_role: row.my_role,
    join_approval: row.join_approval,
    members_create_events: row.members_create_events,
    request_count: row.request_count,
    cover_id: row.cover_id,
    cover_url: imageUrl(row.cover_id),
    owner_id: row.my_role && row.owner_id,
    can_manage: ORGANIZER_ROLES.includes(row.my_role),
    can_create_events: Boolean(row.can_create_events),
    has_requested: Boolean(row.has_requested),
    is_removed: Boolean(row.is_removed),
    thread_id: row.id,
});

export async function viewGroup({ db }, id, userId) {
    const row = await selectGroupViews(db, userId).where("groups.id", "=", id).executeTakeFirst();
    if (!row) throw new Refusal("not_found");
    return presentGroup(row);
}

const selectMyGroups = prepared((db, { userId }) =>
    selectGroupViews(db, userId).where("me.user_id", "=", userId).orderBy("groups.search_text"),
);

export const listMyGroups = async ({ db }, userId) =>
    (await selectMyGroups(db, { userId })).map(presentGroup);

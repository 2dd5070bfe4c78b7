import { Refusal } from "../../../contract/errors.js";
import { ORGANIZER_ROLES, ROLES } from "../../../contract/groups.js";
import { seesGroup } from "../../access/policy.js";
import { isOneOf } from "../../access/relations.js";
import { prepared } from "../../platform/db/prepared.js";
import { imageUrl } from "../accounts/people.js";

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
        .selectAll("groups")
        .select("me.role as my_role")
        .where(seesGroup(userId));

export const presentGroup = (row) => ({
    ...row,
    cover_url: imageUrl(row.cover_id),
    owner_id: row.my_role && row.owner_id,
    can_manage: ORGANIZER_ROLES.includes(row.my_role),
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

import { Refusal } from "../../../contract/errors.js";
import { groupScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { announceAccess, announceChange } from "../news/announce.js";
import { dropRequests } from "./requests.js";

/* Each of these takes the locked group. */

const isMembership = (group, userId) => sql`group_id = ${group.id} and user_id = ${userId}`;

const setOnGroup = ({ db }, group, columns) =>
    db.updateTable("groups").set(columns).where("id", "=", group.id).execute();

function announceMembership(tx, group, userId) {
    announceAccess(tx, groupScope(group.id), [userId]);
    announceChange(tx, groupScope(group.id), "members");
}

/** Adding someone who is already a member changes nothing. */
export async function addMember(tx, group, userId, role = "member") {
    const added = await tx.db
        .insertInto("group_members")
        .values({
            group_id: group.id,
            user_id: userId,
            role,
            joined_at: tx.now,
            join_number: group.joins + 1,
            first_era: group.era,
            messages_before: sql`coalesce((select last_seq from threads where id = ${group.id}), 0)`,
        })
        .onConflict((conflict) => conflict.doNothing())
        .returning("user_id")
        .executeTakeFirst();
    if (!added) return;
    await dropRequests(tx, group.id, userId);
    await setOnGroup(tx, group, { member_count: sql`member_count + 1`, joins: ++group.joins });
    announceMembership(tx, group, userId);
}

export async function deleteMember(tx, group, userId) {
    await tx.db.deleteFrom("group_members").where(isMembership(group, userId)).execute();
    await setOnGroup(tx, group, { member_count: sql`member_count - 1` });
    announceMembership(tx, group, userId);
}

export async function requireRoleOf({ db }, group, userId) {
    const member = await db
        .selectFrom("group_members")
        .select("role")
        .where(isMembership(group, userId))
        .executeTakeFirstOrThrow(() => new Refusal("not_found", "That person is not a member."));
    return member.role;
}

export async function setRole(tx, group, userId, role) {
    await tx.db.updateTable("group_members").set({ role }).where(isMembership(group, userId)).execute();
    announceMembership(tx, group, userId);
    if (role !== "owner") return;
    await setOnGroup(tx, group, { owner_id: userId });
    announceChange(tx, groupScope(group.id));
}

import { scopeOf } from "../../access/content.js";
import { joinedEvent, joinedGroup } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { announceChange } from "../news/announce.js";
import { findList } from "./lists.js";

const assignee = sql.ref("tasks.assignee_id");

const assigneeHasJoined = {
    group: sql`exists (select 1 from groups where groups.id = task_lists.scope_id and ${joinedGroup(assignee)})`,
    event: sql`exists (select 1 from events where events.id = task_lists.scope_id and ${joinedEvent(assignee)})`,
};

const isOutsider = sql`exists (select 1 from task_lists where task_lists.id = tasks.list_id
    and not ${assigneeHasJoined.group} and not ${assigneeHasJoined.event})`;

async function unassignWhere(tx, condition) {
    const freed = await tx.db
        .updateTable("tasks")
        .set({ assignee_id: null })
        .where("assignee_id", "is not", null)
        .where(condition)
        .where(isOutsider)
        .returning("list_id")
        .execute();
    for (const id of new Set(freed.map(({ list_id }) => list_id))) {
        announceChange(tx, scopeOf(await findList(tx, id)), "task-lists");
    }
}

/** Frees the scope's tasks whose assignee no longer belongs to it. */
export const unassignOutsiders = (tx, scope) =>
    unassignWhere(tx, sql`list_id in (select id from task_lists where scope_id = ${scope.id})`);

/** Frees one person's tasks wherever they no longer belong. */
export const unassignWhereOutside = (tx, userId) => unassignWhere(tx, sql`assignee_id = ${userId}`);

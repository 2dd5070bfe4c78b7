import { joinedEvent, joinedGroup } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";

const assignee = sql.ref("tasks.assignee_id");

const assigneeHasJoined = {
    group: sql`exists (select 1 from groups where groups.id = task_lists.scope_id and ${joinedGroup(assignee)})`,
    event: sql`exists (select 1 from events where events.id = task_lists.scope_id and ${joinedEvent(assignee)})`,
};

const isOutsider = sql`exists (select 1 from task_lists where task_lists.id = tasks.list_id
    and not ${assigneeHasJoined.group} and not ${assigneeHasJoined.event})`;

const unassignWhere = (db) =>
    db.updateTable("tasks").set({ assignee_id: null }).where("assignee_id", "is not", null).where(isOutsider);

/** Frees the scope's tasks whose assignee no longer belongs to it. */
export const unassignOutsiders = ({ db }, scope) =>
    unassignWhere(db)
        .where("list_id", "in", db.selectFrom("task_lists").select("id").where("scope_id", "=", scope.id))
        .execute();

/** Frees one person's tasks wherever they no longer belong. */
export const unassignWhereOutside = ({ db }, userId) =>
    unassignWhere(db).where("assignee_id", "=", userId).execute();

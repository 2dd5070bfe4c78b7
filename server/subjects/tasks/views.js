import { requireReader, selectReadable } from "../../access/content.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { findList } from "./lists.js";

const NEWEST_FIRST = { by: { created_at: KEY.time, id: KEY.text }, descending: true };

const selectTaskViews = (db) =>
    db
        .selectFrom("tasks")
        .leftJoin("users", "users.id", "tasks.assignee_id")
        .selectAll("tasks")
        .select(PERSON_COLUMNS);

const presentTask = (row) => ({ ...row, assignee: row.assignee_id && presentPerson(row) });

export async function viewTask(ctx, id, userId) {
    const task = await selectTaskViews(ctx.db).where("tasks.id", "=", id).executeTakeFirst();
    await requireReader(ctx, task && (await findList(ctx, task.list_id)), userId);
    return presentTask(task);
}

export async function listTaskLists(ctx, scope, standing, page) {
    const lists = await pageThrough(
        selectReadable(ctx.db, "task_lists", scope, standing),
        NEWEST_FIRST,
        page,
    );
    return { ...lists, items: await presentLists(ctx, lists.items, standing) };
}

export async function viewList(ctx, id, userId) {
    const list = await findList(ctx, id);
    return (await presentLists(ctx, [list], await requireReader(ctx, list, userId)))[0];
}

async function presentLists({ db }, lists, standing) {
    if (lists.length === 0) return [];
    const tasksOf = new Map(lists.map(({ id }) => [id, []]));
    const tasks = await selectTaskViews(db)
        .where("list_id", "in", [...tasksOf.keys()])
        .orderBy("tasks.created_at")
        .orderBy("tasks.id")
        .execute();
    for (const task of tasks) tasksOf.get(task.list_id).push(presentTask(task));
    return lists.map((list) => ({
        ...list,
        scope_title: standing.title,
        can_manage: standing.organizes,
        tasks: tasksOf.get(list.id),
    }));
}

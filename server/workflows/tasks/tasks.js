import { Refusal } from "../../../contract/errors.js";
import { isBeforeTheirTime, requireReader, scopeOf } from "../../access/content.js";
import { findStanding } from "../../access/standing.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { notify } from "../../subjects/notices/notify.js";
import { eraseTask, insertTask, requireTask, updateTask } from "../../subjects/tasks/tasks.js";
import { openListToChange } from "./lists.js";

/** Returns the new task's id. */
export const addTask = (tx, listId, { client_id, ...details }, userId) =>
    createOnce(tx, { kind: "task", userId, clientId: client_id }, async () => {
        const { list } = await openListToChange(tx, listId, userId);
        if (details.assignee_id) await assign(tx, list, details, userId);
        return insertTask(tx, list, details);
    });

export async function editTask(tx, taskId, edits, userId) {
    const { list_id } = await requireTask(tx, taskId);
    const { list, standing } = await openListToChange(tx, list_id, userId, requireReader);
    const task = await requireTask(tx, taskId);
    if (!standing.organizes) requireOwnChange(task, edits, userId);

    const edited = { ...task, ...edits };
    if (edited.assignee_id && edited.assignee_id !== task.assignee_id) await assign(tx, list, edited, userId);
    const keepsAssignee = edited.assignee_id && edited.assignee_id === task.assignee_id;
    if (keepsAssignee && task.assignee_id !== userId && edited.due_at !== task.due_at && !edited.done) {
        const facts = { list, scopeTitle: standing.title, task: edited, actorId: userId };
        await notify(tx, "task_due", { ...facts, to: [task.assignee_id] });
    }
    await updateTask(tx, task, edits);
}

export async function deleteTask(tx, taskId, userId) {
    await openListToChange(tx, (await requireTask(tx, taskId)).list_id, userId);
    await eraseTask(tx, taskId);
}

/** Anyone can take a task that has nobody. Its assignee can tick it off, take the tick back or give it up. */
function requireOwnChange(task, { done, assignee_id = task.assignee_id, ...others }, userId) {
    if (Object.keys(others).length > 0) throw new Refusal("forbidden");
    if (task.assignee_id && task.assignee_id !== userId) {
        throw new Refusal("forbidden", "Someone else has this task.");
    }
    if (assignee_id && assignee_id !== userId) throw new Refusal("forbidden");
    if (done !== undefined && assignee_id !== userId) {
        throw new Refusal("forbidden", "Only an organizer or the task's assignee can tick it off.");
    }
}

/** Checks a task's new assignee, and tells them unless they took it themselves. */
async function assign(tx, list, task, actorId) {
    const standing = await findStanding(tx, scopeOf(list), task.assignee_id);
    if (!standing?.joined) {
        throw Refusal.invalid({ assignee_id: `Choose someone who has joined this ${list.scope_type}.` });
    }
    if (isBeforeTheirTime(list, standing)) {
        throw Refusal.invalid({
            assignee_id: `They cannot see this list: it is from before the ${list.scope_type} opened.`,
        });
    }
    if (task.assignee_id === actorId) return;
    await notify(tx, "task", { list, scopeTitle: standing.title, task, actorId, to: [task.assignee_id] });
}

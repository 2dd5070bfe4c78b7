import { done, pageOf, pageQuery, person } from "../../../contract/fields.js";
import {
    assigneesQuery,
    taskEditInput,
    taskInput,
    taskListEditInput,
    taskListInput,
    taskListReply,
    taskReply,
} from "../../../contract/tasks.js";
import { requireManager, requireReader, scopeOf } from "../../access/content.js";
import { requireJoined, requireOrganizer } from "../../access/scopes.js";
import { idParams } from "../../platform/http/params.js";
import { listAssignees } from "../../subjects/tasks/assignees.js";
import { createList, deleteList, findList, lockList, renameList } from "../../subjects/tasks/lists.js";
import { addTask, deleteTask, editTask, lockTask, requireRightToEdit } from "../../subjects/tasks/tasks.js";
import { listTaskLists, presentList, viewTask } from "../../subjects/tasks/views.js";

const oneList = { 200: taskListReply };
const oneTask = { 200: taskReply };
const deletion = { params: idParams, response: { 200: done } };

export default async function taskRoutes(app) {
    const { read, write } = app.store;

    /** Runs `work(tx, list, standing)` on the request's list, for an organizer. */
    const manageList = ({ params, userId }, work) =>
        write(async (tx) => {
            const list = await lockList(tx, params.id);
            return work(tx, list, await requireManager(tx, list, userId));
        });

    for (const type of ["group", "event"]) {
        app.get(
            `/${type}s/:id/task-lists`,
            {
                schema: {
                    params: idParams,
                    querystring: pageQuery,
                    response: { 200: pageOf(taskListReply) },
                },
            },
            async ({ params, query, userId }) => {
                const scope = { type, id: params.id };
                return listTaskLists(read(), scope, await requireJoined(read(), scope, userId), query);
            },
        );
    }

    app.post("/task-lists", { schema: { body: taskListInput, response: oneList } }, ({ body, userId }) =>
        write(async (tx) => {
            const standing = await requireOrganizer(tx, scopeOf(body), userId);
            return presentList(tx, await createList(tx, body), standing);
        }),
    );

    app.get(
        "/task-lists/:id",
        { schema: { params: idParams, response: oneList } },
        async ({ params, userId }) => {
            const list = await findList(read(), params.id);
            return presentList(read(), list, await requireReader(read(), list, userId));
        },
    );

    app.patch(
        "/task-lists/:id",
        { schema: { params: idParams, body: taskListEditInput, response: oneList } },
        (request) =>
            manageList(request, async (tx, list, standing) =>
                presentList(tx, await renameList(tx, list, request.body.title), standing),
            ),
    );

    app.delete("/task-lists/:id", { schema: deletion }, async (request) => {
        await manageList(request, deleteList);
        return {};
    });

    app.get(
        "/task-lists/:id/assignees",
        { schema: { params: idParams, querystring: assigneesQuery, response: { 200: pageOf(person) } } },
        async ({ params, query, userId }) => {
            const list = await findList(read(), params.id);
            await requireManager(read(), list, userId);
            return listAssignees(read(), list, query);
        },
    );

    app.post(
        "/task-lists/:id/tasks",
        { schema: { params: idParams, body: taskInput, response: oneTask } },
        (request) =>
            manageList(request, async (tx, list) =>
                viewTask(tx, await addTask(tx, list, request.body, request.userId)),
            ),
    );

    app.patch(
        "/tasks/:id",
        { schema: { params: idParams, body: taskEditInput, response: oneTask } },
        ({ params, body, userId }) =>
            write(async (tx) => {
                const { list, task } = await lockTask(tx, params.id);
                requireRightToEdit(task, body, await requireReader(tx, list, userId), userId);
                await editTask(tx, list, task, body, userId);
                return viewTask(tx, task.id);
            }),
    );

    app.delete("/tasks/:id", { schema: deletion }, ({ params, userId }) =>
        write(async (tx) => {
            const { list, task } = await lockTask(tx, params.id);
            await requireManager(tx, list, userId);
            await deleteTask(tx, list, task);
            return {};
        }),
    );
}

import { done, pageOf, pageQuery, person } from "../../../contract/fields.js";
import {
    assigneesQuery,
    newTaskInput,
    taskEditInput,
    taskListEditInput,
    taskListInput,
    taskListReply,
    taskReply,
} from "../../../contract/tasks.js";
import { requireManager } from "../../access/content.js";
import { requireJoined } from "../../access/standing.js";
import { idParams } from "../../platform/http/params.js";
import { listAssignees } from "../../subjects/tasks/assignees.js";
import { findList } from "../../subjects/tasks/lists.js";
import { listTaskLists, viewList, viewTask } from "../../subjects/tasks/views.js";
import { createList, deleteList, editList } from "../../workflows/tasks/lists.js";
import { addTask, deleteTask, editTask } from "../../workflows/tasks/tasks.js";

const oneList = { 200: taskListReply };
const oneTask = { 200: taskReply };
const deletion = { params: idParams, response: { 200: done } };

export default async function taskRoutes(app) {
    const { read, write } = app.store;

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
        write(async (tx) => viewList(tx, await createList(tx, body, userId), userId)),
    );

    app.get("/task-lists/:id", { schema: { params: idParams, response: oneList } }, ({ params, userId }) =>
        viewList(read(), params.id, userId),
    );

    app.patch(
        "/task-lists/:id",
        { schema: { params: idParams, body: taskListEditInput, response: oneList } },
        ({ params, body, userId }) =>
            write(async (tx) => {
                await editList(tx, params.id, body, userId);
                return viewList(tx, params.id, userId);
            }),
    );

    app.delete("/task-lists/:id", { schema: deletion }, async ({ params, userId }) => {
        await write((tx) => deleteList(tx, params.id, userId));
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
        { schema: { params: idParams, body: newTaskInput, response: oneTask } },
        ({ params, body, userId }) =>
            write(async (tx) => viewTask(tx, await addTask(tx, params.id, body, userId), userId)),
    );

    app.patch(
        "/tasks/:id",
        { schema: { params: idParams, body: taskEditInput, response: oneTask } },
        ({ params, body, userId }) =>
            write(async (tx) => {
                await editTask(tx, params.id, body, userId);
                return viewTask(tx, params.id, userId);
            }),
    );

    app.delete("/tasks/:id", { schema: deletion }, async ({ params, userId }) => {
        await write((tx) => deleteTask(tx, params.id, userId));
        return {};
    });
}

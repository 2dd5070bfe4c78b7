import { pageOf, person } from "../../contract/fields";
import { taskListReply } from "../../contract/tasks";
import { api, withQuery } from "../utils/api";
import { refresh } from "../utils/cache";
import { usePagedList, useResource } from "./resource";

const taskListsReply = pageOf(taskListReply);
const peopleReply = pageOf(person);

const listsPath = (type, id) => `/${type}s/${id}/task-lists`;
const listPath = (id) => `/task-lists/${id}`;

export const useTaskLists = ({ type, id }) => usePagedList(listsPath(type, id), taskListsReply);

export const useTaskList = (id) => useResource(listPath(id), taskListReply);

export const useAssignees = (list, q) =>
    usePagedList(withQuery(`${listPath(list.id)}/assignees`, { q }), peopleReply, { keepPreviousData: true });

/** Settles once the list shows what the request changed. */
async function change(list, request) {
    const reply = await request;
    await refresh(listsPath(list.scope_type, list.scope_id), listPath(list.id));
    return reply;
}

export const createTaskList = (list) => change(list, api.post("/task-lists", list));

export const renameTaskList = (list, { title }) => change(list, api.patch(listPath(list.id), { title }));

export const deleteTaskList = (list) => change(list, api.delete(listPath(list.id)));

export const addTask = (list, details) => change(list, api.post(`${listPath(list.id)}/tasks`, details));

export const editTask = (list, task, edits) => change(list, api.patch(`/tasks/${task.id}`, edits));

export const deleteTask = (list, task) => change(list, api.delete(`/tasks/${task.id}`));

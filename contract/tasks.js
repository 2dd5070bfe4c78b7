import * as z from "zod";
import {
    clientId,
    id,
    instant,
    line,
    pageQuery,
    person,
    scopeType,
    searchText,
    timestamp,
} from "./fields.js";
import { LIMITS } from "./limits.js";

export const TASKS_PER_LIST = 500;

const title = line("a title", { min: 1, max: LIMITS.title });

export const taskListEditInput = z.object({ title });

export const taskListInput = taskListEditInput.extend({
    scope_type: scopeType,
    scope_id: id,
    client_id: clientId,
});

export const taskInput = z.object({
    title,
    assignee_id: id.nullish(),
    due_at: instant.nullish(),
    done: z.boolean("Choose true or false.").optional(),
});

export const newTaskInput = taskInput.extend({ client_id: clientId });

export const taskEditInput = taskInput.partial();

export const assigneesQuery = pageQuery.extend({ q: searchText });

export const taskReply = z.object({
    id: z.string(),
    list_id: z.string(),
    title: z.string(),
    assignee_id: z.string().nullable(),
    assignee: person.nullable(),
    due_at: timestamp.nullable(),
    done: z.boolean(),
    done_at: timestamp.nullable(),
});

export const taskListReply = z.object({
    id: z.string(),
    scope_type: scopeType,
    scope_id: z.string(),
    scope_title: z.string(),
    title: z.string(),
    can_manage: z.boolean(),
    tasks: z.array(taskReply),
});

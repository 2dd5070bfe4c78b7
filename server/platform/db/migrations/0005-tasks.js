import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        create table task_lists (
            id text primary key,
            scope_type text not null,
            scope_id text not null,
            title text not null,
            created_at timestamptz not null
        );
        create index task_lists_by_scope on task_lists (scope_id, created_at, id);

        create table tasks (
            id text primary key,
            list_id text not null references task_lists on delete cascade,
            title text not null,
            assignee_id text references users on delete set null,
            due_at timestamptz,
            done boolean not null default false,
            done_at timestamptz,
            created_at timestamptz not null
        );
        create index tasks_by_list on tasks (list_id, created_at, id);
        create index tasks_by_assignee on tasks (assignee_id) where assignee_id is not null;
        `,
    );

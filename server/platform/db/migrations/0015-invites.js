import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        -- The invite is also to the later dates of the event's series.
        alter table invites add column with_following boolean not null default false;
        create index invites_with_following on invites (expires_at) where with_following;

        -- The inviting of a crowd, which goes on in the background. "request" is JSON.
        create table invite_runs (
            id text primary key,
            request text not null,
            -- Null once all are reached.
            reached_user_id text,
            invited integer not null,
            skipped integer not null,
            created_at timestamptz not null
        );
        `,
    );

import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        -- Addresses that the mail server has refused for good. Not all have an account.
        create table bounces (
            address text primary key,
            bounced_at timestamptz not null
        );

        -- Answer links are signed over this, so a return to an old address does not revive them.
        alter table users add column address_version integer not null default 0;

        -- The scope is a group or an event.
        create table updates (
            id text primary key,
            scope_id text not null,
            -- Its place among the scope's updates, so that "latest" does not rest on a clock.
            number integer not null,
            era integer not null,
            author_id text references users on delete set null,
            body text not null,
            created_at timestamptz not null
        );
        create index updates_in_order on updates (scope_id, number);
        create index updates_by_author on updates (author_id);

        -- JSON: what its mail needs beyond the words.
        alter table notices add column data text;
        -- An update's text is stored once, however many are told of it.
        alter table notices add column update_id text;

        -- Set once a step has failed: how often, and when it is tried again.
        alter table deliveries add column failures integer not null default 0;
        alter table deliveries add column retry_at timestamptz;
        `,
    );

import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        create table calendar_feeds (
            user_id text primary key references users on delete cascade,
            token text not null unique
        );

        -- The answer that someone's feed last showed for an event, and how often that has changed.
        create table calendar_answers (
            user_id text not null references users on delete cascade,
            event_id text not null references events on delete cascade,
            status text not null,
            changes integer not null,
            primary key (user_id, event_id)
        );
        `,
    );

import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        create table polls (
            id text primary key,
            scope_type text not null,
            scope_id text not null,
            question text not null,
            -- JSON: an array of the options' words.
            options text not null,
            anonymous boolean not null,
            closes_at timestamptz,
            created_by text references users on delete set null,
            created_at timestamptz not null
        );
        create index polls_by_scope on polls (scope_id, created_at, id);
        create index polls_by_creator on polls (created_by);

        create table votes (
            poll_id text not null references polls on delete cascade,
            voter_hash text not null,
            option_index integer not null,
            -- Set only in a poll that shows names.
            user_id text references users on delete cascade,
            primary key (poll_id, voter_hash)
        );
        create index votes_by_option on votes (poll_id, option_index);
        create index votes_by_user on votes (user_id) where user_id is not null;

        -- See polls/trail.js. A step outlives its poll, because a gap would end the trail.
        create table vote_trail (
            step_hash text primary key,
            poll_id text not null
        );
        `,
    );

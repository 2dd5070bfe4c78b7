import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        create table notices (
            id text primary key,
            user_id text not null references users on delete cascade,
            type text not null,
            target_type text not null,
            target_id text not null,
            title text not null,
            -- With an actor, the body follows their name. The name is never stored, so it goes with the account.
            actor_id text,
            body text not null,
            -- How many more people a folded notice stands for.
            others integer not null default 0,
            -- Set for reminders only.
            round integer,
            read boolean not null default false,
            created_at timestamptz not null
        );
        create index notices_by_user on notices (user_id, created_at, id);
        create index notices_unread on notices (user_id, target_id) where not read;
        create index notices_to_fold on notices (target_id, created_at) where type = 'rsvp';
        create unique index reminders_once on notices (target_id, user_id, type, round) where round is not null;

        create table notify_prefs (
            user_id text not null references users on delete cascade,
            type text not null,
            enabled boolean not null,
            primary key (user_id, type)
        );

        create table device_tokens (
            token text primary key,
            user_id text not null references users on delete cascade,
            session_hash text not null references sessions on delete cascade,
            platform text not null
        );
        create index device_tokens_by_user on device_tokens (user_id);
        create index device_tokens_by_session on device_tokens (session_hash);

        -- Mail that is still to go. It is composed when it is sent, from the notice, invite or code in "cause".
        create table mails (
            id text primary key,
            address text not null,
            kind text not null,
            cause text not null,
            tries integer not null default 0,
            due_at timestamptz not null,
            created_at timestamptz not null
        );
        create index mails_due on mails (kind, due_at);
        `,
    );

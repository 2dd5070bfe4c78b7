import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        alter table users add column suspended_at timestamptz;
        create index suspended_users on users (id) where suspended_at is not null;
        -- The address was confirmed by an invite, which may have been forwarded, and not yet by a code.
        alter table users add column confirmed_by_invite boolean not null default false;

        -- For an event's discussion: finds a group's recent ones without a look at all its events.
        alter table threads add column group_id text;
        update threads set group_id = (select group_id from events where events.id = threads.id) where kind = 'event';
        create index threads_by_group on threads (group_id, last_message_at) where group_id is not null;
        create index notices_by_sender on notices (actor_id, user_id) where type in ('message', 'report');

        create table blocks (
            user_id text not null references users on delete cascade,
            blocked_id text not null references users on delete cascade,
            primary key (user_id, blocked_id)
        );
        create index blocks_by_blocked on blocks (blocked_id);

        -- The target is a group or a thread. A group's chat has the group's id, so the type tells them apart.
        create table mutes (
            user_id text not null references users on delete cascade,
            target_id text not null,
            target_type text not null,
            primary key (user_id, target_id, target_type)
        );

        -- The target is a message, an event or a group.
        create table reports (
            id text primary key,
            target_type text not null,
            target_id text not null,
            reporter_id text references users on delete set null,
            author_id text references users on delete set null,
            -- Copies, so that the operator can still judge what has since been edited or deleted.
            place text not null,
            excerpt text not null,
            reason text not null,
            created_at timestamptz not null
        );
        create unique index reports_once on reports (reporter_id, target_id);
        create index reports_by_author on reports (author_id);
        `,
    );

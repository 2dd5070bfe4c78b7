import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        alter table users add column suspended_at timestamptz;
        -- The address was confirmed by an invite, which may have been forwarded, and not yet by a code.
        alter table users add column confirmed_by_invite boolean not null default false;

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

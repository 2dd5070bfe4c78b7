import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        -- The thread of a group or an event has that group's or event's id, and no row until it is used.
        create table threads (
            id text primary key,
            kind text not null,
            -- The two people of a direct thread.
            starter_id text references users on delete set null,
            recipient_id text references users on delete set null,
            -- Messages are numbered from 1 within their thread, with no gaps.
            last_seq integer not null default 0,
            last_message_at timestamptz,
            created_at timestamptz not null
        );
        create index threads_by_starter on threads (starter_id) where starter_id is not null;
        create index threads_by_recipient on threads (recipient_id) where recipient_id is not null;

        create table messages (
            id text primary key,
            thread_id text not null references threads,
            seq integer not null,
            sender_id text references users on delete set null,
            client_id text not null,
            body text not null,
            deleted boolean not null default false,
            created_at timestamptz not null
        );
        create unique index messages_in_order on messages (thread_id, seq);
        create unique index messages_once on messages (sender_id, client_id);
        create index messages_by_time on messages (thread_id, created_at, seq);
        create index messages_by_sender on messages (sender_id, thread_id, seq) where not deleted;
        create index messages_deleted on messages (thread_id, seq) where deleted;

        create table thread_reads (
            user_id text not null references users on delete cascade,
            thread_id text not null references threads,
            last_read_seq integer not null,
            last_read_at timestamptz not null,
            primary key (user_id, thread_id)
        );
        `,
    );

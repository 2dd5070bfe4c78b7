import { isPostgres } from "../lists.js";
import { runScript } from "../script.js";

const MARKS_LEFT_OUT_OF_SEARCH = ["-", "‐", "–", "''", "ʼ"];

const refold = (table) =>
    MARKS_LEFT_OUT_OF_SEARCH.map(
        (mark) =>
            `update ${table} set search_text = replace(search_text, '${mark}', '') where search_text like '%${mark}%';`,
    ).join("\n");

// A search then reads no row that it does not return. PostgreSQL's index entries cannot be this long.
const SEARCH_IN_THE_INDEX = `
    drop index events_to_discover;
    create index events_to_discover on events (starts_at, id, ends_at, search_text)
        where visibility = 'open' and status = 'scheduled';`;

export const up = (db) =>
    runScript(
        db,
        `
        alter table groups add column join_approval boolean not null default false;
        alter table groups add column members_create_events boolean not null default true;

        create table group_requests (
            group_id text not null references groups,
            user_id text not null references users on delete cascade,
            requested_at timestamptz not null,
            primary key (group_id, user_id)
        );
        create index group_requests_by_user on group_requests (user_id);

        -- Apart from the membership, so that it holds from before joining until after leaving.
        create table hidden_contacts (
            user_id text not null references users on delete cascade,
            group_id text not null references groups,
            hide_email boolean not null default false,
            hide_phone boolean not null default false,
            primary key (user_id, group_id)
        );

        -- JSON: a closed poll's counts, kept from when a deleted account's vote is first taken out of it.
        alter table polls add column final_counts text;
        create index named_votes on votes (poll_id, option_index, user_id) where user_id is not null;

        ${["users", "groups", "events"].map(refold).join("\n")}
        ${isPostgres(db) ? "" : SEARCH_IN_THE_INDEX}
        `,
    );

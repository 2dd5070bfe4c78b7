import { runScript } from "../script.js";

export const up = (db, { bytes }) =>
    runScript(
        db,
        `
        create table users (
            id text primary key,
            display_name text not null,
            search_text text not null,
            email text not null unique,
            email_confirmed boolean not null default false,
            password_hash text,
            phone text,
            avatar_id text,
            share_email boolean not null default false,
            share_phone boolean not null default false,
            created_at timestamptz not null
        );

        create table sessions (
            token_hash text primary key,
            user_id text not null references users on delete cascade,
            last_used_at timestamptz not null
        );
        create index sessions_by_user on sessions (user_id);

        create table sign_in_codes (
            email text primary key,
            code_hash text not null,
            tries integer not null default 0,
            expires_at timestamptz not null
        );

        -- Counts of tries that must hold across servers.
        create table allowances (
            key text primary key,
            used integer not null,
            resets_at timestamptz not null
        );

        -- The owner is a user, for an avatar, or a group, for a cover.
        create table images (
            id text primary key,
            owner_id text not null unique,
            content ${bytes} not null
        );
        `,
    );

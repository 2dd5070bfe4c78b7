import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        create table groups (
            id text primary key,
            name text not null,
            description text not null,
            search_text text not null,
            visibility text not null,
            cover_id text,
            owner_id text references users on delete set null,
            member_count integer not null default 0,
            -- When it last went from private to open.
            opened_at timestamptz,
            created_at timestamptz not null,
            deleted_at timestamptz
        );
        create index groups_by_owner on groups (owner_id);
        create index groups_to_discover on groups (id) where visibility = 'open' and deleted_at is null;

        create table group_members (
            group_id text not null references groups,
            user_id text not null references users,
            role text not null,
            joined_at timestamptz not null,
            -- Messages, polls and task lists from before this time are hidden from this member.
            history_from timestamptz,
            primary key (group_id, user_id)
        );
        create index group_members_by_user on group_members (user_id, group_id);
        create index group_members_in_order on group_members (group_id, joined_at, user_id);
        create index group_organizers on group_members (group_id, user_id) where role <> 'member';

        create table events (
            id text primary key,
            group_id text references groups,
            host_id text references users on delete set null,
            client_id text,
            title text not null,
            description text not null,
            location text not null,
            search_text text not null,
            starts_at timestamptz not null,
            ends_at timestamptz not null,
            tz text not null,
            rsvp_closes_at timestamptz,
            capacity integer,
            fee_cents integer,
            currency text not null,
            visibility text not null,
            audience text not null,
            status text not null default 'scheduled',
            -- Advancing this locks the event, and gives out places in the waitlist.
            seq integer not null default 0,
            going_count integer not null default 0,
            waitlist_count integer not null default 0,
            maybe_count integer not null default 0,
            not_going_count integer not null default 0,
            -- When the start was last set, and how often it has moved.
            scheduled_at timestamptz not null,
            round integer not null default 0,
            -- JSON: the latest change to each of the title, the time and the location.
            changes text,
            nudged_at timestamptz,
            created_at timestamptz not null,
            updated_at timestamptz not null,
            deleted_at timestamptz
        );
        create index events_by_group on events (group_id, ends_at);
        create index events_by_host on events (host_id, ends_at);
        create unique index events_by_client_id on events (host_id, client_id) where client_id is not null;
        create index events_to_end on events (ends_at) where status = 'scheduled';
        create index events_to_discover on events (starts_at, id)
            where visibility = 'open' and status = 'scheduled';

        -- Here and in rsvps, event_ends_at is a copy that finds someone's coming events without their past ones.
        create table event_guests (
            event_id text not null references events,
            user_id text not null references users on delete cascade,
            event_ends_at timestamptz not null,
            primary key (event_id, user_id)
        );
        create index event_guests_by_user on event_guests (user_id, event_ends_at);

        create table rsvps (
            event_id text not null references events,
            user_id text not null references users,
            status text not null,
            -- The order within a status. Among those who wait, it is the queue.
            seq integer not null,
            paid boolean not null default false,
            paid_cents integer not null default 0,
            checked_in boolean not null default false,
            updated_at timestamptz not null,
            promoted_at timestamptz,
            -- When this person became Going or Maybe, and when the reminder job next looks at them.
            expected_since timestamptz,
            remind_at timestamptz,
            event_ends_at timestamptz not null,
            primary key (event_id, user_id)
        );
        create index rsvps_in_order on rsvps (event_id, status, seq);
        create index rsvps_by_user on rsvps (user_id, event_ends_at);
        create index rsvps_to_remind on rsvps (remind_at) where remind_at is not null;

        -- The target is a group or an event.
        create table removals (
            target_id text not null,
            user_id text not null references users on delete cascade,
            removed_at timestamptz not null,
            primary key (target_id, user_id)
        );
        create index removals_by_user on removals (user_id);

        -- A share link has neither an address nor a user.
        create table invites (
            id text primary key,
            code text not null unique,
            target_type text not null,
            target_id text not null,
            email text,
            user_id text references users on delete cascade,
            inviter_id text references users on delete set null,
            status text not null default 'pending',
            created_at timestamptz not null,
            expires_at timestamptz not null
        );
        create index invites_by_target on invites (target_id, user_id);
        create index invites_in_order on invites (target_id, id);
        create index invites_by_user on invites (user_id, status, expires_at);
        create index invites_by_email on invites (email) where email is not null;
        create index invites_by_inviter on invites (inviter_id);
        `,
    );

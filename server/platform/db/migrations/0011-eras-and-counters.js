import { runScript } from "../script.js";

const ONE_JOB_FOR_EACH_COLUMN = `
    -- From here on, events.seq is only the last ticket given out in the queue.
    -- The revision is the calendar entry's, and must not fall below what calendars already hold.
    alter table events add column revision integer not null default 0;
    -- Rises with whatever can change who is owed a reminder.
    alter table events add column reminder_version integer not null default 0;
    alter table events rename column reminded_seq to reminded_version;
    update events set revision = seq, reminder_version = seq;
`;

const RELATIONS = `
    drop index group_organizers;
    create index group_organizers on group_members (group_id, user_id) where role in ('owner', 'admin');

    create table event_hosts (
        event_id text not null references events,
        user_id text not null references users on delete cascade,
        first_era integer not null default 0,
        event_ends_at timestamptz not null,
        primary key (event_id, user_id)
    );
    create index event_hosts_by_user on event_hosts (user_id, event_ends_at);

    -- False for those who keep the event at a narrowing only if they then mean to come.
    alter table event_guests add column is_invited boolean not null default true;
    update event_guests set is_invited = false
        where event_id in (select id from events where visibility = 'open')
        and not exists (select 1 from invites i
            where i.target_id = event_guests.event_id and i.user_id = event_guests.user_id and i.status = 'accepted');

    -- A share link ends when its maker stops being an organizer.
    update invites set status = 'expired'
    where status = 'pending' and email is null and user_id is null
        and not exists (select 1 from events e where e.id = invites.target_id and e.host_id = invites.inviter_id)
        and not exists (select 1 from group_members m
            where m.user_id = invites.inviter_id and m.role in ('owner', 'admin')
                and m.group_id = coalesce((select group_id from events where id = invites.target_id), invites.target_id));
`;

// See access/history.js. What rested on times now rests on order.
const ERAS = `
    alter table groups add column era integer not null default 0;
    alter table groups add column joins integer not null default 0;
    alter table group_members add column first_era integer not null default 0;
    alter table group_members add column join_number integer not null default 0;
    -- How many messages the chat had when they joined. Those are not news to them.
    alter table group_members add column messages_before integer not null default 0;
    alter table events add column era integer not null default 0;
    -- The last join number among the members who kept the event when its group opened.
    alter table events add column kept_members_up_to integer;
    alter table event_guests add column first_era integer not null default 0;
    alter table messages add column era integer not null default 0;
    alter table polls add column era integer not null default 0;
    alter table task_lists add column era integer not null default 0;

    -- The members who had the event when an era of it ended.
    create table event_eras (
        event_id text not null references events,
        era integer not null,
        members_up_to integer not null,
        primary key (event_id, era)
    );

    create table openings (group_id text not null, opened_at timestamptz not null, primary key (group_id, opened_at));
    insert into openings
        select id, opened_at from groups where opened_at is not null
        union select group_id, history_from from group_members where history_from is not null;
    update groups set era = (select count(*) from openings where group_id = groups.id), joins = member_count;
    update group_members set first_era = (select count(*) from openings o
        where o.group_id = group_members.group_id and o.opened_at <= history_from)
    where history_from is not null;
    update messages set era = (select count(*) from openings where group_id = thread_id and opened_at < created_at)
    where thread_id in (select group_id from openings);
    update polls set era = (select count(*) from openings where group_id = scope_id and opened_at <= created_at);
    update task_lists set era = (select count(*) from openings where group_id = scope_id and opened_at <= created_at);
    drop table openings;

    update group_members set join_number = ordered.place, messages_before = coalesce((select seq from messages
        where thread_id = group_members.group_id and created_at < group_members.joined_at
        order by created_at desc, seq desc limit 1), 0)
    from (select group_id, user_id, row_number() over (partition by group_id order by first_era, joined_at) as place
        from group_members) ordered
    where ordered.group_id = group_members.group_id and ordered.user_id = group_members.user_id;
    update events set kept_members_up_to = (select coalesce(max(join_number), 0) from group_members m
        where m.group_id = events.group_id and coalesce(m.history_from < events.members_until, true))
    where members_until is not null and visibility = 'private' and audience = 'invited';

    drop index messages_by_time;
    create index messages_by_era on messages (thread_id, era, seq);
    alter table groups drop column opened_at;
    alter table group_members drop column history_from;
    alter table events drop column members_until;
`;

const NOTICE_KINDS = `
    -- Which entry of the table of notices it is. Null where that has the name of its type.
    alter table notices add column kind text;
    update notices set kind = 'cancelled' where type = 'change' and actor_id is null and body like '% time), is cancelled.';
    update deliveries set notice = '{"kind":"cancelled",' || substr(notice, 2)
    where audience = 'interested' and notice like '% time), is cancelled."%';
    update deliveries set notice = '{"era":' || coalesce((select max(era) from messages where thread_id = scope_id), 0)
        || ',' || substr(notice, 2)
    where audience = 'untold';
`;

const CREATIONS = `
    -- What a request with a client id made. "result" is JSON.
    create table creations (
        user_id text not null references users on delete cascade,
        client_id text not null,
        kind text not null,
        result text not null,
        primary key (user_id, client_id)
    );
    insert into creations
        select host_id, client_id, 'event', '"' || id || '"' from events
        where host_id is not null and client_id is not null;
    drop index events_by_client_id;
    alter table events drop column client_id;
`;

export const up = (db) =>
    runScript(db, ONE_JOB_FOR_EACH_COLUMN + RELATIONS + ERAS + NOTICE_KINDS + CREATIONS);

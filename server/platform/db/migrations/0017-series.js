import { sql } from "../kysely.js";
import { runScript } from "../script.js";

export async function up(db) {
    await runScript(
        db,
        `
        -- What the dates that are not yet made will be like. "details" and "timing" are JSON.
        create table series (
            id text primary key,
            group_id text references groups,
            host_id text references users on delete set null,
            visibility text not null,
            audience text not null,
            kept_members_up_to integer,
            details text not null,
            timing text not null,
            every text not null,
            count integer,
            until text,
            waitlist_first boolean not null default false,
            next_index integer not null,
            -- When a series with no end next needs a date.
            extend_at timestamptz
        );
        create index series_by_group on series (group_id);
        create index series_by_host on series (host_id);
        create index series_to_extend on series (extend_at) where extend_at is not null;

        -- Each of these becomes a guest of every date that is made.
        create table series_guests (
            series_id text not null references series,
            user_id text not null references users on delete cascade,
            is_invited boolean not null,
            primary key (series_id, user_id)
        );
        create index series_guests_by_user on series_guests (user_id);

        alter table events add column series_id text references series;
        alter table events add column series_index integer;
        -- JSON: what was edited on this date alone, and so stays when the series is edited.
        alter table events add column own_fields text;
        alter table events add column waitlist_first boolean not null default false;
        create unique index events_by_series on events (series_id, series_index) where series_id is not null;
        create index series_dates_by_end on events (series_id, ends_at) where series_id is not null;

        alter table events add column rsvp_opens_at timestamptz;
        alter table events add column announce boolean not null default false;
        alter table events add column auto_nudge boolean not null default false;
        -- When the previous date's waiters were asked, when everyone was, and when the silent were asked again.
        alter table events add column asked_early_at timestamptz;
        alter table events add column asked_at timestamptz;
        alter table events add column asked_again_at timestamptz;
        -- When the next of those three is due.
        alter table events add column ask_at timestamptz;
        create index events_to_ask on events (ask_at) where ask_at is not null;
        update events set asked_at = created_at;

        -- True while the rows of its people still hold an earlier end as their event_ends_at.
        alter table events add column has_end_to_copy boolean not null default false;
        create index events_with_end_to_copy on events (id) where has_end_to_copy;

        -- How many edits have changed a detail that people are told of, and how many of them this person knows.
        alter table events add column change_count integer not null default 0;
        alter table rsvps add column seen_changes integer not null default 0;
        `,
    );
    await numberChanges(db);
}

/** Changes were told apart by their time, and counted as seen by whoever had answered since. */
async function numberChanges(db) {
    const { rows } = await sql`select id, changes from events where changes is not null`.execute(db);
    for (const { id, changes } of rows) {
        const history = JSON.parse(changes);
        const times = [...new Set(history.map(({ at }) => at))].sort();
        const numbered = history.map((change) => ({ ...change, number: times.indexOf(change.at) + 1 }));
        await sql`update events set changes = ${JSON.stringify(numbered)}, change_count = ${times.length}
            where id = ${id}`.execute(db);
        for (const time of times) {
            await sql`update rsvps set seen_changes = seen_changes + 1
                where event_id = ${id} and updated_at >= ${time}`.execute(db);
        }
    }
}

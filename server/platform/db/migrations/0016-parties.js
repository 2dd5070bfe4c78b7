import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        alter table events add column max_plus_ones integer not null default 0;
        -- JSON: a list of id, label and options.
        alter table events add column questions text;
        -- How many of waitlist_count are plus-ones. The rest is the number of parties.
        alter table events add column waiting_plus_ones integer not null default 0;

        -- Set for a name without an account: the group that remembers it, or else its event.
        alter table users add column listed_in text;
        create index names_by_list on users (listed_in, search_text) where listed_in is not null;

        alter table rsvps add column has_account boolean not null default true;
        alter table rsvps add column plus_ones integer not null default 0;
        alter table rsvps add column plus_ones_here integer not null default 0;
        -- JSON: for each question's id, the reply and the question as it then read.
        alter table rsvps add column replies text;
        -- The organizer who gave the answer, if it was not their own.
        alter table rsvps add column answered_by text;
        alter table rsvps add column by_link boolean not null default false;
        -- What the latest answer did, as the organizers' notice counts it.
        alter table rsvps add column last_move text;
        -- When they last joined the end of the queue, and whether they have been Going at any time.
        alter table rsvps add column waiting_since timestamptz;
        alter table rsvps add column held_place boolean not null default false;
        -- They gave up their place in the last 24 hours before the start, or after it.
        alter table rsvps add column dropped_late boolean not null default false;

        -- Someone whose name stands within the body. As for the actor, the name itself is never stored.
        alter table notices add column named_id text;

        update rsvps set waiting_since = updated_at where status = 'waitlist';
        update rsvps set held_place = true where status = 'going';
        update rsvps set paid = false where paid and paid_cents = 0;
        update rsvps set checked_in = false where checked_in and status = 'not_going'
            and exists (select 1 from removals where target_id = rsvps.event_id and user_id = rsvps.user_id);
        `,
    );

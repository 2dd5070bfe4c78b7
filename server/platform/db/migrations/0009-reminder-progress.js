import { runScript } from "../script.js";

export const up = (db) =>
    runScript(
        db,
        `
        -- The event's seq when the reminder job last went through its people, and when it must again.
        alter table events add column reminded_seq integer not null default 0;
        alter table events add column remind_at timestamptz;
        create index events_to_remind on events (starts_at) where status = 'scheduled';

        drop index rsvps_to_remind;
        alter table rsvps drop column remind_at;
        `,
    );

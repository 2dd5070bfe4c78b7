import { sql } from "../platform/db/kysely.js";

/* With `waitlist_first`, those who were left waiting at a series' previous date can answer before the others. */

/** For a row of `events`: that date's id. One that was called off gave nobody a turn, so it is passed over. */
export const previousDate = sql`(select earlier.id from events earlier
    where earlier.series_id = events.series_id and earlier.series_index < events.series_index
        and earlier.status in ('scheduled', 'ended')
    order by earlier.series_index desc limit 1)`;

/** For a row of `events`: the largest party with which this person can answer early, or null. */
export const earlyPartySize = (
    user,
) => sql`case when events.waitlist_first and events.rsvp_opens_at is not null then (
    select 1 + waited.plus_ones from rsvps waited join events previous on previous.id = waited.event_id
    where waited.event_id = ${previousDate} and waited.user_id = ${user} and waited.has_account
        and waited.status = 'waitlist' and waited.waiting_since < previous.starts_at and not waited.held_place
    ) end`;

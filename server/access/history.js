import { sql } from "../platform/db/kysely.js";
import { isSeniorOrganizer } from "./policy.js";

/*
 * Each time a group or an event is opened to more people, a new `era` of it begins. Whatever is written in it
 * records the era, and a person reads from the one in which they came. So "before" never rests on a clock.
 */

/** For a row of `groups`. Null for someone who is not a member. */
export const firstEraInGroup = (user) => sql`(select m.first_era from group_members m
    where m.group_id = groups.id and m.user_id = ${user})`;

/** For a row of `events`: the earliest that any of their ways into it gives them. */
export const firstEraInEvent = (user) => sql`case
    when events.era = 0 or ${isSeniorOrganizer(user)} then 0
    else (select min(ways.era) from (
        select events.era as era
        union all select g.first_era from event_guests g where g.event_id = events.id and g.user_id = ${user}
        union all select h.first_era from event_hosts h where h.event_id = events.id and h.user_id = ${user}
        union all select ended.era from event_eras ended, group_members m
            where ended.event_id = events.id and m.group_id = events.group_id and m.user_id = ${user}
                and m.join_number <= ended.members_up_to) ways)
    end`;

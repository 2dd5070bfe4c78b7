import { planReminders, REMINDER_TYPES } from "../../../contract/reminders.js";
import { joinedEvent, whether } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";

/** What a reminder's time and words depend on. */
export const EVENT_COLUMNS = [
    "status",
    "starts_at",
    "ends_at",
    "scheduled_at",
    "round",
    "title",
    "tz",
    "location",
].map((column) => `events.${column}`);

/** By round, not by time, or the database would go through all of the person's notices. */
const lastSent = (type) => sql`(select n.created_at from notices n
    where n.target_id = rsvps.event_id and n.user_id = rsvps.user_id
        and n.type = ${sql.lit(type)} and n.round is not null
    order by n.round desc limit 1)`;

/** The Going and Maybe answers, each with when each type of reminder last went out for it. */
export const selectAnswersToPlan = (db) =>
    db
        .selectFrom("rsvps")
        .innerJoin("events", "events.id", "rsvps.event_id")
        .select(["rsvps.event_id", "rsvps.user_id", "rsvps.expected_since"])
        .select(whether(joinedEvent(sql.ref("rsvps.user_id"))).as("has_access"))
        .select(REMINDER_TYPES.map((type) => lastSent(type).as(type)))
        .where("rsvps.expected_since", "is not", null);

/** The plan for one of those rows. */
export const planOf = (answer, event, now) =>
    answer.has_access
        ? planReminders(event, { expectedSince: answer.expected_since, sentAt: answer }, now)
        : [];

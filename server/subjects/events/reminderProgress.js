import { LONGEST_LEAD, nextReminderTime } from "../../../contract/reminders.js";
import { shifted } from "../../../contract/time.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";

/*
 * The job goes through an event's people when one of its reminders comes due, and again after any change.
 * Every answer, promotion and edit raises the event's `reminder_version`, which is how the job knows.
 */

const selectDueEvents = prepared(
    (db, { now, horizon }) => sql`
        select id, reminder_version as version, starts_at, going_count + maybe_count as expected from events
        where status = 'scheduled' and starts_at > ${now} and starts_at <= ${horizon}
            and (reminded_version <> reminder_version or remind_at <= ${now})
        order by starts_at`,
);

/** A visit for each event that needs one, soonest first. `after` is the last person that it has reached. */
export async function planVisits({ db, now }) {
    const events = await selectDueEvents(db, { now, horizon: shifted(now, LONGEST_LEAD) });
    return events.map((event) => ({ ...event, after: "", nextAt: nextReminderTime(event, now) }));
}

const updateProgress = prepared((db, { id, version, nextAt }) =>
    db.updateTable("events").set({ reminded_version: version, remind_at: nextAt }).where("id", "=", id),
);

/** Records the event as it was when the visit was planned, so that a change since then brings another. */
export const finishVisit = ({ db }, visit) => updateProgress(db, visit);

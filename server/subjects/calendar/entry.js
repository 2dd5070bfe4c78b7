import { calendarTitle } from "../../../contract/calendar.js";
import { DAY, HOUR, inZone, isAllDay } from "../../../contract/time.js";

/* A calendar replaces its entry that has the same UID and a lower sequence. */

const seconds = (milliseconds) => milliseconds / 1000;

const ALARMS = [DAY, HOUR].map((lead) => ({ type: "display", trigger: seconds(lead) }));

/** Times are written in UTC, which every calendar reads alike. Whole days are dates, the same in every zone. */
function timesOf(event) {
    const allDay = isAllDay(event);
    const written = (time) => new Date(allDay ? inZone(time, event.tz).toISODate() : time);
    return { allDay, start: written(event.starts_at), end: written(event.ends_at) };
}

function statusOf(event, answer) {
    if (event.status === "cancelled") return "CANCELLED";
    return answer === "going" ? "CONFIRMED" : "TENTATIVE";
}

const entryFor = (event, publicUrl, answer = "going") => ({
    id: `${event.id}@turnout`,
    sequence: event.revision,
    ...timesOf(event),
    summary: calendarTitle(event, answer),
    location: event.location || null,
    description: event.description || null,
    url: `${publicUrl}/events/${event.id}`,
    status: statusOf(event, answer),
});

async function write(calendar) {
    const { default: ical } = await import("ical-generator");
    return `${ical({ prodId: { company: "Turnout", product: "Turnout" }, method: "PUBLISH", ...calendar })}\r\n`;
}

/** One event as an iCalendar file, with both reminders as alarms. */
export function writeCalendarFile(event, publicUrl) {
    const alarms = event.status === "cancelled" ? [] : ALARMS;
    return write({
        events: [{ ...entryFor(event, publicUrl), lastModified: new Date(event.updated_at), alarms }],
    });
}

/** The rows of `readFeed`. Nothing in it comes from the clock, so unchanged entries give the same bytes. */
export const writeCalendarFeed = (rows, publicUrl) =>
    write({
        name: "Turnout",
        ttl: seconds(HOUR),
        events: rows.map((row) => ({
            ...entryFor(row, publicUrl, row.answer),
            sequence: row.revision + row.answer_changes,
            stamp: new Date(row.created_at),
        })),
    });

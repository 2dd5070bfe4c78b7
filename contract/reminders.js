import * as z from "zod";
import { statusAt } from "./events.js";
import { id, pageOf, timestamp } from "./fields.js";
import { describeZonedStart } from "./notices.js";
import { DAY, HOUR, MINUTE, shifted } from "./time.js";

/** `lead` is elapsed time before the start. After a move, one that went out is repeated only `rest` later. */
const REMINDERS = [
    { type: "reminder_24h", lead: DAY, rest: 12 * HOUR, catchesUp: false },
    { type: "reminder_1h", lead: HOUR, rest: HOUR, catchesUp: true },
];

export const REMINDER_TYPES = REMINDERS.map(({ type }) => type);

export const LONGEST_LEAD = REMINDERS[0].lead;

export const MINUTES_BETWEEN_RUNS = 5;

/** iOS keeps 64 scheduled notifications for an app, and drops the rest. */
export const PLAN_LENGTH = 60;

/**
 * The reminders that one person still has coming for one event, as `{ type, at }` in order. The first
 * is due if its time has come. `expectedSince` is when they became Going or Maybe, and `sentAt` maps a
 * type to when it last went out.
 */
export function planReminders(event, { expectedSince, sentAt }, now) {
    if (!expectedSince || statusAt(event, now) !== "scheduled" || event.starts_at <= now) return [];

    // As numbers, because the job plans for a hundred thousand people in one run.
    const [start, scheduled, expected, present] = [
        event.starts_at,
        event.scheduled_at,
        expectedSince,
        now,
    ].map(Date.parse);
    const owed = REMINDERS.filter(({ type, lead, rest, catchesUp }) => {
        const at = start - lead;
        const isInTime = catchesUp || (expected <= at && scheduled <= at && present < start - HOUR);
        // By the minute, or the job's own milliseconds would make a move of one hour fall short.
        const isFresh = !sentAt[type] || (scheduled < at && wholeMinute(sentAt[type]) + rest <= at);
        return isInTime && isFresh;
    });
    const latestDue = owed.findLastIndex(({ lead }) => start - lead <= present);
    return owed
        .slice(Math.max(latestDue, 0))
        .map(({ type, lead }) => ({ type, at: new Date(start - lead).toISOString() }));
}

const wholeMinute = (time) => Date.parse(time) - (Date.parse(time) % MINUTE);

/** When the next of an event's reminders comes due, or null after the last. */
export const nextReminderTime = ({ starts_at }, now) =>
    REMINDERS.map(({ lead }) => shifted(starts_at, -lead)).find((at) => at > now) ?? null;

/** When the job next runs, and so when a reminder that is already due goes out. */
export function nextRun(now) {
    const interval = MINUTES_BETWEEN_RUNS * MINUTE;
    return shifted(now, interval - (Date.parse(now) % interval));
}

/** It never says "tomorrow" or "in an hour", so it is true whenever it is read. */
export function reminderText(event) {
    const start = `${event.title} starts ${describeZonedStart(event)}.`;
    return event.location ? `${start} Where: ${event.location}` : start;
}

/** The same for a reminder in the plan and for its notice, so that a phone shows only one of the two. */
export const reminderKey = ({ target_id, type, round }) => `${type}:${target_id}:${round}`;

export const planQuery = z.object({ event_id: id.optional() });

const plannedReminder = z.object({
    type: z.string().describe("As for a notice."),
    target_type: z.string(),
    target_id: z.string(),
    round: z.number(),
    at: timestamp,
    title: z.string(),
    body: z.string(),
});

export const planReply = pageOf(plannedReminder);

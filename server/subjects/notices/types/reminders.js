import { reminderText } from "../../../../contract/reminders.js";
import { EXPECTED } from "../../../../contract/rsvps.js";
import { describeStartOf, HOUR, shifted } from "../../../../contract/time.js";
import { aboutEvent, describeAnswer } from "./about.js";

function askToConfirm({ answer, waitlist_count }) {
    if (answer === "maybe") return "Can you come?";
    return waitlist_count > 0
        ? "If you cannot come, say so now: others are waiting for a place."
        : "If that has changed, say so here.";
}

/** Its mail is worded from the event as it is then, and holds until `lead` before the start. */
const reminder = (label, lead) => ({
    label,
    heading: "Reminder",
    words: ({ event }) => ({ ...aboutEvent(event, reminderText(event)), round: event.round }),
    mail: {
        queue: "reminder",
        isStale: ({ notice, item, now }) =>
            notice.round !== item.round ||
            !EXPECTED.includes(item.answer) ||
            item.starts_at <= shifted(now, lead),
        subject: (event) => `Reminder: ${event.title}, ${describeStartOf(event)}`,
        lead: (event) => `${event.title} is coming up. ${describeAnswer(event)} ${askToConfirm(event)}`,
        hasAnswers: true,
        action: "See the event",
    },
});

export const REMINDER_NOTICES = {
    // Within the last hour, the other reminder takes over.
    reminder_24h: reminder("Reminders a day before", HOUR),
    reminder_1h: reminder("Reminders an hour before", 0),
};

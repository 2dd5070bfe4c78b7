import { reminderText } from "../../../../contract/reminders.js";
import { EXPECTED } from "../../../../contract/rsvps.js";
import { HOUR, shifted } from "../../../../contract/time.js";
import { aboutEvent, titleAndStart } from "./about.js";

/** Its mail is worded from the event as it is then, and holds until `lead` before the start. */
const reminder = (label, lead) => ({
    label,
    words: ({ event }) => ({ ...aboutEvent(event, reminderText(event)), round: event.round }),
    mail: {
        queue: "reminder",
        isStale: ({ notice, item, now }) =>
            notice.round !== item.round ||
            !EXPECTED.includes(item.answer) ||
            item.starts_at <= shifted(now, lead),
        subject: (event) => `Reminder: ${titleAndStart(event)}`,
        lead: ({ title, answer }) =>
            `${title} is coming up. You answered ${answer === "going" ? "Going" : "Maybe"}.`,
        action: "See the event or change your answer",
    },
});

export const REMINDER_NOTICES = {
    // Within the last hour, the other reminder takes over.
    reminder_24h: reminder("Reminders a day before", HOUR),
    reminder_1h: reminder("Reminders an hour before", 0),
};

import { eventScope } from "../../access/scopes.js";
import { writeCalendarFile } from "../../subjects/calendar/entry.js";
import { answerUrl } from "../../subjects/mail/answerTokens.js";
import { eventFacts } from "../../subjects/mail/message.js";
import { readReceipt } from "../../subjects/mail/receipts.js";
import { describeAnswer } from "../../subjects/notices/types/about.js";
import { findItem, findReader, itemUrl } from "./items.js";

const SUBJECTS = {
    going: "You are going to",
    waitlist: "You are on the waitlist for",
    maybe: "You said maybe to",
    not_going: "You are not going to",
};

/** It goes only while the answer that it confirms still stands. */
export async function receiptLetter(ctx, queued, settings) {
    const { eventId, userId, status } = readReceipt(queued);
    const reader = await findReader(ctx, userId, queued);
    const event = reader && (await findItem(ctx, eventScope(eventId), userId));
    if (!event?.is_seen || event.is_over || event.answer !== status) return undefined;

    const calendar = status === "going" && (await writeCalendarFile(event, settings.publicUrl));
    return {
        subject: `${SUBJECTS[status]} ${event.title}`,
        title: event.title,
        sender: event.group_name,
        lead: `${describeAnswer(event)} If that changes, say so here.`,
        facts: eventFacts(event),
        answerUrl: answerUrl(settings, reader, eventId),
        action: { label: "See the event", url: itemUrl(settings, event) },
        note:
            calendar &&
            "Open the attached file to put it in your calendar, with alarms a day and an hour before.",
        calendar,
    };
}

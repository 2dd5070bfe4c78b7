import { previewFacts } from "../../subjects/mail/message.js";

/** Tells an invitee with no account of a cancellation. It says no more of the event than the invite did. */
export async function calledOffLetter({ db, now }, { cause }) {
    const { ids, note } = JSON.parse(cause);
    const events = await db
        .selectFrom("events")
        .select(["title", "starts_at", "tz"])
        .where("id", "in", ids)
        .where("ends_at", ">", now)
        .orderBy("starts_at")
        .execute();
    if (events.length === 0) return undefined;

    const [{ title }] = events;
    return {
        subject: `Cancelled: ${title}`,
        title,
        lead: `You were invited to ${title}. It is cancelled.`,
        quote: note,
        facts: events.flatMap(previewFacts),
    };
}

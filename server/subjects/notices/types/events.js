import { isPastDeadline } from "../../../../contract/rsvps.js";
import { DETAIL_IN_WORDS, DETAILS } from "../../events/changes.js";
import { aboutEvent, titleAndDates, titleAndStart } from "./about.js";

/** One of several dates stands for the others, which move in the same way. */
function describeNews(detail, events) {
    const more = detail === "time" && events.length > 1 ? ", and likewise on the later dates" : "";
    return `New ${detail}: ${DETAIL_IN_WORDS[detail](events[0])}${more}.`;
}

const ASKING = {
    heading: "New event",
    isMutable: true,
    mail: {
        queue: "reminder",
        hasAnswers: true,
        isStale: ({ item, now }) => Boolean(item.answer) || isPastDeadline(item, now),
        subject: ({ title }) => `Are you coming to ${title}?`,
        action: "See the event",
    },
};

export const EVENT_NOTICES = {
    new_event: {
        ...ASKING,
        label: "New events",
        audience: "toAsk",
        words: ({ event, events }) => ({
            ...aboutEvent(event, `Are you coming to ${titleAndDates(events)}?`),
            topics: ["ask"],
        }),
    },

    asked_early: {
        ...ASKING,
        type: "new_event",
        words: ({ event }) => ({
            ...aboutEvent(
                event,
                `You waited last time, so you can answer first. Are you coming to ${titleAndStart(event)}?`,
            ),
            topics: ["ask"],
        }),
    },

    change: {
        label: "Changes and cancellations",
        heading: "Changed",
        audience: "concerned",
        /** For each event's id, `changes` has the `details` that changed, and its earlier title and times. */
        words({ event, events, changes, note }) {
            const datesWith = (detail) => events.filter(({ id }) => changes[id].details.includes(detail));
            const topics = DETAILS.filter((detail) => datesWith(detail).length > 0);
            const news = topics.map((detail) => describeNews(detail, datesWith(detail)));
            const asKnown = titleAndDates(events.map(({ id }) => changes[id]));
            return { ...aboutEvent(event, `${asKnown} has changed. ${news.join(" ")}`), topics, note };
        },
        mail: {
            queue: "notice",
            hasAnswers: true,
            subject: ({ title }) => `Changed: ${title}`,
            // A notice stored by 0.1.0 has no topics, and is mailed as it was worded.
            lead: (item, { items, topics }) =>
                topics &&
                `${titleAndDates(items)} has changed. ${topics.map((detail) => describeNews(detail, items)).join(" ")}`,
            action: "See the event",
        },
    },

    cancelled: {
        type: "change",
        heading: "Cancelled",
        audience: "concernedOrInvited",
        words: ({ event, events, note }) => ({
            ...aboutEvent(event, `${titleAndDates(events)} is cancelled.`),
            note,
        }),
        mail: {
            queue: "notice",
            // It still goes when the event was deleted.
            outlivesItem: true,
            isStale: ({ item, now }) =>
                item.ends_at <= now || !(item.is_seen || item.was_invited || item.deleted_at),
            subject: ({ title }) => `Cancelled: ${title}`,
            action: "See the event",
        },
    },
};

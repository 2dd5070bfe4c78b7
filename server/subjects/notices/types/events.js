import { isPastDeadline } from "../../../../contract/rsvps.js";
import { describeDates } from "../../../../contract/series.js";
import { DETAIL_IN_WORDS, DETAILS } from "../../events/changes.js";
import { aboutEvent, titleAndDates, titleAndStart } from "./about.js";

/** What is new about these `details`. For one that changed on only some of the dates, `onlyOn` has their ids. */
function describeNews(details, events, onlyOn = {}) {
    const sentences = details.flatMap((detail) => {
        const dates = events.filter(({ id }) => onlyOn[detail]?.includes(id) ?? true);
        if (dates.length === 0) return [];
        const which = dates.length < events.length ? ` on ${describeDates(dates)}` : "";
        const more = detail === "time" && dates.length > 1 ? ", and likewise on the later dates" : "";
        return `New ${detail}${which}: ${DETAIL_IN_WORDS[detail](dates[0])}${more}.`;
    });
    return sentences.join(" ");
}

const ASKING = {
    heading: "New event",
    isMutable: true,
    mail: {
        queue: "reminder",
        reachesInvitees: true,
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
            const idsWith = (detail) =>
                events.map(({ id }) => id).filter((id) => changes[id].details.includes(detail));
            const topics = DETAILS.filter((detail) => idsWith(detail).length > 0);
            const partial = topics
                .map((detail) => [detail, idsWith(detail)])
                .filter(([, ids]) => ids.length < events.length);
            const onlyOn = Object.fromEntries(partial);
            const asKnown = titleAndDates(events.map(({ id }) => changes[id]));
            return {
                ...aboutEvent(event, `${asKnown} has changed. ${describeNews(topics, events, onlyOn)}`),
                topics,
                note,
                data: { onlyOn },
            };
        },
        mail: {
            queue: "notice",
            hasAnswers: true,
            subject: ({ title }) => `Changed: ${title}`,
            // A notice stored by 0.1.0 has no topics, and is mailed as it was worded.
            lead: (item, { notice, items, topics }) =>
                topics &&
                `${titleAndDates(items)} has changed. ${describeNews(topics, items, notice.data.onlyOn)}`,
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

import { DETAIL_IN_WORDS } from "../../events/changes.js";
import { aboutEvent } from "./about.js";

export const EVENT_NOTICES = {
    change: {
        label: "Changes and cancellations",
        audience: "interested",
        words({ event, previous, changed }) {
            const news = changed.map((detail) => `New ${detail}: ${DETAIL_IN_WORDS[detail](event)}.`);
            return aboutEvent(event, `${previous.title} has changed. ${news.join(" ")}`);
        },
        mail: { queue: "notice", subject: ({ title }) => `Update: ${title}`, action: "See the event" },
    },

    cancelled: {
        type: "change",
        audience: "interested",
        words: ({ event }) =>
            aboutEvent(event, `${event.title}, ${DETAIL_IN_WORDS.time(event)}, is cancelled.`),
        mail: {
            queue: "notice",
            // It still goes when the event was deleted with its group.
            outlivesItem: true,
            isStale: ({ item, now }) => item.ends_at <= now || !(item.is_seen || item.deleted_at),
            subject: ({ title }) => `Cancelled: ${title}`,
            action: "See the event",
        },
    },
};

import { isPastDeadline } from "../../../../contract/rsvps.js";
import { aboutEvent, titleAndStart } from "./about.js";

const ANSWER_IN_WORDS = {
    going: "is going to",
    waitlist: "joined the waitlist for",
    maybe: "may come to",
    not_going: "is not going to",
};

const ANSWERED_FOR_YOU = {
    going: "put you down as going to",
    waitlist: "put you on the waitlist for",
    maybe: "put you down as a maybe for",
    not_going: "put you down as not going to",
};

export const ANSWER_NOTICES = {
    promoted: {
        label: "Places from the waitlist",
        words: ({ event }) =>
            aboutEvent(event, `A place came free. You are going to ${titleAndStart(event)}.`),
        mail: {
            queue: "notice",
            isStale: ({ item }) => item.answer !== "going",
            subject: ({ title }) => `You have a place at ${title}`,
            lead: ({ title }) => `A place came free. You are going to ${title}.`,
            action: "See the event or change your answer",
        },
    },

    answered_for: {
        type: "change",
        words: ({ event, status, actorId }) => ({
            ...aboutEvent(event, `${ANSWERED_FOR_YOU[status]} ${titleAndStart(event)}.`),
            actorId,
        }),
        mail: { queue: "notice", subject: ({ title }) => `Update: ${title}`, action: "See the event" },
    },

    nudge: {
        label: "Nudges to answer",
        audience: "unanswered",
        words: ({ event }) =>
            aboutEvent(event, `Are you coming to ${titleAndStart(event)}? You have not answered yet.`),
        mail: {
            queue: "reminder",
            reachesInvitees: true,
            isStale: ({ item, now }) => Boolean(item.answer) || isPastDeadline(item, now),
            subject: ({ title }) => `Are you going to ${title}?`,
            action: "Give your answer",
        },
    },

    rsvp: {
        label: "Answers to your events",
        words: ({ event, status, actorId }) => ({
            ...aboutEvent(event, `${ANSWER_IN_WORDS[status]} ${event.title}.`),
            actorId,
        }),
    },
};

import { INTERESTED, isPastDeadline } from "../../../../contract/rsvps.js";
import { counted } from "../../../../contract/words.js";
import { aboutEvent, NAME_SLOT, titleAndDates, titleAndStart } from "./about.js";

/** Each move, as one person's and as a count's. */
const MOVES = {
    going: ["is going to", "going"],
    waitlist: ["is on the waitlist for", "joined the waitlist"],
    maybe: ["may come to", "maybe"],
    not_going: ["is not going to", "not going"],
    dropped_out: ["dropped out of", "dropped out"],
    moved_up: ["now has a place at", "moved up"],
};

const ANSWERED_FOR_YOU = {
    going: "put you down as going to",
    waitlist: "put you on the waitlist for",
    maybe: "put you down as a maybe for",
    not_going: "put you down as not going to",
};

const LOST_BY_REMOVAL = {
    going: "You no longer have a place.",
    waitlist: "You are no longer on the waitlist.",
};

const withOthers = (plusOnes) => (plusOnes > 0 ? `, with ${plusOnes} more` : "");

const ANSWER_LINKS = { hasAnswers: true, action: "See the event" };

/** "Ann dropped out of …; Ben moved up." */
function wordOneAnswer({ rsvp, promoted }, about) {
    const [first, ...rest] = promoted.filter(({ user_id }) => user_id !== rsvp.user_id);
    const move = promoted.some(({ user_id }) => user_id === rsvp.user_id) ? "moved_up" : rsvp.last_move;
    const others = rest.length > 0 ? ` and ${counted(rest.length, "other")}` : "";
    const movedUp = first ? `; ${NAME_SLOT}${others} moved up` : "";
    return {
        body: `${MOVES[move][0]} ${about}${withOthers(rsvp.plus_ones)}${movedUp}.`,
        actorId: rsvp.user_id,
        namedId: first?.user_id,
    };
}

/** "…: 5 going, 2 dropped out." */
function wordTally(tally, about) {
    const counts = Object.entries(MOVES).flatMap(([move, [, words]]) =>
        tally[move] ? `${tally[move]} ${words}` : [],
    );
    return { body: `${about}: ${counts.join(", ") || "an answer that you have since changed"}.` };
}

export const ANSWER_NOTICES = {
    promoted: {
        label: "Places from the waitlist",
        heading: "You have a place",
        words: ({ event }) => ({
            ...aboutEvent(event, `A place came free. You are going to ${titleAndStart(event)}.`),
            topics: ["standing"],
        }),
        mail: {
            queue: "notice",
            isStale: ({ item }) => item.answer !== "going",
            subject: ({ title }) => `You have a place at ${title}`,
            lead: ({ title, plus_ones }) =>
                `A place came free. You are going to ${title}${withOthers(plus_ones)}.`,
            hasCalendar: true,
            ...ANSWER_LINKS,
        },
    },

    name_promoted: {
        type: "promoted",
        heading: "Moved up",
        words: ({ event, actorId }) => ({
            ...aboutEvent(
                event,
                `${MOVES.moved_up[0]} ${titleAndStart(event)}. They have no account, so please tell them.`,
            ),
            actorId,
        }),
        mail: {
            queue: "notice",
            isAboutActor: true,
            isStale: ({ actorsItem }) => actorsItem.answer !== "going",
            subject: ({ title }) => `Someone has moved up at ${title}`,
            action: "See the event",
        },
    },

    answered_for: {
        type: "change",
        heading: "Your answer",
        words: ({ event, status, plus_ones, actorId }) => ({
            ...aboutEvent(
                event,
                `${ANSWERED_FOR_YOU[status]} ${titleAndStart(event)}${withOthers(plus_ones)}.`,
            ),
            actorId,
            topics: ["standing"],
            data: { status, plus_ones },
        }),
        mail: {
            queue: "notice",
            isStale: ({ item, notice: { data } }) =>
                item.answer !== data.status || item.plus_ones !== data.plus_ones,
            subject: ({ title }) => `Update: ${title}`,
            ...ANSWER_LINKS,
        },
    },

    removed_from_event: {
        type: "change",
        heading: "Removed",
        words: ({ event, events, status }) => ({
            ...aboutEvent(
                event,
                `An organizer removed you from ${titleAndDates(events)}. ${LOST_BY_REMOVAL[status] ?? "You are off the list."}`,
            ),
            topics: ["standing"],
        }),
        mail: {
            queue: "notice",
            outlivesItem: true,
            isStale: ({ item }) => INTERESTED.includes(item.answer),
            subject: ({ title }) => `You were removed from ${title}`,
            action: "See the event",
        },
    },

    nudge: {
        label: "Nudges to answer",
        heading: "Are you going?",
        isMutable: true,
        audience: ({ mayAskMembers }) => (mayAskMembers ? "unanswered" : "unansweredGuests"),
        words: ({ event }) => ({
            ...aboutEvent(event, `Are you coming to ${titleAndStart(event)}? You have not answered yet.`),
            topics: ["ask"],
        }),
        mail: {
            queue: "reminder",
            reachesInvitees: true,
            isStale: ({ item, now }) => Boolean(item.answer) || isPastDeadline(item, now),
            subject: ({ title }) => `Are you going to ${title}?`,
            hasAnswers: true,
            action: "Give your answer",
        },
    },

    rsvp: {
        label: "Answers to your events",
        heading: "Answers",
        words: ({ event, tally, only, about = titleAndStart(event) }) => ({
            ...aboutEvent(event),
            ...(only ? wordOneAnswer(only, about) : wordTally(tally, about)),
            data: { tally, about, revision: event.revision },
        }),
    },
};

import { statusAt } from "../../../contract/events";
import { partySize } from "../../../contract/parties";
import { ANSWERS, freePlaces, isPastDeadline } from "../../../contract/rsvps";
import { counted, ordinal } from "../../../contract/words";

/* Where someone stands with an event, in words. Each of these takes the event as the API shows it. */

export const placesLeft = ({ capacity, counts }) => Math.max(0, freePlaces(capacity, counts.going));

export const isFull = (event) => placesLeft(event) === 0;

const isClosed = (event, now) => isPastDeadline(event, now) && !event.can_manage;

/** The answers that the server would take from this person now. */
export function openAnswers(event, now) {
    if (statusAt(event, now) !== "scheduled" || event.is_removed) return [];
    return isClosed(event, now) ? ["not_going"] : ANSWERS;
}

/** Nobody is asked to answer their own event, or one that they have only come across. */
export const needsAnswer = (event, userId, now) =>
    !event.my_rsvp &&
    event.has_joined &&
    event.host_id !== userId &&
    openAnswers(event, now).includes("going");

const describePlacesLeft = (event) => counted(placesLeft(event), "place is", "places are");

/** Says before the tap that Going would put a party of this size on the waitlist. False if it would not. */
export function describeShortage(event, size) {
    if (size <= placesLeft(event)) return false;
    return isFull(event)
        ? "It is full. Going puts you on the waitlist."
        : `Only ${describePlacesLeft(event)} free. Going puts all ${size} of you on the waitlist.`;
}

function describeFit(event, size) {
    const fits = size > 1 && event.capacity !== null && `There is room for all ${size} of you.`;
    return describeShortage(event, size) || fits;
}

/** Why only Not going is taken now. False while all answers are. */
function describeLimit(event, now) {
    if (!isClosed(event, now)) return false;
    return `Answers have closed.${event.my_rsvp?.status === "not_going" ? "" : " You can still say Not going."}`;
}

const AFTER_THE_END = { going: "You had a place.", waitlist: "No place came free for you." };

function describeWaiting(event) {
    const { position } = event.my_rsvp;
    return {
        icon: "hourglass-outline",
        tone: "waiting",
        title: `You are ${ordinal(position)} on the waitlist`,
        note: isFull(event)
            ? "We will tell you when a place is yours."
            : `${describePlacesLeft(event)} free, too few for all ${partySize(event.my_rsvp)} of you. You keep your position.`,
    };
}

/** Gives `{ icon, tone, title, note }`. `size` is the party with which they are about to answer. */
export function describeStanding(event, now, size = 1) {
    const mine = event.my_rsvp?.status;
    const status = statusAt(event, now);
    if (status === "cancelled")
        return { icon: "close-circle-outline", tone: "danger", title: "This event was cancelled" };
    if (status === "ended")
        return {
            icon: "flag-outline",
            tone: "muted",
            title: "This event has ended",
            note: AFTER_THE_END[mine],
        };
    if (event.is_removed) {
        return {
            icon: "remove-circle-outline",
            tone: "danger",
            title: "An organizer removed you",
            note: "Ask them to let you back in.",
        };
    }
    if (mine === "waitlist") return describeWaiting(event);

    const limit = describeLimit(event, now);
    if (mine === "going") {
        const { plus_ones } = event.my_rsvp;
        const title = plus_ones > 0 ? `You are going, with ${plus_ones}` : "You are going";
        return { icon: "checkmark-circle-outline", tone: "going", title, note: limit };
    }
    return {
        icon: "help-circle-outline",
        tone: mine ? "muted" : "accent",
        title: { maybe: "You said maybe", not_going: "You are not going" }[mine] ?? "Are you going?",
        note: limit || describeFit(event, size),
    };
}

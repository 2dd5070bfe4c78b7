import { statusAt } from "./events.js";
import { freePlaces, isPastDeadline, isRepeat } from "./rsvps.js";

/* The rules of answering, with the time passed in, so that the app's buttons and the server agree. */

/** The code with which this answer would be refused now, or null if it would be taken. */
export function answerRefusal(event, answer, { previous, organizes, now }) {
    const status = statusAt(event, now);
    if (status !== "scheduled") return `event_${status}`;
    if (organizes || answer === "not_going" || isRepeat(previous, answer)) return null;
    return isPastDeadline(event, now) ? "rsvp_closed" : null;
}

/** The status that a changed answer gets. */
export const statusFor = (answer, capacity, { going }) =>
    answer === "going" && freePlaces(capacity, going) <= 0 ? "waitlist" : answer;

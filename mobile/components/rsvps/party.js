import { mostPlusOnes } from "../../../contract/answering";
import { INTERESTED } from "../../../contract/rsvps";
import { openAnswers, placesLeft, readerOf } from "./standing";

/** Whether the party stands in the counts already, so that a step changes it at once. */
export const hasParty = ({ my_rsvp }) => INTERESTED.includes(my_rsvp?.status);

/** The plus-ones that they have now, or would come back with. */
export const plusOnesOf = (event) =>
    Math.min(event.my_rsvp?.plus_ones ?? 0, hasParty(event) ? Infinity : event.max_plus_ones);

/** The most plus-ones that the server would take from this person with this answer. */
export function stepperLimit(event, answer, now) {
    const room =
        event.my_rsvp?.status === "going" && answer === "going"
            ? plusOnesOf(event) + placesLeft(event)
            : Infinity;
    return Math.min(mostPlusOnes(event, readerOf(event), answer, now), room);
}

/** The stepper shows wherever the party can grow or shrink, and where only a full event stops it growing. */
export function offersPlusOnes(event, now) {
    const allowed = openAnswers(event, now);
    if (hasParty(event) && plusOnesOf(event) > 0) return allowed.length > 0;
    return event.max_plus_ones > 0 && allowed.includes("going");
}

export const comingAs = (size) => (size === 1 ? "Come alone" : `Come as ${size}`);

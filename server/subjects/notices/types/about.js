import { describeDates } from "../../../../contract/series.js";
import { ordinal } from "../../../../contract/words.js";
import { eventScope, groupScope } from "../../../access/scopes.js";
import { startInWords } from "../../mail/times.js";

/** In a body, it stands for the name of `namedId`. Names are never stored, so they go with their accounts. */
export const NAME_SLOT = "\x01";

export const aboutEvent = ({ id, title }, body) => ({ target: eventScope(id), title, body });

export const aboutGroup = ({ id, name }, body) => ({ target: groupScope(id), title: name, body });

/** "Friday football, Fri 5 March, 19:00 (London time)" */
export const titleAndStart = (event) => `${event.title}, ${startInWords(event)}`;

/** The same for one date, or for several, earliest first: "Friday football on 5, 12, 19 March". */
export const titleAndDates = (events) =>
    events.length === 1 ? titleAndStart(events[0]) : `${events[0].title} on ${describeDates(events)}`;

/** Where the reader of a mail stands, such as "You are going, with 2 more." */
export function describeAnswer({ answer, position, plus_ones }) {
    if (answer === "not_going") return "You are not going.";
    const party = plus_ones > 0 ? `, with ${plus_ones} more` : "";
    if (answer === "waitlist") return `You are ${ordinal(position)} on the waitlist${party}.`;
    return `${answer === "going" ? "You are going" : "You said maybe"}${party}.`;
}

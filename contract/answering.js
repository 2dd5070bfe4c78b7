import { Refusal } from "./errors.js";
import { statusAt } from "./events.js";
import { partySize } from "./parties.js";
import { answerBehind, INTERESTED, isPastDeadline } from "./rsvps.js";
import { opensFor } from "./series.js";
import { counted } from "./words.js";

/*
 * The rules of answering, with the time passed in, so that the app's buttons and the server agree. `person` is
 * `{ previous, organizes, early_party }`: their answer so far, whether it is given by an organizer, and the largest
 * party with which they may answer before the others.
 */

/** What keeps this person from answering freely now, as the code of its refusal. Null if nothing does. */
export function answerLimit(event, { organizes, early_party }, now) {
    const status = statusAt(event, now);
    if (status !== "scheduled") return `event_${status}`;
    if (organizes) return null;
    if (isPastDeadline(event, now)) return "rsvp_closed";
    const opening = opensFor({ rsvp_opens_at: event.rsvp_opens_at, early_party });
    return opening && now < opening ? "rsvp_not_open" : null;
}

/** Under these limits someone can still say Not going, shrink their party and change their replies. */
export const LIMITS_ON_JOINING = ["rsvp_closed", "rsvp_not_open"];

const isEarly = (event, { organizes, early_party }, now) =>
    !organizes && Boolean(early_party && event.rsvp_opens_at) && now < event.rsvp_opens_at;

/** The plus-ones that a party keeps with this answer whatever the limit has become. Newly taking places, none. */
function keptPlusOnes(previous, answer) {
    if (!previous) return 0;
    const wasIn =
        answer === "going" ? answerBehind(previous.status) === "going" : INTERESTED.includes(previous.status);
    return wasIn || answer === "not_going" ? previous.plus_ones : 0;
}

/** The most plus-ones that this person may name with this answer, if there are places for them. */
export function mostPlusOnes(event, person, answer, now) {
    const kept = keptPlusOnes(person.previous, answer);
    if (answer !== "not_going" && answerLimit(event, person, now)) return kept;
    const early = isEarly(event, person, now) ? person.early_party - 1 : Infinity;
    return Math.max(kept, Math.min(event.max_plus_ones, early));
}

const describeMost = (most) =>
    most === 0
        ? "This event takes no plus-ones."
        : `This event takes at most ${counted(most, "plus-one")} each.`;

/**
 * What a change of `{ status?, plus_ones? }` makes of someone's answer while `free` places are left:
 * `{ status, plus_ones, keepsTurn }`, or null if it changes nothing. Throws the Refusal of one that is not taken.
 */
export function decideAnswer(event, person, change, { free, now }) {
    const { previous } = person;
    const limit = answerLimit(event, person, now);
    if (limit && !LIMITS_ON_JOINING.includes(limit)) throw new Refusal(limit);

    const answer = change.status ?? answerBehind(previous?.status);
    if (!answer) throw Refusal.invalid({ status: "Answer going, maybe or not_going." });
    const most = mostPlusOnes(event, person, answer, now);
    const plus_ones = change.plus_ones ?? Math.min(previous?.plus_ones ?? 0, most);
    const isSameAnswer = answer === answerBehind(previous?.status);
    const added = isSameAnswer ? plus_ones - previous.plus_ones : 1 + plus_ones;
    if (added === 0) return null;

    if (limit && added > 0 && answer !== "not_going") throw new Refusal(limit);
    if (plus_ones > most) {
        if (plus_ones > event.max_plus_ones)
            throw Refusal.invalid({ plus_ones: describeMost(event.max_plus_ones) });
        throw new Refusal(
            "rsvp_not_open",
            "Until answers open for all, your party can be no larger than last time.",
        );
    }

    if (answer !== "going") return { status: answer, plus_ones, keepsTurn: isSameAnswer };
    if (!isSameAnswer) return { status: added <= free ? "going" : "waitlist", plus_ones, keepsTurn: false };
    if (previous.status === "waitlist") return { status: "waitlist", plus_ones, keepsTurn: added < 0 };
    if (added > 0 && added > free) throw new Refusal("no_room");
    return { status: "going", plus_ones, keepsTurn: true };
}

/** Who gets `free` places: the earliest parties of the queue that fit, each of them whole. */
export function partiesThatFit(queue, free) {
    const fitting = [];
    for (const party of queue) {
        if (partySize(party) > free) continue;
        fitting.push(party);
        free -= partySize(party);
    }
    return fitting;
}

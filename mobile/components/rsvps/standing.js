import { answerLimit, LIMITS_ON_JOINING } from "../../../contract/answering";
import { statusAt } from "../../../contract/events";
import { partySize } from "../../../contract/parties";
import { ANSWERS, freePlaces } from "../../../contract/rsvps";
import { opensFor } from "../../../contract/series";
import { describeMoment } from "../../../contract/time";
import { counted, ordinal } from "../../../contract/words";
import { describeViewersTime } from "../../utils/eventWords";

/* Where someone stands with an event, in words. Each of these takes the event as the API shows it. */

export const placesLeft = ({ capacity, counts }) => Math.max(0, freePlaces(capacity, counts.going));

export const isFull = (event) => placesLeft(event) === 0;

/** The reader of the event, as the rules in contract/answering.js take a person. */
export const readerOf = ({ my_rsvp, can_manage, early_party }) => ({
    previous: my_rsvp,
    organizes: can_manage,
    early_party,
});

/** The answers that the server would take from this person now. */
export function openAnswers(event, now) {
    if (event.is_removed) return [];
    const limit = answerLimit(event, readerOf(event), now);
    if (!limit) return ANSWERS;
    return LIMITS_ON_JOINING.includes(limit) ? ["not_going"] : [];
}

/** Nobody is asked to answer their own event, one that they have only come across, or one that is not yet open. */
export const needsAnswer = (event, userId, now) =>
    !event.my_rsvp &&
    event.has_joined &&
    event.host_id !== userId &&
    !answerLimit(event, { early_party: event.early_party }, now);

const describePlacesLeft = (event) => counted(placesLeft(event), "place is", "places are");

/** Says before the tap that Going would put a party of this size on the waitlist. False if it would not. */
export function describeShortage(event, size) {
    if (size <= placesLeft(event)) return false;
    return isFull(event)
        ? "It is full. Going puts you on the waitlist."
        : `Only ${describePlacesLeft(event)} free. Going puts all ${size} of you on the waitlist.`;
}

const describeFit = ({ capacity }, size) =>
    size > 1 && capacity !== null && `There is room for all ${size} of you.`;

const describeLocally = (time, tz) => describeViewersTime(time, tz) || describeMoment(time, tz);

/** Why only Not going is taken now. False while all answers are. */
function describeLimit(event, now) {
    const limit = answerLimit(event, readerOf(event), now);
    if (!limit) return false;
    const [reason, when] =
        limit === "rsvp_closed"
            ? ["Answers have closed.", "still"]
            : [`Answers open ${describeLocally(opensFor(event), event.tz)}.`, "already"];
    return event.my_rsvp?.status === "not_going" ? reason : `${reason} You can ${when} say Not going.`;
}

/** For an organizer, or someone who waited last time, while the others cannot answer yet. */
function describeHeadStart({ rsvp_opens_at, tz, can_manage }, now) {
    if (!rsvp_opens_at || rsvp_opens_at <= now) return false;
    const opening = `Answers open for everyone ${describeLocally(rsvp_opens_at, tz)}.`;
    return can_manage ? opening : `You waited last time, so you go first. ${opening}`;
}

const AFTER_THE_END = { going: "You had a place.", waitlist: "No place came free for you." };

export const couldComeWithFewer = (event) =>
    event.my_rsvp?.status === "waitlist" && !isFull(event) && placesLeft(event) < partySize(event.my_rsvp);

function describeWaiting(event) {
    const { position } = event.my_rsvp;
    return {
        icon: "hourglass-outline",
        tone: "waiting",
        title: `You are ${ordinal(position)} on the waitlist`,
        note: couldComeWithFewer(event)
            ? `${describePlacesLeft(event)} free, too few for all ${partySize(event.my_rsvp)} of you. You keep your position.`
            : "We will tell you when a place is yours.",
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
        const noRoom =
            isFull(event) && plus_ones < event.max_plus_ones && "It is full, so you cannot bring more.";
        return { icon: "checkmark-circle-outline", tone: "going", title, note: limit || noRoom };
    }
    return {
        icon: "help-circle-outline",
        tone: mine ? "muted" : "accent",
        title: { maybe: "You said maybe", not_going: "You are not going" }[mine] ?? "Are you going?",
        note:
            limit ||
            describeShortage(event, size) ||
            describeHeadStart(event, now) ||
            describeFit(event, size),
    };
}

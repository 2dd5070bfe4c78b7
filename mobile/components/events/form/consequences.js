import { isEndless } from "../../../../contract/seriesDates";
import { counted } from "../../../../contract/words";

export const sentences = (...parts) => parts.filter(Boolean).join(" ");

/** Who will see a new event, in few words. */
export function describeNewSight({ visibility, audience }, group) {
    if (visibility === "open") return "Anyone can see it.";
    if (!group) return "Only you and the people you invite will see it.";
    if (audience === "invited") return "Only the group's organizers and the people you invite will see it.";
    const later = group.visibility === "open" ? ", and anyone who joins" : "";
    return `The ${counted(group.member_count, "member")} will see it${later}.`;
}

/** Warns of a deadline that is being put in the past. */
export const describeClosing = ({ rsvp_closes_at }, now, event) =>
    Boolean(rsvp_closes_at) &&
    rsvp_closes_at <= now &&
    !(event?.rsvp_closes_at && event.rsvp_closes_at <= now) &&
    "The deadline has passed, so answers will close at once.";

function describeNewCapacity({ counts: { going, waitlist }, max_plus_ones }, capacity) {
    const free = (capacity ?? Infinity) - going;
    if (free < 0) return `All ${going} keep their place. Nobody moves up until ${1 - free} have dropped out.`;
    if (free === 0 || waitlist === 0) return false;
    // A party moves up only whole, so fewer may fit than there are places.
    const atMost = free < waitlist && max_plus_ones > 0 ? "Up to " : "";
    return `${atMost}${counted(Math.min(free, waitlist), "person", "people")} will move to Going.`;
}

function describeNewEnd({ series }, repeat) {
    if (repeat.count === series.count && repeat.until === series.until) return false;
    const isLonger =
        isEndless(repeat) || repeat.count > (series.count ?? Infinity) || repeat.until > series.until;
    return isLonger
        ? "More dates will be added. A cancelled date stays cancelled."
        : "Any dates beyond the new end will be cancelled, and their people told.";
}

const describeNewSeries = ({ announce, group_id }) =>
    sentences(
        "The new dates begin with no answers, guests or co-hosts.",
        announce && group_id && "Members who see them are asked when their answers open.",
    );

function describeAsking(event, edits, now) {
    const isDue = ({ announce, rsvp_opens_at }) => announce && !(rsvp_opens_at > now);
    const asksNow = !event.was_announced && !isDue(event) && isDue({ ...event, ...edits });
    return asksNow && "Those who see it and have not answered will be asked now.";
}

/** What saving `edits` will do to the event's places and dates, or "" for nothing. */
export const describeConsequences = (event, edits, now) =>
    sentences(
        describeClosing(edits, now, event),
        (edits.capacity === null || edits.capacity > 0) && describeNewCapacity(event, edits.capacity),
        edits.repeat &&
            (event.series ? describeNewEnd(event, edits.repeat) : describeNewSeries({ ...event, ...edits })),
        describeAsking(event, edits, now),
    );

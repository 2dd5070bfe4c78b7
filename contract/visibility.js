import * as z from "zod";
import { INTERESTED } from "./rsvps.js";
import { counted } from "./words.js";

/* What the forms say about who sees a group or an event, and about who gains or loses sight by a change. */

export const eventImpactReply = z.object({
    other_members: z
        .number()
        .describe("Members of its group who are not organizers, guests, Going, Maybe, waiting or removed."),
    keeps_members: z.boolean().describe("Those who were members when its group opened see it too."),
});

export const groupImpactReply = z.object({
    open_events: z.number().describe("Among those that have not ended."),
    private_events: z.number().describe("Among those that have not ended."),
    kept_events: z.number().describe("Events that an opening kept from later joiners, past ones too."),
});

const sentences = (...parts) => parts.filter(Boolean).join(" ");

export const describeGroupSight = (visibility, needsApproval) =>
    visibility === "open"
        ? `Anyone can find it, in Discover or by its link, and ${needsApproval ? "ask to join" : "join"}.`
        : "Only its members and the people you invite.";

export function describeGroupChange(visibility, { open_events, private_events }) {
    if (visibility === "open") {
        return sentences(
            "Whoever joins will see the members and the contact details that they share,",
            NOT_THE_PAST,
            private_events > 0 &&
                `Its ${counted(private_events, "upcoming private event")} will stay hidden from them.`,
        );
    }
    return sentences(
        "The group will leave Discover, and only its members will see it. Its share links will stop working.",
        open_events > 0 &&
            `Its ${counted(open_events, "upcoming open event")} will turn private, and whoever is Going, Maybe or waiting will stay as a guest.`,
    );
}

/** "open", "group" or "invited", from the widest to the narrowest. */
const sightOf = ({ visibility, audience }, group) =>
    visibility === "open" ? "open" : group ? audience : "invited";

/** `impact` is the stored event's, if there is one. */
export function describeEventSight(event, group, impact) {
    const sight = sightOf(event, group);
    if (sight === "open") return "Anyone can find it, in Discover or by its link, and answer.";
    if (!group) return "Only you and the people you invite.";
    if (sight === "invited" && impact?.keeps_members) {
        return `Its organizers, those who were in ${group.name} when it opened, and the people you invite.`;
    }
    if (sight === "invited")
        return `Only its host, the organizers of ${group.name} and the people you invite.`;
    if (group.visibility === "open") {
        return `The members of ${group.name}, which anyone can join, and the people you invite.`;
    }
    return `The ${counted(group.member_count, "member")} of ${group.name}, and the people you invite.`;
}

const NOT_THE_PAST = "but not the messages, updates, polls and task lists from before now.";

/** Null when `edited` is seen by the same people as the `stored` event. */
export function describeEventChange(stored, edited, group, { other_members }) {
    const [from, to] = [sightOf(stored, group), sightOf(edited, group)];
    if (from === to) return null;
    if (to === "open") {
        return `Anyone will gain sight of it. Whoever answers Going or Maybe will see the names, ${NOT_THE_PAST}`;
    }

    const members = other_members > 0 && `${counted(other_members, "member")} of ${group.name}`;
    if (from === "invited") {
        return members
            ? `${members} will gain sight of it, and so will anyone who joins the group later. They will see the names, ${NOT_THE_PAST}`
            : `Anyone who joins ${group.name} later will see it, ${NOT_THE_PAST}`;
    }

    const interested = INTERESTED.reduce((sum, status) => sum + stored.counts[status], 0);
    return sentences(
        from === "open" &&
            "It will leave Discover, and outsiders will lose sight of it. Its share links will stop working.",
        to === "invited" && members && `${members} will lose sight of it.`,
        from === "group" && !members && `Those who join ${group.name} later will not see it.`,
        interested > 0 &&
            `The ${counted(interested, "person", "people")} Going, Maybe or waiting will keep it.`,
    );
}

import * as z from "zod";
import { cents, pageOf, pageQuery, person, searchText, timestamp, wholeNumber } from "./fields.js";
import { MOST_PLUS_ONES } from "./parties.js";
import { questionsInput, questionsReply } from "./questions.js";

export const RSVP_STATUSES = ["going", "waitlist", "maybe", "not_going"];

/** Those who still mean to come: they count as joined and are told of changes. */
export const INTERESTED = ["going", "waitlist", "maybe"];

/** Those who get reminders. */
export const EXPECTED = ["going", "maybe"];

export const STATUS_LABELS = { going: "Going", waitlist: "Waitlist", maybe: "Maybe", not_going: "Not going" };

export const ANSWERS = ["going", "maybe", "not_going"];

/** Someone on the waitlist answered Going. */
export const answerBehind = (status) => (status === "waitlist" ? "going" : status);

const answer = z.enum(ANSWERS, "Answer going, maybe or not_going.");

export const answerInput = z.object({ status: answer });

/** Places that can be given out now. Below zero only after the capacity was lowered. */
export const freePlaces = (capacity, going) => (capacity === null ? Infinity : capacity - going);

/** How many of those who wait would move to Going at this capacity. */
export const promotionsAt = (capacity, { going, waitlist }) =>
    Math.max(0, Math.min(freePlaces(capacity, going), waitlist));

/** Going, from someone who already waits, must not cost them their place. */
export const isRepeat = (previous, answer) =>
    previous?.status === answer || (previous?.status === "waitlist" && answer === "going");

export const isPastDeadline = (event, now) => event.rsvp_closes_at !== null && event.rsvp_closes_at <= now;

/** An event's fields that say what an answer can hold, as they are sent and as they are shown. */
export const PARTY_INPUT_FIELDS = {
    max_plus_ones: wholeNumber(0, MOST_PLUS_ONES).optional(),
    questions: questionsInput.optional(),
};
export const PARTY_REPLY_FIELDS = { max_plus_ones: z.number(), questions: questionsReply };

export const countsReply = z.object({
    going: z.number(),
    maybe: z.number(),
    not_going: z.number(),
    waitlist: z.number(),
});

export const myRsvpReply = z.object({
    status: z.enum(RSVP_STATUSES),
    position: z.number().nullable(),
    paid: z.boolean(),
    paid_cents: z.number(),
});

export const attendeesQuery = pageQuery.extend({
    status: z.enum(RSVP_STATUSES, "Choose going, waitlist, maybe or not_going.").optional(),
    q: searchText,
});

export const attendeeEditInput = z
    .object({ status: answer, paid: z.boolean(), paid_cents: cents, checked_in: z.boolean() })
    .partial();

export const attendeeReply = person.extend({
    status: z.enum(RSVP_STATUSES),
    position: z.number().nullable(),
    updated_at: timestamp,
    promoted_at: timestamp.nullable(),
    paid: z.boolean().optional(),
    paid_cents: z.number().optional(),
    checked_in: z.boolean().optional(),
});

export const attendeesReply = pageOf(attendeeReply).extend({
    paid_total_cents: z.number().optional(),
    checked_in_total: z.number().optional(),
    paid_not_going_total: z.number().optional(),
});

export const unansweredQuery = pageQuery.extend({ q: searchText });

export const unansweredReply = pageOf(
    person.extend({
        user_id: z.string().nullable().describe("Null for an emailed invite, whose name is its address."),
        is_invited: z.boolean().describe("They have an invite that they have not accepted."),
        sees_event: z.boolean().describe("Only then can an organizer answer for them."),
    }),
).extend({
    total: z.number().describe("Whatever the search."),
    next_nudge_at: timestamp.nullable().describe("Null when a nudge can be sent now."),
});

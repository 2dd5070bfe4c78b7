import * as z from "zod";
import {
    cents,
    clientId,
    line,
    pageOf,
    pageQuery,
    person,
    searchText,
    timestamp,
    wholeNumber,
} from "./fields.js";
import { LIMITS } from "./limits.js";
import { MOST_PLUS_ONES } from "./parties.js";
import { repliesInput, REPLY_FIELDS } from "./questions.js";

export const RSVP_STATUSES = ["going", "waitlist", "maybe", "not_going"];

/** Those who still mean to come: they count as joined and are told of changes. */
export const INTERESTED = ["going", "waitlist", "maybe"];

/** Those who get reminders. */
export const EXPECTED = ["going", "maybe"];

export const STATUS_LABELS = { going: "Going", waitlist: "Waitlist", maybe: "Maybe", not_going: "Not going" };

export const ANSWERS = ["going", "maybe", "not_going"];

/** Someone on the waitlist answered Going. */
export const answerBehind = (status) => (status === "waitlist" ? "going" : status);

/** What is left out stays as it is. */
export const answerInput = z.object({
    status: z
        .enum(ANSWERS, "Answer going, maybe or not_going.")
        .optional()
        .describe("Needed in a first answer."),
    plus_ones: wholeNumber(0, MOST_PLUS_ONES).optional(),
    replies: repliesInput.optional(),
});

/** Places that can be given out now. Below zero only after the capacity was lowered. */
export const freePlaces = (capacity, going) => (capacity === null ? Infinity : capacity - going);

export const isPastDeadline = (event, now) => event.rsvp_closes_at !== null && event.rsvp_closes_at <= now;

export const countsReply = z.object({
    going: z.number(),
    maybe: z.number(),
    not_going: z.number(),
    waitlist: z.number(),
});

export const myRsvpReply = z.object({
    status: z.enum(RSVP_STATUSES),
    position: z.number().nullable(),
    plus_ones: z.number(),
    paid: z.boolean(),
    paid_cents: z.number(),
    ...REPLY_FIELDS,
});

export const attendeesQuery = pageQuery.extend({
    status: z.enum(RSVP_STATUSES, "Choose going, waitlist, maybe or not_going.").optional(),
    only: z
        .enum(["unpaid", "not_replied"], "Choose unpaid or not_replied.")
        .optional()
        .describe("For organizers: those who are Going and owe some of the fee, or a reply."),
    order: z.enum(["answer", "name"], "Order by answer or by name.").optional(),
    q: searchText,
});

export const attendeeEditInput = answerInput.extend({
    paid: z.boolean().optional(),
    paid_cents: cents.optional(),
    checked_in: z.boolean().optional().describe("The whole party."),
    checked_in_count: wholeNumber(0, 1 + MOST_PLUS_ONES)
        .optional()
        .describe("How many of the party have come."),
});

export const addedNameInput = answerInput.omit({ status: true }).extend({
    display_name: line("a name", { min: 1, max: LIMITS.name }),
    client_id: clientId,
});

export const rememberedNamesQuery = pageQuery.extend({ q: searchText });

const forOrganizers = (fields) => z.object(fields).partial().shape;

export const attendeeReply = person.extend({
    status: z.enum(RSVP_STATUSES),
    position: z.number().nullable(),
    plus_ones: z.number(),
    has_account: z.boolean().describe("False for a name that an organizer added."),
    is_host: z.boolean(),
    is_co_host: z.boolean(),
    updated_at: timestamp,
    promoted_at: timestamp.nullable(),
    ...forOrganizers({
        paid: z.boolean(),
        paid_cents: z.number(),
        checked_in: z.boolean(),
        checked_in_count: z.number(),
        ...REPLY_FIELDS,
        answered_by: z.string().nullable().describe("The organizer who gave this answer for them."),
        by_link: z.boolean().describe("They answered by a link in a mail."),
        gets_mail: z.boolean(),
        is_senior: z
            .boolean()
            .describe("The host, or an organizer of the group: removal cannot keep them out."),
        takes_answer: z.boolean().describe("Whether you can answer for them."),
    }),
});

export const attendeesReply = pageOf(attendeeReply).extend(
    forOrganizers({
        paid_total_cents: z.number(),
        owed_total_cents: z.number(),
        checked_in_total: z.number().describe("In people. The totals that follow count answers."),
        unpaid_total: z.number(),
        paid_not_going_total: z.number(),
        not_replied_total: z.number(),
    }),
);

export const unansweredQuery = pageQuery.extend({ q: searchText });

export const unansweredReply = pageOf(
    person.extend({
        user_id: z.string().nullable().describe("Null for an emailed invite, whose name is its address."),
        is_invited: z.boolean().describe("They have an invite that they have not accepted."),
        sees_event: z.boolean(),
        takes_answer: z.boolean().describe("Whether you can answer for them."),
        gets_mail: z.boolean(),
        is_co_host: z.boolean(),
        is_senior: z.boolean(),
    }),
).extend({
    total: z.number().describe("Whatever the search."),
    next_nudge_at: timestamp.nullable().describe("Null when a nudge can be sent now."),
});

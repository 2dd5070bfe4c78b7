import { IANAZone } from "luxon";
import * as z from "zod";
import { cents, clientId, id, instant, line, lines, timestamp, visibility, wholeNumber } from "./fields.js";
import { ORGANIZER_ROLES } from "./groups.js";
import { inviteChoice } from "./invites.js";
import { LIMITS } from "./limits.js";
import { MOST_PLUS_ONES } from "./parties.js";
import { questionsInput, questionsReply } from "./questions.js";
import { countsReply, myRsvpReply } from "./rsvps.js";
import { repeatInput, seriesReply } from "./series.js";
import { isRenamedZone } from "./time.js";

const audience = z.enum(["group", "invited"], "Choose the group or invited people.");

const timeZone = z
    .string("Choose a time zone.")
    .max(64, { abort: true, error: "Choose a time zone." })
    .refine(
        (zone) => IANAZone.isValidZone(zone) || isRenamedZone(zone),
        "Choose a time zone such as Europe/London.",
    );

const currency = z
    .string("Choose a currency.")
    .trim()
    .toUpperCase()
    .regex(/^[A-Z]{3}$/, "Enter a currency's three letters, such as EUR.");

const eventDetails = z.object({
    title: line("a title", { min: 1, max: LIMITS.title }),
    starts_at: instant,
    ends_at: instant,
    tz: timeZone,
    location: line("a location", { max: LIMITS.location }).optional(),
    description: lines("a description", { max: LIMITS.description }).optional(),
    capacity: wholeNumber(1, LIMITS.capacity).nullish(),
    fee_cents: cents.nullish(),
    currency: currency.optional(),
    visibility: visibility.optional(),
    audience: audience.optional(),
    rsvp_opens_at: instant.nullish(),
    rsvp_closes_at: instant.nullish(),
    max_plus_ones: wholeNumber(0, MOST_PLUS_ONES).optional(),
    questions: questionsInput.optional(),
    announce: z
        .boolean()
        .optional()
        .describe("Ask its people when answers open. On for a new event unless sent."),
    auto_nudge: z
        .boolean()
        .optional()
        .describe("Ask those who have not answered again, 48 hours before the end of answers."),
    repeat: repeatInput.optional(),
    group_id: id.nullish(),
    invite: inviteChoice.optional().describe("Whom to invite in the same request."),
});

export const newEventInput = eventDetails.extend({
    client_id: clientId,
});

const note = lines("a note", { max: LIMITS.note }).optional().describe("Goes with the notice.");

export const eventEditInput = eventDetails.partial().extend({ note });

export const cancellationInput = z.object({ note }).nullish();

export const followingQuery = z.object({
    following: z.stringbool("Send true or false.").optional().describe("Also the later dates of its series."),
});

export const seenChangesInput = z.object({
    up_to: wholeNumber(1, 1_000_000_000).describe(
        "The highest number among the changes that you were shown.",
    ),
});

/** What is wrong with an event's times, by field. `previous` is the stored event when this is an edit. */
export function timeProblems(event, now, previous) {
    const problems = {};
    if (event.starts_at !== previous?.starts_at && event.starts_at < now) {
        problems.starts_at = "The start is in the past.";
    }
    if (event.ends_at <= event.starts_at) problems.ends_at = "The end must be after the start.";
    if (event.rsvp_closes_at && event.rsvp_closes_at > event.ends_at) {
        problems.rsvp_closes_at = "The deadline cannot be after the end.";
    }
    if (event.rsvp_opens_at && event.rsvp_opens_at >= (event.rsvp_closes_at ?? event.ends_at)) {
        problems.rsvp_opens_at = `Answers must open before the ${event.rsvp_closes_at ? "deadline" : "end"}.`;
    }
    return problems;
}

/** Judged from the clock, so that it never waits for the job that stores "ended". */
export const statusAt = (event, now) =>
    event.status === "scheduled" && event.ends_at <= now ? "ended" : event.status;

/** Anyone can join an open group, so there a private event is not for all members unless chosen. */
export const defaultAudience = (group) => (group?.visibility === "private" ? "group" : "invited");

/** In an open group, only its organizers may call on everyone. */
export const mayAskMembers = (group) =>
    group?.visibility !== "open" || ORGANIZER_ROLES.includes(group.my_role);

const feeOf = ({ fee_cents, currency }) => (fee_cents > 0 ? fee_cents + currency : "");

/** The details whose change people are told of. */
export function changedDetails(before, after) {
    const differs = (...fields) => fields.some((field) => before[field] !== after[field]);
    return [
        differs("title") && "title",
        differs("starts_at", "ends_at", "tz") && "time",
        differs("location") && "location",
        feeOf(before) !== feeOf(after) && "fee",
    ].filter(Boolean);
}

export const eventReply = z.object({
    id: z.string(),
    group_id: z.string().nullable(),
    group_name: z.string().nullable(),
    host_id: z.string().nullable().describe("Null until you join."),
    host_name: z.string().nullable().describe("Null until you join."),
    co_host_names: z.array(z.string()).describe("Empty until you join."),
    title: z.string(),
    description: z.string(),
    starts_at: timestamp,
    ends_at: timestamp,
    tz: z.string(),
    location: z.string(),
    capacity: z.number().nullable(),
    fee_cents: z.number().nullable(),
    currency: z.string(),
    visibility,
    audience,
    status: z.enum(["scheduled", "cancelled", "ended"]),
    rsvp_opens_at: timestamp.nullable(),
    rsvp_closes_at: timestamp.nullable(),
    early_party: z
        .number()
        .nullable()
        .describe("If you can answer 24 hours before the opening: for how many people."),
    max_plus_ones: z.number(),
    questions: questionsReply,
    announce: z.boolean(),
    was_announced: z.boolean(),
    auto_nudge: z.boolean(),
    series_id: z.string().nullable(),
    series: seriesReply.nullable(),
    updated_at: timestamp,
    counts: countsReply,
    my_rsvp: myRsvpReply.nullable(),
    changes: z
        .array(z.object({ detail: z.string(), was: z.string(), at: timestamp, number: z.number() }))
        .describe(
            "Which of the title, time, location and fee have changed since you last answered or looked.",
        ),
    can_manage: z.boolean(),
    can_delete: z.boolean().describe("You are its host, or an organizer of its group."),
    has_joined: z.boolean(),
    is_removed: z.boolean().describe("An organizer removed you, so you cannot answer."),
    is_member: z.boolean().describe("Whether you belong to its group."),
    thread_id: z.string(),
});

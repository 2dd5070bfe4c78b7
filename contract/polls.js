import * as z from "zod";
import { clientId, id, instant, line, pageQuery, scopeType, timestamp, wholeNumber } from "./fields.js";

export const POLL_LIMITS = { question: 200, option: 120, fewestOptions: 2, mostOptions: 10, names: 10 };

function refuseRepeats(options, context) {
    const words = options.map((option) => option.toLowerCase());
    words.forEach((word, index) => {
        if (word && words.indexOf(word) < index) {
            context.addIssue({ code: "custom", path: [index], message: "That is already an option." });
        }
    });
}

const TOO_FEW = `Give at least ${POLL_LIMITS.fewestOptions} options.`;

export const pollInput = z.object({
    scope_type: scopeType,
    scope_id: id,
    question: line("a question", { min: 1, max: POLL_LIMITS.question }),
    options: z
        .array(line("an option", { min: 1, max: POLL_LIMITS.option }), TOO_FEW)
        .min(POLL_LIMITS.fewestOptions, TOO_FEW)
        .max(POLL_LIMITS.mostOptions, {
            abort: true,
            error: `Give at most ${POLL_LIMITS.mostOptions} options.`,
        })
        .superRefine(refuseRepeats),
    anonymous: z.boolean("Choose true or false.").default(true),
    closes_at: instant.nullish(),
    client_id: clientId,
});

export const voteInput = z.object({
    option_index: z.int("Choose one of the options.").min(0, "Choose one of the options."),
});

export const votersQuery = pageQuery.extend({
    option_index: z.coerce
        .number("Choose one of the options.")
        .pipe(wholeNumber(0, POLL_LIMITS.mostOptions - 1)),
});

export const isClosed = ({ closes_at }, now) => Boolean(closes_at) && closes_at <= now;

/** What is wrong with a new poll's closing time, by field, if anything. */
export const closingProblems = (poll, now) =>
    isClosed(poll, now) ? { closes_at: "The closing time is in the past." } : undefined;

export const pollReply = z.object({
    id: z.string(),
    scope_type: scopeType,
    scope_id: z.string(),
    question: z.string(),
    options: z.array(z.string()),
    anonymous: z.boolean(),
    closes_at: timestamp.nullable(),
    closed: z.boolean(),
    created_at: timestamp,
    counts: z.array(z.number()),
    voters: z.number(),
    my_vote: z.number().nullable(),
    names: z
        .array(z.array(z.string()))
        .nullable()
        .describe("Up to ten of those who chose each option. Null when anonymous."),
});

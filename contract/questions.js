import * as z from "zod";
import { line } from "./fields.js";
import { folded } from "./words.js";

export const QUESTION_LIMITS = { questions: 5, label: 120, options: 20, option: 60, reply: 500 };

const areDistinct = (values) => new Set(values).size === values.length;

// Ids are the keys of `replies`, so none may be a name that every object already has.
const questionId = z
    .string("That is not a question's id.")
    .refine((id) => /^[\w-]{1,64}$/.test(id) && !(id in {}), "That is not a question's id.");

const options = z
    .array(line("a choice", { min: 1, max: QUESTION_LIMITS.option }), "List the choices.")
    .min(2, "Give at least 2 choices.")
    .max(QUESTION_LIMITS.options, `Give at most ${QUESTION_LIMITS.options} choices.`)
    .refine((choices) => areDistinct(choices.map(folded)), "Two of the choices are the same.");

export const questionInput = z.object({
    id: questionId.optional().describe("Send it back when you edit, so that the question keeps its replies."),
    label: line("a question", { min: 1, max: QUESTION_LIMITS.label }),
    options: options.nullish().describe("Without these, the reply is text."),
});

export const questionsInput = z
    .array(questionInput, "List the questions.")
    .max(QUESTION_LIMITS.questions, `Ask at most ${QUESTION_LIMITS.questions} questions.`)
    .refine(
        (questions) =>
            areDistinct(questions.map(({ label }) => label)) &&
            areDistinct(questions.flatMap(({ id }) => id ?? [])),
        "Two of the questions are the same.",
    );

export const repliesInput = z
    .record(
        questionId,
        line("a reply", { max: QUESTION_LIMITS.reply }),
        "Give each reply under its question's id.",
    )
    .describe("By question id. A reply that is left out stays, and an empty one is cleared.");

export const questionsReply = z.array(
    z.object({ id: z.string(), label: z.string(), options: z.array(z.string()).optional() }),
);

/** In an answer, for its author and the organizers. */
export const REPLY_FIELDS = {
    replies: z.record(z.string(), z.string()),
    asked_as: z
        .record(z.string(), z.string())
        .describe("For each reply whose question has been reworded since, how the question then read."),
};

export const openQuestions = ({ questions = [] }, { replies = {} }) =>
    questions.filter(({ id }) => !replies[id]);

export const replyTotalsReply = z.object({
    questions: z.array(
        z.object({
            id: z.string(),
            label: z.string(),
            not_replied: z.number().describe("How many Going answers have no reply to it."),
            totals: z.array(
                z.object({
                    reply: z.string(),
                    asked_as: z.string().nullable().describe("The earlier wording that this replies to."),
                    answers: z.number(),
                    people: z.number(),
                }),
            ),
            other_replies: z.number().describe("How many answers gave a reply too rare to be listed."),
        }),
    ),
});

import { randomUUID } from "node:crypto";

/** The questions of a row of `events`. */
export const questionsOf = ({ questions }) => (questions ? JSON.parse(questions) : []);

export const findQuestions = async ({ db }, eventId) =>
    questionsOf(
        await db.selectFrom("events").select("questions").where("id", "=", eventId).executeTakeFirstOrThrow(),
    );

/**
 * The `questions` column for the questions that were sent, given what the column holds now. One that is sent
 * again without its id is known by its label, and keeps its replies.
 */
export function storedQuestions(sent, stored = null) {
    if (sent.length === 0) return null;
    const unclaimed = questionsOf({ questions: stored }).filter(
        ({ id }) => !sent.some((each) => each.id === id),
    );
    const idFor = (label) => unclaimed.find((each) => each.label === label)?.id ?? randomUUID();
    return JSON.stringify(
        sent.map(({ id, label, options }) => ({
            id: id ?? idFor(label),
            label,
            options: options ?? undefined,
        })),
    );
}

import { randomUUID } from "node:crypto";

/** The questions of a row of `events`. */
export const questionsOf = ({ questions }) => (questions ? JSON.parse(questions) : []);

export const findQuestions = async ({ db }, eventId) =>
    questionsOf(
        await db.selectFrom("events").select("questions").where("id", "=", eventId).executeTakeFirstOrThrow(),
    );

/**
 * The `questions` column for the questions that were sent for these stored events. One that any of them asks
 * already is known by its label, also without its id, and keeps its replies.
 */
export function storedQuestions(sent, events) {
    if (sent.length === 0) return null;
    const asked = events.flatMap(questionsOf);
    const taken = new Set(sent.map(({ id }) => id));
    function idFor(label) {
        const id = asked.find((each) => each.label === label && !taken.has(each.id))?.id ?? randomUUID();
        taken.add(id);
        return id;
    }
    return JSON.stringify(
        sent.map(({ id, label, options }) => ({
            id: id ?? idFor(label),
            label,
            options: options ?? undefined,
        })),
    );
}

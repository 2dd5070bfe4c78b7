import { Refusal } from "../../../contract/errors.js";
import { partySize } from "../../../contract/parties.js";
import { folded } from "../../../contract/words.js";
import { sql } from "../../platform/db/kysely.js";

/*
 * A reply is stored as its text, with the question as it then read: `{ [question id]: { text, label } }`.
 * So rewording a question or a choice changes no reply, and its author and the organizers read the same.
 */

const TOTALS_SHOWN = 50;

const parsed = (stored) => (stored ? JSON.parse(stored) : {});

function checkedReply({ label, options }, text) {
    const reply = options ? options.find((option) => folded(option) === folded(text)) : text;
    if (!reply) throw Refusal.invalid({ replies: `For “${label}”, choose one of: ${options.join(", ")}.` });
    return { text: reply, label };
}

/** The `replies` column after these were sent. One that is left out stays, and an empty one is cleared. */
export function withReplies(stored, sent, questions) {
    const replies = parsed(stored);
    for (const [id, text] of Object.entries(sent)) {
        const question = questions.find((each) => each.id === id);
        if (!question) throw Refusal.invalid({ replies: "One of these questions is not asked any more." });
        const isFormerChoice = replies[id]?.text === text && question.options?.includes(text) === false;
        if (text === "") delete replies[id];
        else if (!isFormerChoice) replies[id] = checkedReply(question, text);
    }
    return Object.keys(replies).length > 0 ? JSON.stringify(replies) : null;
}

/** The `replies` and `asked_as` of the API, for the questions that are still asked. */
export function presentReplies(stored, questions) {
    const given = parsed(stored);
    const shown = { replies: {}, asked_as: {} };
    for (const { id, label } of questions) {
        if (!given[id]) continue;
        shown.replies[id] = given[id].text;
        if (given[id].label !== label) shown.asked_as[id] = given[id].label;
    }
    return shown;
}

// In stored JSON only a key can read like this, since the quotes within a text are escaped.
const asKey = (id) => `%"${id.replaceAll("_", "!_")}":{%`;

/** A condition on a row of `rsvps`: they are Going, and one of the questions has no reply. */
export const owesReply = (questions) =>
    sql`(rsvps.status = 'going' and (${sql.join(
        [
            sql`false`,
            ...questions.map(({ id }) => sql`coalesce(rsvps.replies, '') not like ${asKey(id)} escape '!'`),
        ],
        sql` or `,
    )}))`;

function totalsFor({ id, label }, answers) {
    const totals = new Map();
    for (const { given, size } of answers.filter(({ given }) => given[id])) {
        const asked_as = given[id].label === label ? null : given[id].label;
        const key = JSON.stringify([asked_as, folded(given[id].text)]);
        const total = totals.get(key) ?? { reply: given[id].text, asked_as, answers: 0, people: 0 };
        totals.set(key, { ...total, answers: total.answers + 1, people: total.people + size });
    }
    const commonestFirst = [...totals.values()].sort((a, b) => b.answers - a.answers);
    return {
        id,
        label,
        not_replied: answers.filter(({ given }) => !given[id]).length,
        totals: commonestFirst.slice(0, TOTALS_SHOWN),
        other_replies: commonestFirst.slice(TOTALS_SHOWN).reduce((sum, total) => sum + total.answers, 0),
    };
}

/** How those who are Going have replied to each question. */
export async function countReplies({ db }, eventId, questions) {
    const rows = await db
        .selectFrom("rsvps")
        .select(["replies", "plus_ones"])
        .where("event_id", "=", eventId)
        .where("status", "=", "going")
        .orderBy("seq")
        .execute();
    const answers = rows.map((row) => ({ given: parsed(row.replies), size: partySize(row) }));
    return questions.map((question) => totalsFor(question, answers));
}

/** An address stands alone on its line, so that no mail program takes punctuation for a part of it. */
const link = ({ label, url }) => `${label}:\n${url}`;

const quoted = (words) => words.replace(/^/gm, "> ");

/** The plain-text part of a mail. */
export const asText = ({ lead, quote, facts, answers, dates, action, note, unsubscribe }) =>
    [
        lead,
        quote && quoted(quote),
        facts.map(([name, value]) => `${name}: ${value}`).join("\n"),
        ...answers.map(link),
        ...dates.map((date) => [date.label, ...date.answers.map(link)].join("\n")),
        action && link(action),
        note,
        unsubscribe && link(unsubscribe),
    ]
        .filter(Boolean)
        .join("\n\n");

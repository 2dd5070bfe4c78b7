import escapeHtml from "escape-html";

/*
 * The HTML part of a mail, in the app's colours. Many mail programs drop style sheets, so the light look is
 * inline and only the dark one is in a sheet. Users' text gets in through `text` and `link` alone.
 */

const DARK_LOOK = `@media (prefers-color-scheme:dark){
.page{background:#0a0a0a!important;color:#fff!important}
.card,.choice{background:#111!important;border-color:#1e293b!important;color:#fff!important}
.quote{background:#0d1526!important;border-color:#1e3a8a!important}
.eyebrow,.more{color:#60a5fa!important}
.label,.zone,.small,.quiet{color:#94a3b8!important}}`;

const CAPITALS = "font-size:12px;font-weight:700;text-transform:uppercase";
const BUTTON =
    "display:block;padding:14px 2px;border-radius:16px;font-weight:700;text-align:center;text-decoration:none";
const BOX = "margin:16px 0;border-radius:24px;border:1px solid";

const STYLES = {
    page: "margin:0;background:#fff;color:#0f172a",
    column: "max-width:480px;margin:0 auto;padding:24px 16px;font:16px/1.4 'Space Grotesk',system-ui,Arial,sans-serif;word-break:break-word",
    eyebrow: `margin:0;color:#2563eb;letter-spacing:2px;${CAPITALS}`,
    title: "margin:4px 0 0;font-size:26px;line-height:1.2",
    code: "margin:8px 0 0;font-size:40px;letter-spacing:6px",
    lead: "margin:12px 0",
    quote: `${BOX} #bfd3fa;padding:16px;background:#f4f7fe`,
    card: `${BOX} #e2e8f0;padding:4px 16px 16px;background:#f8fafc`,
    label: `margin:12px 0 0;color:#5b6b82;letter-spacing:1px;${CAPITALS}`,
    value: "margin:0;font-weight:700",
    zone: "display:block;font-size:14px;font-weight:400;color:#5b6b82",
    date: "margin:16px 0 4px;font-weight:700",
    choice: `${BUTTON};border:1px solid #cbd5e1;color:#0f172a`,
    button: `${BUTTON};border:1px solid #2563eb;background:#2563eb;color:#fff`,
    more: `${BUTTON};color:#2563eb`,
    small: "margin:16px 0 0;font-size:14px;color:#5b6b82",
    quiet: "display:inline-block;padding:12px 0;font-size:14px;color:#5b6b82",
};

const styled = (look) => `class="${look}" style="${STYLES[look]}"`;

/** Each block takes its direction from its own words. */
const text = (look, words, tag = "p") =>
    `<${tag} dir="auto" ${styled(look)}>${escapeHtml(words).replaceAll("\n", "<br>")}</${tag}>`;

const link = (look, { label, url }) =>
    `<a href="${escapeHtml(url)}" ${styled(look)}>${escapeHtml(label)}</a>`;

/** The sentence is English. The title in it is set apart, or one written right to left would reorder it. */
function leadOf(lead, title) {
    const words = title
        ? lead
              .split(title)
              .map(escapeHtml)
              .join(`<bdi>${escapeHtml(title)}</bdi>`)
        : escapeHtml(lead);
    return `<p ${styled("lead")}>${words}</p>`;
}

/** As in the app, a time's zone has a quiet line of its own. */
const withZoneBelow = (html) =>
    html.replace(/ \(([\w -]+ time)\)(<br>|(?=<\/p>))/, `<span ${styled("zone")}>$1</span>`);

function factCard(facts) {
    const rows = facts.map(([name, value]) => text("label", name) + withZoneBelow(text("value", value)));
    return rows.length > 0 && `<div ${styled("card")}>${rows.join("\n")}</div>`;
}

function answerRow(answers) {
    const cells = answers.map((answer) => `<td width="33%">${link("choice", answer)}</td>`);
    return cells.length > 0 && `<table role="presentation" width="100%"><tr>${cells.join("\n")}</tr></table>`;
}

export function asHtml(content) {
    const { subject, sender, title, code, lead, quote, facts, answers, dates, action, note } = content;
    return [
        `<!doctype html><html lang="en"><head><title>${escapeHtml(subject)}</title>`,
        `<meta name="viewport" content="width=device-width"><meta name="color-scheme" content="light dark">`,
        `<style>${DARK_LOOK}</style></head>`,
        `<body ${styled("page")}><div role="main" ${styled("column")}>`,
        text("eyebrow", sender ?? "Turnout"),
        code ? text("code", code, "h1") : text("title", title ?? subject, "h1"),
        lead !== (title ?? subject) && leadOf(lead, title),
        quote && text("quote", quote),
        factCard(facts),
        answerRow(answers),
        ...dates.flatMap((date) => [withZoneBelow(text("date", date.label)), answerRow(date.answers)]),
        action &&
            `<p ${styled("lead")}>${link(answers.length + dates.length > 0 ? "more" : "button", action)}</p>`,
        note && text("small", note),
        content.unsubscribe && link("quiet", content.unsubscribe),
        "</div></body></html>",
    ]
        .filter(Boolean)
        .join("\n");
}

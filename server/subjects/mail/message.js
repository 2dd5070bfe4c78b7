import escapeHtml from "escape-html";
import { describeMoment, describeSpan, zoneCity } from "../../../contract/time.js";
import { unsubscribePage } from "./unsubscribe.js";

/*
 * A letter is `{ subject, lead, facts?, action?: { label, url }, note?, unsubscribeToken? }`, all plain text.
 * Only this file turns it into headers and HTML, so users' text is escaped in one place.
 */

const when = (words, zone) => ["When", `${words} (${zoneCity(zone)} time)`];

/** All that an invitee may learn of an event before accepting. */
export const previewFacts = ({ starts_at, tz }) =>
    starts_at ? [when(describeMoment(starts_at, tz), tz)] : [];

export const eventFacts = (event) => [
    when(describeSpan(event), event.tz),
    ...(event.location ? [["Where", event.location]] : []),
];

export function toMessage(mail, letter, { publicUrl, mailFrom = "Turnout <turnout@localhost>" }) {
    const { subject, unsubscribeToken: token } = letter;
    const content = {
        facts: [],
        ...letter,
        unsubscribeUrl: token && unsubscribePage({ publicUrl }, token),
    };
    return {
        from: mailFrom,
        to: { name: "", address: mail.address },
        subject,
        // The same on every try, so a mail that a crash sends twice is shown once.
        messageId: `<${mail.id}@${new URL(publicUrl).hostname}>`,
        headers: {
            "Auto-Submitted": "auto-generated",
            ...(token && { "List-Unsubscribe-Post": "List-Unsubscribe=One-Click" }),
        },
        list: token && { unsubscribe: `${publicUrl}/api/unsubscribe/${token}` },
        text: asText(content),
        html: asHtml(content),
    };
}

const STOP_LABEL = "Stop mail like this";

const asText = ({ lead, facts, action, note, unsubscribeUrl }) =>
    [
        lead,
        facts.map(([name, value]) => `${name}: ${value}`).join("\n"),
        action && `${action.label}:\n${action.url}`,
        note,
        unsubscribeUrl && `${STOP_LABEL}:\n${unsubscribeUrl}`,
    ]
        .filter(Boolean)
        .join("\n\n");

const STYLE = {
    page: "max-width:520px;margin:0 auto;padding:24px;font:16px/1.5 system-ui,sans-serif;color:#0f172a",
    brand: "color:#2563eb;font-size:12px;font-weight:700;letter-spacing:3px",
    lead: "font-size:20px;font-weight:700",
    button: "display:inline-block;padding:14px 24px;border-radius:16px;background:#2563eb;color:#fff;font-weight:700;text-decoration:none",
    small: "font-size:14px;color:#64748b",
};

const link = (label, url, style) => `<a href="${escapeHtml(url)}" style="${style}">${escapeHtml(label)}</a>`;

const asHtml = ({ subject, lead, facts, action, note, unsubscribeUrl }) =>
    [
        `<!doctype html><html lang="en"><head><title>${escapeHtml(subject)}</title></head>`,
        `<body><div style="${STYLE.page}">`,
        `<p style="${STYLE.brand}">TURNOUT</p>`,
        `<p style="${STYLE.lead}">${escapeHtml(lead)}</p>`,
        ...facts.map(([name, value]) => `<p><b>${escapeHtml(name)}:</b> ${escapeHtml(value)}</p>`),
        action && `<p>${link(action.label, action.url, STYLE.button)}</p>`,
        note && `<p style="${STYLE.small}">${escapeHtml(note)}</p>`,
        unsubscribeUrl && `<p>${link(STOP_LABEL, unsubscribeUrl, STYLE.small)}</p>`,
        "</div></body></html>",
    ]
        .filter(Boolean)
        .join("\n");

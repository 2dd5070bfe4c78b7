import { describeAmount } from "../../../contract/money.js";
import { zoneNote } from "../../../contract/notices.js";
import { ANSWERS, STATUS_LABELS } from "../../../contract/rsvps.js";
import { describeMoment } from "../../../contract/time.js";
import { parseSender } from "../../platform/smtp/senderAddress.js";
import { asHtml } from "./html.js";
import { asText } from "./text.js";
import { spanInWords } from "./times.js";
import { unsubscribePage } from "./unsubscribe.js";

/*
 * A letter is what a mail says, all in plain text. It has a `subject` and a `lead`, and any of:
 *
 *   sender            the group that it comes from
 *   title, code       a heading; six digits to type
 *   quote             someone's own words, with their line breaks
 *   facts             `[name, value]` pairs
 *   answerUrl         where Going, Maybe and Not going lead
 *   dates             `{ label, answerUrl? }` for each of several dates
 *   action            `{ label, url }`
 *   note              small print
 *   calendar          the text of an .ics file
 *   unsubscribeToken
 */

/** All that an invitee may learn of an event before accepting. */
export const previewFacts = ({ starts_at, tz }) =>
    starts_at ? [["When", describeMoment(starts_at, tz) + zoneNote(tz)]] : [];

/** With the reader's `answer` in the event, if they have given one. */
export function eventFacts(event) {
    const { tz, location, fee_cents, currency, max_plus_ones, rsvp_closes_at, answer } = event;
    return [
        ["When", spanInWords(event)],
        ["Where", location],
        ["Fee", fee_cents > 0 && describeAmount(fee_cents, currency) + (max_plus_ones > 0 ? " each" : "")],
        ["Answer by", !answer && rsvp_closes_at && describeMoment(rsvp_closes_at, tz) + zoneNote(tz)],
    ].filter(([, value]) => value);
}

const answerLinks = (url) =>
    url ? ANSWERS.map((status) => ({ label: STATUS_LABELS[status], url: `${url}?status=${status}` })) : [];

/** The letter with its links spelled out, as both the text and the HTML show it. */
function contentOf({ facts = [], dates = [], answerUrl, unsubscribeToken: token, ...letter }, settings) {
    return {
        ...letter,
        facts,
        answers: answerLinks(answerUrl),
        dates: dates.map((date) => ({ label: date.label, answers: answerLinks(date.answerUrl) })),
        unsubscribe: token && { label: "Stop mail like this", url: unsubscribePage(settings, token) },
    };
}

/** A name that looks like an address could pass for the sender's own, and spam filters know it. */
const senderName = (group) => `${group.replace(/[\s@<>"]+/g, " ").trim()} via Turnout`;

/** Gives `toMessage(mail, letter)`, whose result a transport sends. */
export function messageWriter(settings) {
    const { name, address } = parseSender(settings.mailFrom ?? "turnout@localhost");

    return (mail, letter) => {
        const { subject, sender, calendar, unsubscribeToken: token } = letter;
        const content = contentOf(letter, settings);
        const headers = {
            From: { name: sender ? senderName(sender) : name || "Turnout", address },
            To: { name: "", address: mail.address },
            Subject: subject,
            // The same on every try, so a mail that a crash sends twice is shown once.
            "Message-ID": `<${mail.id}@${new URL(settings.publicUrl).hostname}>`,
            "Auto-Submitted": "auto-generated",
            ...(token && {
                "List-Unsubscribe": {
                    prepared: true,
                    value: `<${settings.publicUrl}/api/unsubscribe/${token}>`,
                },
                "List-Unsubscribe-Post": "List-Unsubscribe=One-Click",
            }),
        };
        return { headers, text: asText(content), html: asHtml(content), calendar };
    };
}

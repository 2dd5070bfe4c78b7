import * as base64 from "nodemailer/lib/base64";
import MimeNode from "nodemailer/lib/mime-node";
import * as quotedPrintable from "nodemailer/lib/qp";

/*
 * Nodemailer's composer pipes each part through streams, which costs three times as much as sending it.
 * So it writes the headers and encodes the parts, and they are joined here.
 */

const ENCODERS = { base64, "quoted-printable": quotedPrintable };

function part(type, encoding, text, ...headers) {
    const { encode, wrap } = ENCODERS[encoding];
    const body = wrap(encode(text.replace(/\r?\n/g, "\r\n")));
    return [
        `Content-Type: ${type}; charset=utf-8`,
        `Content-Transfer-Encoding: ${encoding}`,
        ...headers,
        "",
        body,
    ].join("\r\n");
}

/** Neither encoding ever writes "=_", so no content can hold the boundary. */
function multipart(subtype, parts) {
    const boundary = `=_${subtype}`;
    const body = `${parts.map((each) => `--${boundary}\r\n${each}\r\n`).join("")}--${boundary}--\r\n`;
    return { type: `multipart/${subtype}; boundary="${boundary}"`, body };
}

function contentOf({ text, html, calendar }) {
    const words = multipart("alternative", [
        part("text/plain", "quoted-printable", text),
        part("text/html", "base64", html),
    ]);
    if (!calendar) return words;
    return multipart("mixed", [
        `Content-Type: ${words.type}\r\n\r\n${words.body}`,
        part(
            "text/calendar; method=PUBLISH",
            "base64",
            calendar,
            "Content-Disposition: attachment; filename=event.ics",
        ),
    ]);
}

/** Turns `{ headers, text, html, calendar? }` into the `{ envelope, raw }` that Nodemailer sends as it is. */
export function compose({ headers, ...content }) {
    const { type, body } = contentOf(content);
    const root = new MimeNode(type).setHeader(headers);
    return { envelope: root.getEnvelope(), raw: `${root.buildHeaders()}\r\n\r\n${body}` };
}

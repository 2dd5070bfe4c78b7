import escapeHtml from "escape-html";

class Markup extends String {}

const written = (value) => (value instanceof Markup ? value : escapeHtml(value || ""));

/** A template whose values stay text, unless they are templates too. */
export const html = (parts, ...values) => new Markup(String.raw({ raw: parts }, ...values.map(written)));

export const sendHtml = (reply, page) => reply.type("text/html; charset=utf-8").send(String(page));

/** A page that stands without the app. */
export const plainPage = ({ title, head, body }) =>
    html`<!doctype html>
        <html lang="en">
            <head>
                <meta charset="utf-8" />
                <meta name="viewport" content="width=device-width, initial-scale=1" />
                <title>${title}</title>
                <style>
                    body {
                        max-width: 640px;
                        margin: 0 auto;
                        padding: 32px 16px;
                        font:
                            18px/1.3 system-ui,
                            sans-serif;
                        text-align: center;
                        overflow-wrap: anywhere;
                    }
                </style>
                ${head}
            </head>
            <body>
                <main>${body}</main>
            </body>
        </html>`;

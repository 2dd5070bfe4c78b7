import { hash } from "node:crypto";
import { html } from "./html.js";
import { PICTURE } from "./previewPicture.js";

const TITLE = /<title>.*?<\/title>/s;
const SPLASH = /<p id="splash">.*?<\/p>/s;

const NO_INDEX = html`<meta name="robots" content="noindex" />`;

/** The app's page, with what a messenger shows of the link and what a visitor reads until the app has loaded. */
export function withPreview(page, preview) {
    if (!preview) return page.replace(TITLE, (title) => title + NO_INDEX);
    return page.replace(TITLE, () => tagsOf(preview)).replace(SPLASH, () => firstSightOf(preview));
}

function tagsOf({ label, title, when, where, url, picture }) {
    const description = [label !== "Event" && label, when, where].filter(Boolean).join(" · ");
    // Messengers keep a picture for as long as its address stays the same.
    const version = hash("sha256", [label, title, when].join("\n")).slice(0, 8);
    return html`<title>${title} · Turnout</title>
        ${NO_INDEX}
        <meta name="description" content="${description}" />
        <meta property="og:type" content="website" />
        <meta property="og:site_name" content="Turnout" />
        <meta property="og:title" content="${title}" />
        <meta property="og:description" content="${description}" />
        <meta property="og:url" content="${url}" />
        <meta property="og:image" content="${picture}?v=${version}" />
        <meta property="og:image:type" content="image/jpeg" />
        <meta property="og:image:width" content="${PICTURE.width}" />
        <meta property="og:image:height" content="${PICTURE.height}" />
        <meta property="og:image:alt" content="${title}" />
        <meta name="twitter:card" content="summary_large_image" />`;
}

const firstSightOf = ({ label, title, when }) =>
    html`<main
        id="preview"
        style="box-sizing: border-box; width: 100%; max-width: 640px; margin: 0 auto; padding: 48px 16px; color: rgb(var(--ink)); font: 16px/1.3 sans-serif; overflow-wrap: anywhere"
    >
        <p
            style="color: rgb(var(--accent)); font: bold 12px sans-serif; letter-spacing: 2.4px; text-transform: uppercase"
        >
            ${label}
        </p>
        <h1 dir="auto" style="margin: 8px 0; font: bold 26px/1.2 sans-serif">${title}</h1>
        <p>${when}</p>
        <noscript><p style="margin-top: 16px">To answer, turn on JavaScript.</p></noscript>
    </main>`;

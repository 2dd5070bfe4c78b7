import { fileURLToPath } from "node:url";
import escapeHtml from "escape-html";
import { LRUCache } from "lru-cache";
import pLimit from "p-limit";

export const PICTURE = { width: 1200, height: 630 };

const MARGIN = 80;
const TITLE_BOX = { top: 150, height: 290 };
// The corners of the gradient that a group's cover has in the app.
const CORNERS = Buffer.from("2563eb4643df4643df7e22ce", "hex");

const FONT_FILE = fileURLToPath(
    new URL("../../../mobile/assets/fonts/SpaceGrotesk-Bold.ttf", import.meta.url),
);
const NOT_IN_FONT = /[^ -~\xa0-\u017f\u01a0\u01a1\u01af\u01b0\u0218-\u021b\u1ea0-\u1ef9–—‘’“”„•…€₹]/gu;

/**
 * A server may have no other font than ours, and would draw boxes. So symbols that ours lacks are left out, and a
 * title in another script is left to the messenger, which writes it beside the picture.
 */
function drawable(text) {
    const composed = text.normalize();
    const lacksLetters = composed.match(NOT_IN_FONT)?.some((character) => /[\p{L}\p{N}]/u.test(character));
    return lacksLetters ? "" : composed.replace(NOT_IN_FONT, " ").replace(/\s+/g, " ").trim();
}

async function draw({ label, title, when }) {
    const { default: sharp } = await import("sharp");
    const write = (text, size, attributes = "") =>
        sharp({
            text: {
                text: `<span foreground="white" ${attributes}>${escapeHtml(text)}</span>`,
                font: `Space Grotesk Bold ${size}`,
                fontfile: FONT_FILE,
                width: PICTURE.width - 2 * MARGIN,
                wrap: "word-char",
                rgba: true,
            },
        })
            .raw()
            .toBuffer({ resolveWithObject: true });
    const placed = ({ data, info }, top) => ({ input: data, raw: info, left: MARGIN, top: Math.round(top) });

    const [headline = "Join us", footline] = [drawable(title), when].filter(Boolean);
    let heading;
    for (const size of [104, 80, 60, 44]) {
        heading = await write(headline, size, 'line_height="0.88"');
        if (heading.info.height <= TITLE_BOX.height) break;
    }
    const layers = [
        placed(await write(`Turnout · ${label}`.toUpperCase(), 28, 'letter_spacing="6000"'), MARGIN),
        placed(heading, TITLE_BOX.top + (TITLE_BOX.height - heading.info.height) / 2),
        footline && placed(await write(footline, 42), 500),
    ];
    return sharp(CORNERS, { raw: { width: 2, height: 2, channels: 3 } })
        .resize({ ...PICTURE, fit: "fill", kernel: "linear" })
        .composite(layers.filter(Boolean))
        .jpeg({ quality: 88 })
        .toBuffer();
}

// One link in a big group chat makes every phone in it ask at once.
const oneAtATime = pLimit(1);
const pictures = new LRUCache({ max: 50, fetchMethod: (words) => oneAtATime(draw, JSON.parse(words)) });

export const drawPreview = ({ label, title, when }) => pictures.fetch(JSON.stringify({ label, title, when }));

import { TONES } from "./Text";

/** The style sheet has a glyph for each name that is written out in the source: see scripts/web/fonts.js. */
export function Icon({ name, size = 20, tone = "ink", color }) {
    return <span aria-hidden data-icon={name} className={TONES[tone]} style={{ fontSize: size, color }} />;
}

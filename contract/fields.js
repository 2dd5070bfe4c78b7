import * as z from "zod";
import { cleanAddress } from "./address.js";
import { LIMITS } from "./limits.js";

// PostgreSQL cannot store NUL, half a surrogate pair is not text, and the other controls are invisible.
// eslint-disable-next-line no-control-regex
const UNPRINTABLE = /[\0-\x08\x0e-\x1f\x7f\ud800-\udfff]/gu;

// Left open in a name or a title, a change of direction would turn round the sentence that quotes it.
const DIRECTION_CHANGES = /[\u202a-\u202e\u2066-\u2069]/g;
const SHOWS_NOTHING = /^[\s\p{Default_Ignorable_Code_Point}\u2800]*$/u;

const trimmed = (text) => (SHOWS_NOTHING.test(text) ? "" : text.trim());

const tidyLine = (text) =>
    trimmed(text.replace(UNPRINTABLE, "").replace(DIRECTION_CHANGES, "").replace(/\s+/g, " "));
const tidyLines = (text) => trimmed(text.replace(UNPRINTABLE, "").replace(/\r\n?/g, "\n"));

function tidied(tidy, what, { min = 0, max }) {
    const missing = `Enter ${what}.`;
    return z
        .string(missing)
        .overwrite(tidy)
        .min(min, min > 1 ? `Use at least ${min} characters.` : missing)
        .max(max, `Use at most ${max} characters.`);
}

/** One line of text, such as `line("a title", { min: 1, max: 120 })`. Pasted line breaks become spaces. */
export const line = (what, bounds) => tidied(tidyLine, what, bounds);

/** Text that keeps its line breaks. */
export const lines = (what, bounds) => tidied(tidyLines, what, bounds);

export const id = z.guid("That is not an id.").toLowerCase();

export const clientId = id.optional().describe("Sending the same one again gives the first result.");

const withSecondsAndFullOffset = (text) =>
    text
        .replace(/(T\d\d:\d\d)(?=[Z+-])/, "$1:00")
        .replace(/([+-]\d\d)(\d\d)?$/, (_, hours, minutes = "00") => `${hours}:${minutes}`);

/** A time with any offset, which comes out in UTC. In that form times compare correctly as strings. */
export const instant = z
    .string("Enter a date and a time.")
    .overwrite(withSecondsAndFullOffset)
    .check(z.iso.datetime({ offset: true, abort: true, error: "Enter a date and a time." }))
    .regex(/^2\d{3}-/, { abort: true, error: "Enter a year from 2000 to 2999." })
    .overwrite((text) => new Date(text).toISOString());

export const wholeNumber = (min, max) =>
    z.int("Enter a whole number.").min(min, `Enter ${min} or more.`).max(max, `Enter ${max} or less.`);

export const cents = z
    .int("Enter an amount.")
    .min(0, "An amount cannot be negative.")
    .max(LIMITS.cents, "That amount is too large.");

const NOT_AN_ADDRESS = { abort: true, error: "Enter an address like name@example.org." };

/** For signing in, where an account's address may have a misplaced dot that a new one would be refused for. */
export const accountEmail = tidied((text) => cleanAddress(tidyLine(text)), "an email address", {
    min: 1,
    max: LIMITS.email,
})
    .check(z.email({ pattern: z.regexes.html5Email, ...NOT_AN_ADDRESS }))
    .regex(/@.+\./, NOT_AN_ADDRESS);

export const email = accountEmail.refine((address) => !/^\.|\.[.@]|\|/.test(address), NOT_AN_ADDRESS);

export const visibility = z.enum(["private", "open"], "Choose private or open.");

export const scopeType = z.enum(["group", "event"], "Choose a group or an event.");

export const searchText = line("what to look for", { max: LIMITS.search }).optional();

export const pageQuery = z.object({
    cursor: z.string().max(1000).optional(),
    limit: z.coerce.number("Enter a number.").pipe(wholeNumber(1, LIMITS.page)).default(50),
});

export const pageOf = (item) => z.object({ items: z.array(item), next: z.string().nullable() });

/** In replies. They hold only what the server wrote, so they are described but not tidied again. */
export const timestamp = z.string().meta({ format: "date-time" });

export const person = z.object({
    user_id: z.string(),
    display_name: z.string(),
    avatar_url: z.string().nullable(),
});

export const done = z.object({});

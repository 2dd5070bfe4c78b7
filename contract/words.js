export const FORMER_MEMBER = "Former member";

/** "1 person", "3 people" */
export const counted = (count, one, many = `${one}s`) => `${count} ${count === 1 ? one : many}`;

/** "1st", "12th", "22nd" */
export function ordinal(number) {
    const isTeen = Math.floor(number / 10) % 10 === 1;
    return number + ((!isTeen && ["th", "st", "nd", "rd"][number % 10]) || "th");
}

// Letters whose stroke or ligature is part of the character, so that Unicode does not split it off.
const PLAIN_LETTERS = { ø: "o", đ: "d", ł: "l", ħ: "h", æ: "ae", œ: "oe", ς: "σ" };
// Accents, Hebrew points and Arabic vowel marks. Marks that spell a vowel, as in Hindi or Thai, stay.
const ACCENTS = /[\u0300-\u036f]|[\u0591-\u05bd]|[\u05c1-\u05c2]|[\u064b-\u065f]/g;

const HYPHENS = /[-‐‑–]/g;

/** The form in which text is stored for search, and searched for: no case, accents, hyphens or apostrophes. */
export const folded = (text) =>
    text
        .normalize("NFKD")
        .toLowerCase()
        .toUpperCase()
        .toLowerCase()
        .replace(ACCENTS, "")
        .replace(HYPHENS, "")
        .replace(/['’‘ʼ]/g, "")
        .replace(/[øđłħæœς]/g, (letter) => PLAIN_LETTERS[letter])
        .normalize("NFC");

/** What a match must hold, in any order. A hyphen parts them too, so "five-a-side" finds "five a side". */
export const searchPieces = (typed) => [...new Set(folded(typed.replace(HYPHENS, " ")).split(/\s+/))];

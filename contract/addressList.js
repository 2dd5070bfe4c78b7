import mailboxes from "email-addresses";
import { plainCharacters } from "./address.js";
import { isMailHeading, readAddressTable } from "./addressTable.js";
import { email } from "./fields.js";

/**
 * Reads a pasted list, as mail programs and spreadsheets give it, into `{ addresses, unreadable }`.
 * Repeats are merged. Nothing is guessed: an entry that is not plainly an address is named as it was written.
 */
export function readAddressList(pasted) {
    const text = plainCharacters(pasted)
        .replace(/\r\n?|\u2028/g, "\n")
        .replace(/[、،]/g, ", ");
    const { cells, faultyRows = [] } = readCards(text) ?? readAddressTable(text) ?? readLines(text);

    const addresses = new Set();
    const unreadable = new Set(faultyRows);
    for (const entry of cells.flatMap(entriesIn)) {
        const address = addressIn(entry);
        if (address) addresses.add(address);
        else unreadable.add(entry);
    }
    return { addresses: [...addresses], unreadable: [...unreadable] };
}

const CARD_ADDRESS = /^(?:\w+\.)?EMAIL(?:;[^:\n]*)?:(.*)$/gim;

/** Contact cards (vCard), in which a long line goes on after a line break and a space. */
function readCards(text) {
    if (!/^BEGIN:VCARD/im.test(text)) return undefined;
    return { cells: [...text.replace(/\n[ \t]/g, "").matchAll(CARD_ADDRESS)].map(([, value]) => value) };
}

const BULLET = /^\s*(?:[-–—*•·]|\d+\)|\d+\.\s)/;
const BARE_NUMBER = /^\s*\d{1,3}\.(?=\S+@)/;

function readLines(text) {
    const all = text.replace(CARD_ADDRESS, "$1").split("\n");
    const first = all.findIndex((line) => line.includes("@"));
    const heading = all.findLastIndex((line, index) => index < first && isMailHeading(line));
    const lines = all.slice(heading + 1);

    // "1.ann@example.org" is an address too, so the number is dropped only where all the lines have one.
    const listed = lines.filter((line) => line.includes("@"));
    const isNumbered = listed.length > 1 && listed.every((line) => /^\s*\d{1,3}[.)]/.test(line));
    const isDoubtful = (line) => !isNumbered && BARE_NUMBER.test(line);
    return {
        cells: lines
            .filter((line) => !isDoubtful(line))
            .flatMap((line) => cellsOf(line.replace(BULLET.test(line) ? BULLET : BARE_NUMBER, ""))),
        faultyRows: lines.filter(isDoubtful).map((line) => line.trim()),
    };
}

/** Beside a cell with an address, the others are names and the like. */
const cellsOf = (line) =>
    line.includes("@") ? line.split(/[\t|]/).filter((cell) => cell.includes("@")) : [line];

// Up to a separator that is not inside a quoted name or a comment.
const PIECE = /(?:"(?:[^"\\<>]|\\.)*"(?=\s*<)|\([^()@]*\)|[^,;\n])+/g;
// After an address, where another follows with only a space, "and" or Google's ":::" between them.
const BETWEEN_ADDRESSES = /(>|@[^\s"'<>]+(?:\s+\([^()@]*\))?(?=\s+[^\s<([]))\s+(?:(?:and|&|:::)\s+)?(?=.*@)/g;
const SURNAME_FIRST = /^[^@<>,;]+,\s*[^@<>\s][^@<>]*<[^<>]+>\s*$/;

/** A word that touches an address across a comma may be half of it, so the two stay one entry. */
function entriesIn(cell) {
    const entries = [];
    let previous;
    for (const { 0: piece, index } of cell.matchAll(PIECE)) {
        const gap = previous && cell.slice(previous.end, index);
        const touches = /^\S[,;]\S$/.test(previous?.piece.slice(-1) + gap + piece[0]);
        const isHalf = touches && !(previous.piece.includes("@") && piece.includes("@"));
        const joined = entries.at(-1) + gap + piece;
        if (isHalf || (gap === "," && SURNAME_FIRST.test(joined))) entries[entries.length - 1] = joined;
        else entries.push(piece);
        previous = { piece, end: index + piece.length };
    }
    return entries
        .flatMap((entry) => entry.replace(BETWEEN_ADDRESSES, "$1\n").split("\n"))
        .map((entry) => entry.trim())
        .filter((entry) => !/^["'.]*$/.test(entry));
}

/** How people write a name before an address, other than as `Name <address>`. */
const NAMED_FORMS = [
    /^[^@]*\(([^()]+@[^()]+)\)$/,
    /^[^@]*\[([^[\]]+@[^[\]]+)\]$/,
    /^[^@<]*(?:\s[-–—]|:)\s(.+@.+)$/,
];
const LONGEST_MAILBOX = 400;

function addressIn(entry) {
    const named = NAMED_FORMS.map((form) => form.exec(entry)?.[1]).find(Boolean) ?? entry;
    const written = named.replace(/^"([^"]*)$|^([^"]*)"$/, "$1$2");
    return email.safeParse(written).data ?? email.safeParse(mailboxIn(written)).data;
}

function mailboxIn(entry) {
    if (entry.length > LONGEST_MAILBOX || !entry.includes("@")) return undefined;
    const input = entry.replace(/<mailto:/i, "<");
    const address = mailboxes.parseOneAddress({ input, atInDisplayName: true })?.address;
    // The mail standard closes up "ann@example .org". Here that is a typing slip, which may hide another.
    return input.includes(address) ? address : undefined;
}

import punycode from "punycode.js";

// Marks that ride along unseen when text is copied from a page or an address book.
const INVISIBLE = /[\u00ad\u200b-\u200f\u202a-\u202e\u2060-\u2069\ufeff]/g;

/** Undoes what keyboards and copying do to an address: wide letters, curly quotes and invisible marks. */
export const plainCharacters = (text) =>
    text.normalize("NFKC").replace(INVISIBLE, "").replace(/[“”„]/g, '"').replace(/[‘’]/g, "'");

const LONGEST_ENTRY = 1000;

/** The one form in which an address is stored and compared: bare, in lower case, with its domain in ASCII. */
export function cleanAddress(text) {
    if (text.length > LONGEST_ENTRY) return text;
    return plainCharacters(text)
        .trim()
        .toLowerCase()
        .replace(/[.,;。]+$/, "")
        .replace(/^[^<>@]*<\s*([^<>]*?)\s*>$/, "$1")
        .replace(/^(["'])(.*)\1$/, "$2")
        .replace(/^mailto:([^?]*).*/, (_, address) => decodeEscapes(address))
        .replace(/@([^@]+)$/, (_, domain) => `@${punycode.toASCII(domain)}`);
}

const decodeEscapes = (link) => link.replace(/%[2-7][0-9a-f]/g, decodeURIComponent);

/** A stored address as its owner writes it: "a@bücher.example.org". */
export const readableAddress = (address) =>
    address.replace(/@.+/, (domain) => {
        try {
            return punycode.toUnicode(domain);
        } catch {
            // A label can begin with xn-- and still not be punycode.
            return domain;
        }
    });

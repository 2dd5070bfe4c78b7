import { currenciesWritten } from "./currencies.js";
import { plainDigits } from "./digits.js";
import { cents as centsField } from "./fields.js";
import { decimalsOf } from "./money.js";

const PLAIN = /^(\d*)(?:[.,](\d*))?$/;
// Thousands in threes, or in India's twos, with the other mark before any decimals.
const GROUPED = /^([1-9]\d{0,2}(?:([.,])(?:\d{2}\2)*\d{3})(?:\2\d{3})*)(?:(?!\2)[.,](\d*))?$/;
const THOUSAND_OR_FRACTION = /^([1-9]\d{0,2})[.,](\d{3})$/;
const THOUSANDS_GAP = /(\d)[\s'’](?=\d{3}(?!\d))/g;
// As in "15.-", "50:-" and "500/-", which say that there are no decimals.
const CLOSING_DASH = /(\d)[.,:/]-/;
// A sign stands only at the ends: in "15€50" it is the decimal mark. A dot after a letter is the sign's, as in "Rs.5".
const SIGNED = /^(\D*\p{L}\.|\D*?)\s*([.,]?\d(?:.*\d)?[.,]?)\s*(\D*)$/u;

const notAnAmount = (currency) => ({
    problem: `Enter an amount such as ${(15).toFixed(decimalsOf(currency))}.`,
});

function readNumber(number, currency) {
    const decimals = decimalsOf(currency);
    const text = number.replace(THOUSANDS_GAP, "$1");

    const unclear = decimals > 0 && THOUSAND_OR_FRACTION.exec(text);
    if (unclear && !(decimals === 3 && text.includes("."))) {
        const [, whole, rest] = unclear;
        return {
            problem: `${text} can be read two ways. Write ${whole}${rest} or ${whole}.${rest.slice(0, decimals)}.`,
        };
    }

    const grouped = !unclear && GROUPED.exec(text);
    const [whole, fraction = ""] = grouped
        ? [grouped[1].replace(/\D/g, ""), grouped[3]]
        : (PLAIN.exec(text)?.slice(1) ?? [""]);
    if (whole + fraction === "") return notAnAmount(currency);
    if (/[1-9]/.test(fraction.slice(decimals))) {
        return { problem: `${currency} has ${decimals || "no"} decimal places.` };
    }
    const { data, error } = centsField.safeParse(
        Number(whole + fraction.slice(0, decimals).padEnd(decimals, "0")),
    );
    return error ? { problem: error.issues.at(-1).message } : { cents: data };
}

/** Parts what was typed into its number and the currencies that its signs can mean: none if they are not money's. */
function split(typed, expected) {
    const text = plainDigits(typed.normalize("NFKC"))
        .replace(/\p{Cf}/gu, "")
        .toUpperCase()
        .replace(CLOSING_DASH, "$1")
        .trim();
    const [, before, number = "", after] = SIGNED.exec(text) ?? [];
    const [first = [expected], second = first] = [before, after]
        .filter(Boolean)
        .map((sign) => currenciesWritten(sign, before && after ? undefined : expected));
    return { number, currencies: first.filter((code) => second.includes(code)) };
}

/** The currency of a typed amount: the one that its sign most likely names, or else `expected`. */
export const currencyTyped = (typed, expected) => split(typed, expected).currencies[0] ?? expected;

/** Reads an amount of this currency as people type it ("15", "15,50", "£1,250.00"), as `{ cents }` or `{ problem }`. */
export function parseAmount(typed, currency) {
    const { number, currencies } = split(typed, currency);
    if (currencies.length === 0) return notAnAmount(currency);
    if (!currencies.includes(currency)) {
        return {
            problem: `That is another currency: this event is in ${currency}.`,
        };
    }
    return readNumber(number, currency);
}

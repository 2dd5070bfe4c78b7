// From ISO 4217. Engines disagree about these, and a stored amount must mean the same on every one.
const WITHOUT_DECIMALS = "BIF CLP DJF GNF ISK JPY KMF KRW PYG RWF UGX VND VUV XAF XOF XPF".split(" ");
const WITH_THREE_DECIMALS = "BHD IQD JOD KWD LYD OMR TND".split(" ");

export const decimalsOf = (currency) =>
    WITHOUT_DECIMALS.includes(currency) ? 0 : WITH_THREE_DECIMALS.includes(currency) ? 3 : 2;

const formats = new Map();

function formatFor(currency) {
    if (!formats.has(currency)) {
        const digits = decimalsOf(currency);
        formats.set(
            currency,
            new Intl.NumberFormat("en", {
                style: "currency",
                currency,
                minimumFractionDigits: digits,
                maximumFractionDigits: digits,
            }),
        );
    }
    return formats.get(currency);
}

const toMajorUnits = (cents, currency) => cents / 10 ** decimalsOf(currency);

/** "£15.00" */
export const describeAmount = (cents, currency) => formatFor(currency).format(toMajorUnits(cents, currency));

/** "15.00", for a field. */
export const amountAsTyped = (cents, currency) => toMajorUnits(cents, currency).toFixed(decimalsOf(currency));

/** "£15", but "£7.50": for a total, where room is short. */
export const describeAmountBriefly = (cents, currency) =>
    describeAmount(cents, currency).replace(/\.0+$/, "");

const PLAIN = /^(\d*)(?:[.,](\d*))?$/;
// Thousands in threes, or in India's twos, with the other mark before any decimals.
const GROUPED = /^([1-9]\d{0,2}(?:([.,])(?:\d{2}\2)*\d{3})(?:\2\d{3})*)(?:(?!\2)[.,](\d*))?$/;
const THOUSAND_OR_FRACTION = /^([1-9]\d{0,2})[.,](\d{3})$/;

const SYMBOL = "(?:[A-Z]{0,2}[$¥]|[€£₹₦₩₪₺₽₴₱₫฿])";
// Only at the ends: between digits, as in "15€50", a symbol stands for the decimal mark.
const DECORATION = new RegExp(`^${SYMBOL}|${SYMBOL}$|[.,]-$`, "g");
const THOUSANDS_GAP = /(\d)[\s'’](?=\d{3}(?!\d))/g;

/** Reads an amount as people type it ("15", "15,50", "£1,250.00"), as `{ cents }` or `{ problem }`. */
export function parseAmount(typed, currency) {
    const decimals = decimalsOf(currency);
    const text = typed
        .normalize("NFKC")
        .toUpperCase()
        .replace(currency, "")
        .trim()
        .replace(DECORATION, "")
        .trim()
        .replace(THOUSANDS_GAP, "$1");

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
    if (whole + fraction === "") return { problem: `Enter an amount such as ${(15).toFixed(decimals)}.` };
    if (/[1-9]/.test(fraction.slice(decimals))) {
        return { problem: `${currency} has ${decimals || "no"} decimal places.` };
    }
    return { cents: Number(whole + fraction.slice(0, decimals).padEnd(decimals, "0")) };
}

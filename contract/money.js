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

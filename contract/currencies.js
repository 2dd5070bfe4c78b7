/* Each currency, with the signs that people write for it. The first currency to list a sign is its likeliest. */
const SIGNS = {
    USD: "$ US$",
    EUR: "€ EURO EUROS",
    GBP: "£",
    JPY: "¥ 円 JP¥",
    INR: "₹ RS RS. रु",
    AED: "د.إ DH DHS",
    ARS: "$",
    AUD: "$ A$ AU$",
    BDT: "৳ TK",
    BRL: "R$",
    CAD: "$ C$ CA$",
    CHF: "FR FR. SFR SFR.",
    CLP: "$",
    CNY: "¥ 元 CN¥ RMB",
    COP: "$",
    CZK: "KČ",
    DKK: "KR KR.",
    EGP: "£ E£ ج.م",
    GEL: "₾",
    GHS: "₵ GH₵",
    HKD: "$ HK$",
    HUF: "FT",
    IDR: "RP RP.",
    ILS: "₪",
    ISK: "KR KR.",
    KES: "KSH",
    KRW: "₩ 원",
    KZT: "₸",
    LKR: "RS RS.",
    MXN: "$ MX$",
    MYR: "RM",
    NGN: "₦",
    NOK: "KR KR.",
    NPR: "RS RS. रु",
    NZD: "$ NZ$",
    PEN: "S/",
    PHP: "₱",
    PKR: "RS RS.",
    PLN: "ZŁ ZL",
    RON: "LEI",
    RUB: "₽ РУБ РУБ.",
    SAR: "ر.س SR",
    SEK: "KR KR.",
    SGD: "$ S$",
    THB: "฿",
    TRY: "₺ TL",
    TWD: "$ NT$ 元",
    UAH: "₴ ГРН",
    VND: "₫ Đ",
    ZAR: "R",
};

const OTHERS =
    `AFN ALL AMD AOA AWG AZN BAM BBD BHD BIF BMD BND BOB BSD BTN BWP BYN BZD CDF CRC CUP CVE DJF DOP DZD ERN
    ETB FJD FKP GIP GMD GNF GTQ GYD HNL HTG IQD IRR JMD JOD KGS KHR KMF KPW KWD KYD LAK LBP LRD LSL LYD MAD MDL MGA MKD
    MMK MNT MOP MRU MUR MVR MWK MZN NAD NIO OMR PAB PGK PYG QAR RSD RWF SBD SCR SDG SHP SLE SOS SRD SSP STN SYP SZL TJS
    TMT TND TOP TTD TZS UGX UYU UZS VES VUV WST XAF XCD XCG XOF XPF YER ZMW ZWG`.split(/\s+/);

export const CURRENCIES = [...Object.keys(SIGNS), ...OTHERS];

/** How the engine writes an amount of the currency at home, less the number: "$" for JMD. */
const localSign = (currency) =>
    (0)
        .toLocaleString("en", { style: "currency", currency, currencyDisplay: "narrowSymbol" })
        .replace(/[\d.\s]/g, "")
        .toUpperCase();

/** The currencies that a sign or a code in capitals can mean. If `expected` is one of them, it alone. */
export function currenciesWritten(sign, expected) {
    const meant = CURRENCIES.filter((code) => code === sign || SIGNS[code]?.split(" ").includes(sign));
    const isExpected =
        expected && (sign === expected || meant.includes(expected) || sign === localSign(expected));
    return isExpected ? [expected] : meant;
}

/* The parts of time zones' names that stand for each currency. The first match counts. */
const ZONES = {
    AED: "Dubai",
    ARS: "Argentina Buenos_Aires",
    AUD: "Australia",
    BDT: "Dhaka",
    BRL: "Sao_Paulo Bahia Fortaleza Recife Manaus Belem",
    CAD: "Toronto Vancouver Edmonton Winnipeg Halifax Regina St_Johns",
    CHF: "Zurich Vaduz",
    CLP: "Santiago",
    CNY: "Shanghai Urumqi",
    COP: "Bogota",
    CZK: "Prague",
    DKK: "Copenhagen",
    EGP: "Cairo",
    GBP: "London Jersey Guernsey Isle_of_Man",
    GHS: "Accra",
    HKD: "Hong_Kong",
    HUF: "Budapest",
    IDR: "Jakarta Makassar Jayapura",
    ILS: "Jerusalem",
    INR: "Kolkata Calcutta",
    ISK: "Reykjavik",
    JPY: "Tokyo",
    KES: "Nairobi",
    KRW: "Seoul",
    LKR: "Colombo",
    MAD: "Casablanca",
    MXN: "Mexico_City Monterrey Tijuana Cancun Merida",
    MYR: "Kuala_Lumpur",
    NGN: "Lagos",
    NOK: "Oslo",
    NPR: "Kathmandu Katmandu",
    NZD: "Auckland",
    PEN: "Lima",
    PHP: "Manila",
    PKR: "Karachi",
    PLN: "Warsaw",
    RON: "Bucharest",
    RSD: "Belgrade",
    RUB: "Moscow",
    SAR: "Riyadh",
    SEK: "Stockholm",
    SGD: "Singapore",
    THB: "Bangkok",
    TRY: "Istanbul",
    TWD: "Taipei",
    UAH: "Kyiv Kiev",
    VND: "Ho_Chi_Minh Saigon",
    ZAR: "Johannesburg",
    EUR: "Europe",
};

/** A first guess for a device that does not say which currency is its user's, as no browser does. */
export function currencyOfZone(zone) {
    const isThere = (code) => ZONES[code].split(" ").some((place) => zone.split("/").includes(place));
    return Object.keys(ZONES).find(isThere) ?? "USD";
}

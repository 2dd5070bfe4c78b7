const DIGIT = /\p{Nd}/u;
const ARABIC_MARKS = { "٫": ".", "٬": "," };

/** Unicode keeps each script's digits in a run from zero to nine, and some runs follow one another. */
function valueOf(digit) {
    const point = digit.codePointAt(0);
    let first = point;
    while (DIGIT.test(String.fromCodePoint(first - 1))) first -= 1;
    return (point - first) % 10;
}

/** The text with the digits of any script as 0 to 9: "٢٠" is "20". */
export const plainDigits = (text) =>
    text.replace(/[\p{Nd}٫٬]/gu, (sign) => ARABIC_MARKS[sign] ?? valueOf(sign));

import { plainDigits } from "../../../../contract/digits";

/** A whole number in the digits of any script, with or without a thousands mark. Null when nothing is typed. */
export function typedNumber(text) {
    const digits = plainDigits(text.normalize("NFKC"))
        .trim()
        .replace(/[ ,.'’](?=\d{3}$)/, "");
    return digits ? Number(digits) : null;
}

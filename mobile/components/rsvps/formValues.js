import { getLocales } from "expo-localization";
import { currencyOfZone } from "../../../contract/currencies";
import { amountAsTyped } from "../../../contract/money";
import { questionInput } from "../../../contract/questions";
import { parseAmount } from "../../../contract/typedMoney";
import { deviceZone } from "../../utils/dates";

/* The event form's values for FeeField and PartyOptionsRow, to and from the API's fields. */

export const blankPlaceValues = () => ({
    fee_cents: "",
    currency: getLocales()[0].currencyCode ?? currencyOfZone(deviceZone()),
    max_plus_ones: 0,
    questions: [],
});

/** A question's choices are typed one on each line. They are null for a question that takes text. */
export const placeValuesOf = ({ fee_cents, currency, max_plus_ones, questions }) => ({
    fee_cents: fee_cents === null ? "" : amountAsTyped(fee_cents, currency),
    currency,
    max_plus_ones,
    questions: questions.map(({ id, label, options }) => ({
        id,
        label,
        choices: options?.join("\n") ?? null,
    })),
});

/** Choices that are all on one line are taken to be parted by commas. */
function splitChoices(typed) {
    const text = typed.trim();
    return text.split(text.includes("\n") ? "\n" : /[,;،，]/).filter((choice) => choice.trim());
}

const isBlank = ({ label, choices }) => !label.trim() && !choices?.trim();

const asSent = ({ id, label, choices }) => ({
    ...(id && { id }),
    label,
    ...(choices !== null && { options: splitChoices(choices) }),
});

/** What is wrong with a typed question, as `{ label?, options? }`. One that was left blank is just not asked. */
export function questionProblems(question) {
    const issues = isBlank(question) ? [] : (questionInput.safeParse(asSent(question)).error?.issues ?? []);
    return Object.fromEntries(issues.map(({ path, message }) => [path[0], message]));
}

/** Gives `{ details, problems }`. The event's schema then checks the details. */
export function readPlaceValues({ fee_cents, currency, max_plus_ones, questions }) {
    const { cents = null, problem } = fee_cents.trim() ? parseAmount(fee_cents, currency) : {};
    return {
        details: {
            fee_cents: cents,
            currency,
            max_plus_ones,
            questions: questions.filter((question) => !isBlank(question)).map(asSent),
        },
        problems: problem ? { fee_cents: problem } : {},
    };
}

import { useState } from "react";
import { useController } from "react-hook-form";
import { CURRENCIES, currenciesWritten } from "../../../contract/currencies";
import { currencyTyped } from "../../../contract/typedMoney";
import { useAttendeeTotals } from "../../hooks/attendees";
import { Pills } from "../Choices";
import { Field, SearchField } from "../Field";
import { Sheet } from "../Sheet";
import { Tap } from "../Tap";
import { Text } from "../Text";

const CURRENCIES_SHOWN = 20;

/**
 * The fee, with its currency inside the field. A typed sign, as in "€15", chooses the currency, unless the `event`
 * that is being edited has a payment.
 */
export function FeeField({ control, event, className }) {
    const isCurrencyFixed = useAttendeeTotals(event).paid_total_cents > 0;
    const { field: fee, fieldState } = useController({ control, name: "fee_cents" });
    const { field: currency, fieldState: currencyState } = useController({ control, name: "currency" });
    const { ref, value, onBlur } = fee;
    const [isChoosing, setChoosing] = useState(false);
    // A sign is read against this, so that the "R" on the way to "Rs" leaves no trace.
    const [chosen, setChosen] = useState(currency.value);

    function type(text) {
        fee.onChange(text);
        const [before, after] = [value, text].map((typed) => currencyTyped(typed, chosen));
        if (!isCurrencyFixed && after !== before) currency.onChange(after);
    }

    function choose(code) {
        setChosen(code);
        currency.onChange(code);
        setChoosing(false);
    }

    const currencyButton = (
        <Tap
            label={`Currency: ${currency.value}`}
            onPress={() => setChoosing(true)}
            className="min-h-12 min-w-12 items-center justify-center pr-2"
        >
            <Text variant="smallStrong" tone="accent">
                {currency.value}
            </Text>
        </Tap>
    );
    return (
        <>
            <Field
                ref={ref}
                label="Fee"
                placeholder="Free"
                inputMode="decimal"
                value={value}
                onChangeText={type}
                onBlur={onBlur}
                error={fieldState.error?.message ?? currencyState.error?.message}
                after={currencyButton}
                className={className}
            />
            <Sheet title="Currency" isOpen={isChoosing} onClose={() => setChoosing(false)}>
                {isCurrencyFixed ? (
                    <Text>
                        Payments are recorded in {currency.value}. Clear them before you change the currency.
                    </Text>
                ) : (
                    <CurrencyChoices value={currency.value} onChange={choose} />
                )}
            </Sheet>
        </>
    );
}

function CurrencyChoices({ value, onChange }) {
    const [typed, setTyped] = useState("");
    const sought = typed.trim().toUpperCase();
    const found = new Set([
        ...currenciesWritten(sought),
        ...[value, ...CURRENCIES].filter((code) => code.startsWith(sought)),
    ]);
    const options = [...found].slice(0, CURRENCIES_SHOWN).map((code) => ({ value: code, label: code }));
    return (
        <>
            <SearchField label="Search by code or sign" value={typed} onChangeText={setTyped} />
            {options.length > 0 ? (
                <Pills label="Currencies" options={options} value={value} onChange={onChange} />
            ) : (
                <Text tone="muted">No such currency. Try its three letters, such as EUR.</Text>
            )}
        </>
    );
}

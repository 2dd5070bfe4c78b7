import { useForm } from "react-hook-form";
import { View } from "react-native";
import { Refusal } from "../../../contract/errors";
import { cents } from "../../../contract/fields";
import { amountAsTyped } from "../../../contract/money";
import { parseAmount } from "../../../contract/typedMoney";
import { editAttendee } from "../../hooks/attendees";
import { useSubmit } from "../../hooks/form";
import { Button } from "../Button";
import { FormError, FormField } from "../Form";

function readAmount(typed, currency) {
    const read = parseAmount(typed, currency);
    const problem = read.problem ?? cents.safeParse(read.cents).error?.issues[0].message;
    if (problem) throw Refusal.invalid({ paid_cents: problem });
    return read.cents;
}

export function PaymentForm({ event, attendee, onDone }) {
    const { currency, fee_cents } = event;
    const suggested = attendee.paid ? attendee.paid_cents : fee_cents;
    const form = useForm({
        defaultValues: { paid_cents: suggested === null ? "" : amountAsTyped(suggested, currency) },
    });
    const [submit, isBusy] = useSubmit(form, async (values) => {
        const paid_cents = readAmount(values.paid_cents, currency);
        await editAttendee(event, attendee.user_id, { paid: true, paid_cents });
        onDone(`Payment recorded for ${attendee.display_name}`);
    });
    return (
        <View className="gap-2">
            <FormField
                control={form.control}
                name="paid_cents"
                label={`Amount paid (${currency})`}
                inputMode="decimal"
                selectTextOnFocus
                onSubmitEditing={submit}
                after={
                    <Button
                        label="Record"
                        size="small"
                        isBusy={isBusy}
                        onPress={submit}
                        className="m-0.5 px-4"
                    />
                }
            />
            <FormError control={form.control} />
        </View>
    );
}

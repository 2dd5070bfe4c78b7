import { View } from "react-native";
import { Refusal } from "../../../contract/errors";
import { amountAsTyped, describeAmount } from "../../../contract/money";
import { feeFor } from "../../../contract/parties";
import { parseAmount } from "../../../contract/typedMoney";
import { editAttendee } from "../../hooks/attendees";
import { useDraftForm, useSubmit } from "../../hooks/form";
import { Button } from "../Button";
import { FormError, FormField } from "../Form";

export function PaymentForm({ event, attendee, onDone }) {
    const { user_id, display_name: name } = attendee;
    const { currency } = event;
    const suggested = attendee.paid_cents || feeFor(event, attendee);
    const form = useDraftForm(`payment/${event.id}/${user_id}`, {
        values: { paid_cents: suggested ? amountAsTyped(suggested, currency) : "" },
    });

    const [submit, isBusy] = useSubmit(form, async (values) => {
        const { cents, problem } = parseAmount(values.paid_cents, currency);
        if (problem) throw Refusal.invalid({ paid_cents: problem });
        // An untouched suggestion is not sent, so it cannot replace what another organizer has just recorded.
        const row = await editAttendee(event, user_id, {
            paid: true,
            ...form.draft.edits({ paid_cents: cents }),
        });
        onDone(
            row.paid
                ? `${name} has paid ${describeAmount(row.paid_cents, currency)}`
                : `${name} has not paid`,
        );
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

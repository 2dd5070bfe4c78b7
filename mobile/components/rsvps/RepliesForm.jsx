import { useController } from "react-hook-form";
import { View } from "react-native";
import { QUESTION_LIMITS } from "../../../contract/questions";
import { useDraftForm, useSubmit } from "../../hooks/form";
import { Button } from "../Button";
import { Pills } from "../Choices";
import { Labelled } from "../Field";
import { FormError, FormField } from "../Form";
import { Text } from "../Text";

/** A reply to an earlier wording, or a choice that is gone, stays as it is until it is given anew. */
const fitsQuestion = ({ id, options }, { replies, asked_as }) =>
    !asked_as[id] && (!options || options.includes(replies[id]));

function describeEarlierReply(question, rsvp) {
    const reply = rsvp.replies[question.id];
    if (!reply || fitsQuestion(question, rsvp)) return undefined;
    const wording = rsvp.asked_as[question.id];
    return wording ? `The reply so far is “${reply}”, to “${wording}”.` : `The reply so far is “${reply}”.`;
}

/** The form of RepliesForm: a text for each of the questions, in their order. `whose` keeps drafts apart. */
export function useRepliesForm({ id, questions }, rsvp, whose) {
    const texts = questions.map(
        (question) => (fitsQuestion(question, rsvp) && rsvp.replies[question.id]) || "",
    );
    return useDraftForm(`replies/${id}/${whose}/${questions.map((question) => question.id)}`, {
        values: { texts },
    });
}

/** `save` gets only the replies that were changed. */
export function RepliesForm({ form, questions, rsvp, save }) {
    const { control } = form;
    const [submit, isBusy] = useSubmit(form, ({ texts }) => {
        const before = form.formState.defaultValues.texts;
        const changed = questions.flatMap(({ id }, index) =>
            texts[index] === before[index] ? [] : [[id, texts[index]]],
        );
        return save(Object.fromEntries(changed));
    });
    return (
        <>
            {questions.map((question, index) => {
                const { id, label, options } = question;
                const field = { control, name: `texts.${index}`, hint: describeEarlierReply(question, rsvp) };
                return (
                    <View key={id} className="gap-1.5">
                        <Text variant="strong">{label}</Text>
                        {options ? (
                            <ChoiceField {...field} label={label} options={options} />
                        ) : (
                            <FormField
                                {...field}
                                aria-label={label}
                                maxLength={QUESTION_LIMITS.reply}
                                onSubmitEditing={submit}
                            />
                        )}
                    </View>
                );
            })}
            <FormError control={control} />
            <Button label="Save replies" size="large" isBusy={isBusy} onPress={submit} />
        </>
    );
}

/** A second tap takes the choice back. */
function ChoiceField({ control, name, label, hint, options }) {
    const { value, onChange } = useController({ control, name }).field;
    return (
        <Labelled hint={hint}>
            <Pills
                label={label}
                options={options.map((option) => ({ value: option, label: option }))}
                value={value}
                onChange={(option) => onChange(option === value ? "" : option)}
            />
        </Labelled>
    );
}

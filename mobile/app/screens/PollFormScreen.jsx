import { zodResolver } from "@hookform/resolvers/zod";
import { useController } from "react-hook-form";
import * as z from "zod";
import { pollInput } from "../../../contract/polls";
import { FormField, FormFooter } from "../../components/Form";
import { Header } from "../../components/Header";
import { optionalTime, OptionalTimeField } from "../../components/OptionalTimeField";
import { BLANK_OPTION, OptionFields } from "../../components/polls/OptionFields";
import { ToggleRow } from "../../components/Row";
import { Screen } from "../../components/Screen";
import { useDiscardGuard, useDraftForm, useSubmit } from "../../hooks/form";
import { createPoll } from "../../hooks/polls";
import { useScope } from "../../hooks/scope";
import { toast } from "../../utils/toast";

const BLANK = { question: "", options: [BLANK_OPTION, BLANK_OPTION], anonymous: true, closes_at: "" };

/** The contract's rules for the options, with each problem moved to its option's field. */
const options = z.array(z.object({ words: z.string() })).transform((fields, context) => {
    const { data, error } = pollInput.shape.options.safeParse(fields.map(({ words }) => words));
    for (const { path, message } of error?.issues ?? []) {
        context.addIssue({ code: "custom", path: [...path, "words"], message });
    }
    return data;
});

const pollForm = pollInput
    .pick({ question: true, anonymous: true })
    .extend({ options, closes_at: optionalTime });

const wordingOf = ({ question, options, anonymous, closes_at }) =>
    JSON.stringify([question, options, anonymous, closes_at]);

export default function PollFormScreen({ route, navigation }) {
    const { name } = useScope(route.params);
    const form = useDraftForm(`poll/${route.params.scopeId}`, {
        resolver: zodResolver(pollForm),
        values: BLANK,
    });
    const { control } = form;
    const { field: anonymous } = useController({ control, name: "anonymous" });
    const markSaved = useDiscardGuard(form);
    const [submit, isBusy] = useSubmit(form, async (details) => {
        const inScope = { ...details, scope_type: route.params.scopeType, scope_id: route.params.scopeId };
        const poll = await form.draft.createOnce(inScope, createPoll);
        // A poll cannot be edited, so what was retyped after a lost reply cannot follow it.
        if (wordingOf(poll) !== wordingOf(details))
            toast.failure("Your first try had already made the poll.");
        markSaved();
        // After a reload, only Home is underneath.
        if (navigation.getState().routes.length > 2) navigation.goBack();
        else navigation.replace("Polls", route.params);
    });

    return (
        <Screen
            scrolls
            header={<Header eyebrow={name} title="New poll" />}
            offlineNote="Offline. Creating a poll needs a connection."
            footer={<FormFooter control={control} label="Create poll" isBusy={isBusy} onPress={submit} />}
        >
            <FormField
                control={control}
                name="question"
                label="Question"
                placeholder="What should be decided?"
            />
            <OptionFields control={control} />
            <OptionalTimeField
                control={control}
                name="closes_at"
                label="Closes"
                placeholder="When an organizer closes it"
                clearLabel="Remove closing time"
            />
            <ToggleRow
                icon={anonymous.value ? "eye-off-outline" : "eye-outline"}
                title="Anonymous"
                note={`${anonymous.value ? "Everyone sees counts only, organizers too." : "Everyone sees who chose what."} This cannot be changed later.`}
                value={anonymous.value}
                onChange={anonymous.onChange}
            />
        </Screen>
    );
}

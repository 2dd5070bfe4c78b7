import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useEffect, useRef, useState } from "react";
import { useForm, useFormState } from "react-hook-form";
import { confirm } from "../context/dialog";
import { haptics } from "../utils/haptics";
import { useAction } from "./action";
import { createDraft } from "./formDraft";

/**
 * A react-hook-form whose typing survives a reload under `name`, until it is saved or discarded. `values` are
 * the server's, or blanks, and untouched fields follow them. Save with `form.draft.edits` or `.createOnce`.
 */
export function useDraftForm(name, { values, ...options }) {
    const form = useForm({ defaultValues: values, ...options });
    const [draft] = useState(() => createDraft(form, name, values));
    const { subscribe } = form;

    useEffect(() => void draft.restore(), [draft]);
    useEffect(() => {
        draft.follow(values);
        return subscribe({ formState: { values: true }, callback: draft.save });
    }, [draft, subscribe, values]);

    return { ...form, draft };
}

/**
 * Gives `[submit, isBusy]` for a react-hook-form. The server's refusal goes under the fields that it names,
 * or else to <FormError>, and what was typed stays.
 */
export function useSubmit(form, save) {
    function showRefusal(refusal) {
        haptics.failure();
        const named = Object.entries(refusal.fields ?? {}).filter(([name]) => name in form.getValues());
        for (const [name, message] of named) form.setError(name, { message }, { shouldFocus: true });
        if (named.length === 0) form.setError("root", { message: refusal.message });
    }
    const trySaving = (values) => Promise.resolve(save(values)).then(form.draft?.forget, showRefusal);
    const [run, isBusy] = useAction(() => form.handleSubmit(trySaving, haptics.failure)());
    return [() => run(), isBusy];
}

const DISCARDING = {
    title: "Discard your changes?",
    message: "What you typed has not been saved.",
    confirmLabel: "Discard",
    cancelLabel: "Keep editing",
    tone: "danger",
};

async function confirmDiscarding(form) {
    const isConfirmed = await confirm(DISCARDING);
    if (isConfirmed) form.draft?.forget();
    return isConfirmed;
}

/** Gives the `onClose` of a sheet that holds a form: it asks before unsaved typing is thrown away. */
export function useCloseGuard(form, onClose) {
    const { isDirty } = useFormState({ control: form.control });
    return async () => (!isDirty || (await confirmDiscarding(form))) && onClose();
}

/** Asks before a screen with unsaved typing is left. Call the returned function once it is saved. */
export function useDiscardGuard(form) {
    const navigation = useNavigation();
    const { isDirty } = useFormState({ control: form.control });
    const isSaved = useRef(false);

    usePreventRemove(isDirty, async ({ data }) => {
        const mayLeave = isSaved.current || (await confirmDiscarding(form));
        if (mayLeave) navigation.dispatch(data.action);
    });

    return () => {
        isSaved.current = true;
    };
}

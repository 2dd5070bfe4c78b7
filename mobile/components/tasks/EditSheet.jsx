import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { useCloseGuard, useSubmit } from "../../hooks/form";
import { Button } from "../Button";
import { FormError, FormField } from "../Form";
import { Sheet } from "../Sheet";

/**
 * The form of a task or a list: its title, then any more fields as children. `deletion` is
 * `{ label, message, run }`, for one that exists.
 */
export function EditSheet({ title, placeholder, form, save, deletion, onClose, children }) {
    const { control } = form;
    const [submit, isBusy] = useSubmit(form, (values) => save(values).then(onClose));
    const [remove] = useAction(async () => {
        const { label, message, run } = deletion ?? {};
        const question = {
            title: `${label}?`,
            message,
            confirmLabel: "Delete it",
            icon: "trash-outline",
            tone: "danger",
        };
        if (await confirm(question)) await run().then(onClose);
    });
    const leave = useCloseGuard(form, onClose);

    return (
        <Sheet isOpen title={title} onClose={leave}>
            <FormField
                control={control}
                name="title"
                label="Title"
                placeholder={placeholder}
                autoFocus={!deletion}
                onSubmitEditing={children ? undefined : submit}
            />
            {children}
            <FormError control={control} />
            <Button label="Save" size="large" isBusy={isBusy} onPress={submit} />
            {deletion && <Button label={deletion.label} kind="dangerOutline" onPress={remove} />}
        </Sheet>
    );
}

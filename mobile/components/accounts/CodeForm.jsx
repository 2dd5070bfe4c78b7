import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
import { useForm } from "react-hook-form";
import { View } from "react-native";
import { codeInput } from "../../../contract/accounts";
import { requestCode } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { useSubmit } from "../../hooks/form";
import { toast } from "../../utils/toast";
import { Button, TextButton } from "../Button";
import { FormError } from "../Form";
import { CodeNote } from "./CodeNote";
import { CodeField, NameField, PasswordField } from "./fields";

/**
 * Takes the code that was asked for `details.email`, and with `setsPassword` a new password, and hands them
 * to `verify` with the details. With `hasCode`, none was asked for here. Children are other ways on.
 */
export function CodeForm({ details, setsPassword, hasCode, submitLabel, verify, onResent, children }) {
    // Only a right code may tell that the address has no account yet.
    const [needsName, setNeedsName] = useState(false);
    const [resends, setResends] = useState(0);
    const form = useForm({
        defaultValues: {
            display_name: undefined,
            ...details,
            code: "",
            password: setsPassword ? "" : undefined,
        },
        resolver: zodResolver(codeInput),
    });
    const [submit, isBusy] = useSubmit(form, (values) =>
        verify(values).catch((refusal) => {
            if (refusal.fields?.display_name) setNeedsName(true);
            throw refusal;
        }),
    );
    const [resend] = useAction(async () => {
        await requestCode(details.email);
        form.resetField("code");
        setResends(resends + 1);
        onResent?.();
        toast.success("A new code replaces the old one.");
    });

    const field = { control: form.control, onSubmitEditing: submit };
    return (
        <>
            <CodeNote key={resends} email={details.email} hasCode={hasCode} />
            <CodeField autoFocus {...field} />
            {needsName && <NameField autoFocus {...field} />}
            {setsPassword && <PasswordField isNew label="New password" {...field} />}
            <FormError control={form.control} />
            <Button size="large" label={submitLabel} isBusy={isBusy} onPress={submit} />
            <View>
                <TextButton label="Send a new code" onPress={resend} />
                {children}
            </View>
        </>
    );
}

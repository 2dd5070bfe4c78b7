import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
import { useForm } from "react-hook-form";
import { passwordInput } from "../../../contract/accounts";
import { confirmAddress, requestCode, savePassword } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { useSubmit } from "../../hooks/form";
import { toast } from "../../utils/toast";
import { Button, TextButton } from "../Button";
import { FormError } from "../Form";
import { Text } from "../Text";
import { CodeForm } from "./CodeForm";
import { PasswordField } from "./fields";

/** Sets or changes the password. An emailed code can stand in for a forgotten one. */
export function PasswordForm({ me, onDone }) {
    const [isForgotten, setForgotten] = useState(false);
    const form = useForm({
        defaultValues: { current_password: "", password: "" },
        resolver: zodResolver(passwordInput),
    });

    function finish() {
        onDone();
        toast.success("Your new password is set.");
    }
    const [submit, isBusy] = useSubmit(form, (passwords) => savePassword(passwords).then(finish));
    const [askForCode] = useAction(async () => {
        await requestCode(me.email);
        setForgotten(true);
    });

    if (isForgotten) {
        return (
            <CodeForm
                details={{ email: me.email }}
                setsPassword
                submitLabel="Save password"
                verify={(details) => confirmAddress(details).then(finish)}
            />
        );
    }
    const field = { control: form.control, onSubmitEditing: submit };
    return (
        <>
            <Text tone="muted">Your other devices will be signed out.</Text>
            {me.has_password && <PasswordField name="current_password" label="Current password" {...field} />}
            <PasswordField isNew label="New password" {...field} />
            <FormError control={form.control} />
            <Button size="large" label="Save password" isBusy={isBusy} onPress={submit} />
            {me.has_password && <TextButton label="I forgot my password" onPress={askForCode} />}
        </>
    );
}

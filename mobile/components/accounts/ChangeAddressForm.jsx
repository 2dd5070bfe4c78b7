import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
import { useForm } from "react-hook-form";
import { View } from "react-native";
import { addressInput } from "../../../contract/accounts";
import { readableAddress } from "../../../contract/address";
import { Refusal } from "../../../contract/errors";
import { requestCode, saveAddress } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { useDraftForm, useSubmit } from "../../hooks/form";
import { toast } from "../../utils/toast";
import { Button, TextButton } from "../Button";
import { FormError } from "../Form";
import { Text } from "../Text";
import { CodeNote } from "./CodeNote";
import { CodeField, EmailField, PasswordField } from "./fields";

/** The field by which someone shows that the account is theirs. An unconfirmed address needs none. */
function proofFor({ email_confirmed, confirmed_by_invite, has_password }) {
    if (!email_confirmed) return null;
    return has_password && !confirmed_by_invite ? "current_password" : "current_code";
}

/** First the new address, then its code. */
export function ChangeAddressForm({ me, onDone }) {
    const [proof, setProof] = useState(proofFor(me));
    const [email, setEmail] = useState(null);
    const form = useDraftForm("new-address", {
        values: { email: "" },
        resolver: zodResolver(addressInput.pick({ email: true })),
    });
    const [submit, isBusy] = useSubmit(form, async (values) => {
        if (values.email === me.email) throw Refusal.invalid({ email: "That is your address already." });
        await requestCode(values.email);
        if (proof === "current_code") await requestCode(me.email);
        setEmail(values.email);
    });
    const [proveByCode] = useAction(async () => {
        await requestCode(me.email);
        setProof("current_code");
    });

    if (email) {
        return (
            <ProofForm key={proof} email={email} oldEmail={me.email} proof={proof} onDone={onDone}>
                {proof === "current_password" && (
                    <TextButton label="I forgot my password" onPress={proveByCode} />
                )}
                <TextButton label="Start again" onPress={() => setEmail(null)} />
            </ProofForm>
        );
    }
    return (
        <>
            <Text tone="muted">You sign in with {readableAddress(me.email)}, and your mail goes there.</Text>
            <EmailField label="New address" autoFocus control={form.control} onSubmitEditing={submit} />
            <FormError control={form.control} />
            <Button size="large" label="Email me a code" isBusy={isBusy} onPress={submit} />
        </>
    );
}

function ProofForm({ email, oldEmail, proof, onDone, children }) {
    const form = useForm({
        defaultValues: { code: "", ...(proof && { [proof]: "" }) },
        resolver: zodResolver(addressInput.omit({ email: true })),
    });
    const [submit, isBusy] = useSubmit(form, async (proofs) => {
        await saveAddress({ email, ...proofs });
        onDone();
        toast.success(`Your address is now ${readableAddress(email)}.`);
    });

    const field = { control: form.control, onSubmitEditing: submit };
    return (
        <>
            <CodeNote email={email} />
            <CodeField autoFocus {...field} />
            {proof === "current_password" && (
                <PasswordField name={proof} label="Current password" {...field} />
            )}
            {proof === "current_code" && (
                <CodeField
                    name={proof}
                    label="Code for your old address"
                    hint={`A second code, for ${readableAddress(oldEmail)}.`}
                    {...field}
                />
            )}
            <FormError control={form.control} />
            <Button size="large" label="Change my address" isBusy={isBusy} onPress={submit} />
            <View>{children}</View>
        </>
    );
}

import { zodResolver } from "@hookform/resolvers/zod";
import { useEffect, useRef, useState } from "react";
import { View } from "react-native";
import { codeRequestInput, signInInput, signUpInput } from "../../../contract/accounts";
import { beginCodeStep, endCodeStep, useCodeStep } from "../../context/codeStep";
import { beginSession, useSession } from "../../context/session";
import { requestCode, signIn, signUp } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { useDraftForm, useSubmit } from "../../hooks/form";
import { useHealth } from "../../hooks/health";
import { Banner } from "../Banner";
import { Button, TextButton } from "../Button";
import { Segments } from "../Choices";
import { FormError } from "../Form";
import { lazyPart } from "../lazyPart";
import { offerNewPassword, uploadFirstAvatar } from "./arrival";
import { CodeStep } from "./CodeStep";
import { EmailField, NameField, PasswordField, PhoneField } from "./fields";

const PictureField = lazyPart("PictureField");

const MODES = [
    { value: "new", label: "I'm new" },
    { value: "known", label: "Sign in" },
];

const SESSION_LOST =
    "You were signed out. That can happen when the password changes, or after 90 days away. Sign in again to go on.";
const INVITE_ONLY = "New accounts here are by invitation. If you have an invite, open its link.";

/**
 * Sign-up and sign-in: by emailed code where mail works, and by password elsewhere or on request. What is
 * typed stays when switching. `onSignedIn(user)` runs once the session has begun.
 */
export function AccountForm({ submitLabel, inviteCode, hasAccount, onSignedIn }) {
    const { isMailWorking, signup } = useHealth();
    const wasLost = useSession((session) => session.wasLost);
    const codeStep = useCodeStep(({ step }) => step);
    const [chosen, setChosen] = useState({});
    const [values] = useState({ display_name: "", email: "", password: "", phone: "", ...codeStep?.details });
    const [avatar, setAvatar] = useState();

    const maySignUp = signup === "open" || Boolean(inviteCode);
    const {
        mode = wasLost || hasAccount ? "known" : "new",
        usesPassword = !isMailWorking,
        hasExtras,
    } = chosen;
    const isNew = maySignUp && mode === "new";
    const schema = isNew ? signUpInput : signInInput;
    const form = useDraftForm("account", {
        values,
        resolver: zodResolver(usesPassword ? schema : schema.omit({ password: true })),
    });

    // An answer that is tapped while the sign-in is on its way counts too.
    const latestOnSignedIn = useRef(onSignedIn);
    useEffect(() => {
        latestOnSignedIn.current = onSignedIn;
    });

    function choose(choice) {
        form.clearErrors();
        setChosen({ ...chosen, ...choice });
    }

    function arrive(session) {
        beginSession(session);
        endCodeStep();
        if (isNew && !session.user.avatar_url) uploadFirstAvatar(avatar);
        if (session.password_dropped) offerNewPassword();
        latestOnSignedIn.current?.(session.user);
    }

    async function askForCode(step) {
        await requestCode(step.details.email);
        beginCodeStep(step);
    }

    const [submit, isBusy] = useSubmit(form, async (typed) => {
        const details = { ...typed, invite_code: inviteCode };
        if (!usesPassword) return askForCode({ details });
        if (!isNew) return arrive(await signIn(typed));
        const session = await signUp(details);
        if (!isMailWorking) return arrive(session);
        // The account exists now, so a code that cannot be had must not keep its owner out.
        return askForCode({ details: { email: details.email }, session }).catch(() => arrive(session));
    });

    const [withAddress, isAsking] = useAction(async (begin, step) => {
        form.clearErrors();
        if (!(await form.trigger("email", { shouldFocus: true }))) return;
        await begin({ details: codeRequestInput.parse(form.getValues()), ...step });
    });

    const label = submitLabel ?? (isNew ? "Create account" : "Sign in");
    if (codeStep)
        return (
            <CodeStep step={codeStep} inviteCode={inviteCode} submitLabel={submitLabel} onSession={arrive} />
        );

    const field = { control: form.control, onSubmitEditing: submit };
    return (
        <>
            {wasLost && <Banner tone="accent" icon="log-out-outline" message={SESSION_LOST} />}
            {maySignUp ? (
                <Segments
                    label="Do you have an account?"
                    options={MODES}
                    value={mode}
                    onChange={(next) => choose({ mode: next })}
                />
            ) : (
                !wasLost && <Banner tone="accent" icon="lock-closed-outline" message={INVITE_ONLY} />
            )}
            {isNew && <NameField {...field} />}
            <EmailField {...field} />
            {usesPassword && <PasswordField isNew={isNew} {...field} />}
            {isNew && hasExtras && (
                <>
                    <PhoneField hint="Nobody sees it unless you choose to share it." {...field} />
                    <PictureField
                        kind="avatar"
                        label="Photo (optional)"
                        value={avatar}
                        onChange={setAvatar}
                    />
                </>
            )}
            <FormError control={form.control} />
            <Button
                size="large"
                label={usesPassword ? label : "Email me a code"}
                isBusy={isBusy || isAsking}
                onPress={submit}
            />
            <View>
                <TextButton
                    label={usesPassword ? "Email me a code instead" : "Use a password instead"}
                    onPress={() => choose({ usesPassword: !usesPassword })}
                />
                {!isNew && usesPassword && (
                    <TextButton
                        label="I forgot my password"
                        onPress={() => withAddress(askForCode, { setsPassword: true })}
                    />
                )}
                {!isNew && !(usesPassword && isMailWorking) && (
                    <TextButton
                        label="I have a code"
                        onPress={() => withAddress(beginCodeStep, { hasCode: true })}
                    />
                )}
                {isNew && !hasExtras && (
                    <TextButton label="Add a phone or photo" onPress={() => choose({ hasExtras: true })} />
                )}
            </View>
        </>
    );
}

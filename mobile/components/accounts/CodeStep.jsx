import { beginCodeStep, endCodeStep } from "../../context/codeStep";
import { signInByCode } from "../../hooks/account";
import { TextButton } from "../Button";
import { Text } from "../Text";
import { CodeForm } from "./CodeForm";

/** The second step of AccountForm. After a password sign-up there is a session already, so it can be skipped. */
export function CodeStep({ step, inviteCode, submitLabel, onSession }) {
    const { details, setsPassword, hasCode, session } = step;
    const ownLabel = details.display_name ? "Create account" : "Sign in";
    return (
        <>
            {session && <Text variant="strong">Confirm your address, so that reminders reach you.</Text>}
            <CodeForm
                details={{ invite_code: inviteCode, ...details }}
                setsPassword={setsPassword}
                hasCode={hasCode}
                submitLabel={submitLabel ?? (session ? "Confirm" : ownLabel)}
                verify={(values) => signInByCode(values, session?.token).then(onSession)}
                onResent={() => beginCodeStep({ ...step, hasCode: false })}
            >
                {session ? (
                    <TextButton label="Skip for now" onPress={() => onSession(session)} />
                ) : (
                    <TextButton label="Use another address or a password" onPress={endCodeStep} />
                )}
            </CodeForm>
        </>
    );
}

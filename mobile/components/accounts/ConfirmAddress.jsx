import { useState } from "react";
import { hasCodeRunOut } from "../../context/codeStep";
import { confirmAddress, requestCode } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { toast } from "../../utils/toast";
import { TextButton } from "../Button";
import { Sheet } from "../Sheet";
import { ChangeAddressForm } from "./ChangeAddressForm";
import { CodeForm } from "./CodeForm";

export const isReachable = ({ email_confirmed, email_bounced }) => email_confirmed && !email_bounced;

/** A button, of the component given `as`, that asks for a code and opens the sheet that takes it. */
export function ConfirmAddressButton({ me, as: Trigger, ...trigger }) {
    const [sheet, setSheet] = useState(null);
    const [askedAt, setAskedAt] = useState(0);
    const noteAsked = () => setAskedAt(Date.now());
    const close = () => setSheet(null);
    const [open] = useAction(async () => {
        // Opening the sheet again must not replace a code that is on its way.
        if (hasCodeRunOut(askedAt)) await requestCode(me.email).then(noteAsked);
        setSheet("code");
    });

    async function verify(details) {
        await confirmAddress(details);
        toast.success("Your address is confirmed.");
    }

    return (
        <>
            <Trigger label="Confirm my address" {...trigger} onPress={open} />
            <Sheet
                title={sheet === "change" ? "Change your address" : "Confirm your address"}
                isOpen={sheet !== null}
                onClose={close}
            >
                {sheet === "change" ? (
                    <ChangeAddressForm me={me} onDone={close} />
                ) : (
                    <CodeForm
                        details={{ email: me.email }}
                        submitLabel="Confirm"
                        verify={verify}
                        onResent={noteAsked}
                    >
                        <TextButton label="Use another address" onPress={() => setSheet("change")} />
                    </CodeForm>
                )}
            </Sheet>
        </>
    );
}

import { useState } from "react";
import { useController } from "react-hook-form";
import { readAddressList } from "../../../contract/addressList";
import { inviteInput } from "../../../contract/invites";
import { counted } from "../../../contract/words";
import { useMe } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { useDraftForm } from "../../hooks/form";
import { useHealth } from "../../hooks/health";
import { sendInvites } from "../../hooks/inviting";
import { haptics } from "../../utils/haptics";
import { toast } from "../../utils/toast";
import { ConfirmAddressButton } from "../accounts/ConfirmAddress";
import { Banner } from "../Banner";
import { Button } from "../Button";
import { Field } from "../Field";
import { Empty } from "../States";
import { AddressReading } from "./AddressReading";
import { describeInvited } from "./wording";

const NO_MAIL =
    "This server sends no mail. Only people who have confirmed their address will see the invite, in the app. Share a link with the others.";

const BLANK = { emails: "" };

/** Invites the addresses that can be read. The other entries stay in the field, to be corrected. */
export function AddressForm({ target, onSent }) {
    const { control } = useDraftForm(`invite/${target.id}`, { values: BLANK });
    const { value: draft, onChange } = useController({ control, name: "emails" }).field;
    const { sends_mail, mail_failing } = useHealth();
    const me = useMe().data;
    const [error, setError] = useState();
    const { addresses, unreadable } = readAddressList(draft);

    function refuse(message) {
        haptics.failure();
        setError(message);
    }

    function finish(outcome) {
        toast.success(describeInvited(outcome));
        onChange(unreadable.join("\n"));
        if (unreadable.length === 0) onSent();
    }

    const [send, isSending] = useAction(async () => {
        const { error: fault } = inviteInput.shape.emails.safeParse(addresses);
        if (fault) return refuse(fault.issues[0].message);
        await sendInvites(target, { emails: addresses }).then(finish, ({ message }) => refuse(message));
    });

    function type(text) {
        setError(undefined);
        onChange(text);
    }

    if (sends_mail && me && !me.email_confirmed) {
        return (
            <Empty
                icon="mail-outline"
                title="Confirm your address first"
                message="Then you can invite others by email. A link works without that."
            >
                <ConfirmAddressButton me={me} as={Button} />
            </Empty>
        );
    }
    return (
        <>
            {!sends_mail && <Banner message={NO_MAIL} />}
            {mail_failing && <Banner message="Mail is not going out just now. Invites wait until it does." />}
            <Field
                label="Email addresses"
                placeholder="ann@example.org, bo@example.org"
                hint={!draft && "Type them, or paste a list from a mail program or a spreadsheet."}
                value={draft}
                onChangeText={type}
                readOnly={isSending}
                error={error}
                multiline
                style={{ height: 120 }}
                inputMode="email"
                autoCapitalize="none"
                autoCorrect={false}
            />
            <AddressReading addresses={addresses} unreadable={unreadable} />
            <Button
                size="large"
                label={addresses.length > 0 ? `Send ${counted(addresses.length, "invite")}` : "Send invites"}
                isBusy={isSending}
                onPress={send}
            />
        </>
    );
}

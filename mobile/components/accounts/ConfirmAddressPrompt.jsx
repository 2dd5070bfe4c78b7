import { useMe } from "../../hooks/account";
import { useHealth } from "../../hooks/health";
import { Banner } from "../Banner";
import { Button } from "../Button";
import { ConfirmAddressButton, isReachable } from "./ConfirmAddress";

function reasonToConfirm({ email_bounced }, sendsMail) {
    if (!sendsMail) {
        return "Confirm your email address to see invites sent to it. This server sends no mail, so reminders come only in the app.";
    }
    return email_bounced
        ? "Mail to your address came back, so no more is sent. Confirm that it works, or change it."
        : "Confirm your email address, so that reminders and invites can reach you.";
}

/** Asks someone whose address is unconfirmed, or has bounced, to confirm it. For anyone else it shows nothing. */
export function ConfirmAddressPrompt() {
    const me = useMe().data;
    const { sends_mail } = useHealth();
    if (!me || isReachable(me)) return null;
    return (
        <Banner tone="accent" icon="mail-outline" message={reasonToConfirm(me, sends_mail)}>
            <ConfirmAddressButton me={me} as={Button} kind="outline" size="small" />
        </Banner>
    );
}

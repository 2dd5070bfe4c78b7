import { useEffect, useState } from "react";
import { AccountForm } from "../../components/accounts/AccountForm";
import { Button, TextButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { InviteAnswer } from "../../components/invites/InviteAnswer";
import { InvitePreview } from "../../components/invites/InvitePreview";
import { DEAD_ENDS } from "../../components/invites/wording";
import { Screen } from "../../components/Screen";
import { Empty, Pending } from "../../components/States";
import { Welcome } from "../../components/Welcome";
import { useSession } from "../../context/session";
import { screenOf, useInvitePreview } from "../../hooks/invites";

export default function InviteScreen({ navigation, route: { params } }) {
    const preview = useInvitePreview(params.code);
    const invite = preview.data;
    const goHome = () => navigation.popTo("Main", { screen: "Home" });
    const openItem = () => navigation.isFocused() && navigation.replace(...screenOf(invite));

    useEffect(() => {
        if (invite?.needs_no_answer) navigation.replace(...screenOf(invite));
    }, [invite, navigation]);

    if (DEAD_ENDS[preview.error?.code]) return <DeadEnd preview={preview} onLeave={goHome} />;
    return (
        <Screen
            scrolls
            header={<Welcome title="You're" accent="invited" />}
            offlineNote="Offline. Answering needs a connection."
        >
            {invite && !invite.needs_no_answer ? (
                <>
                    <Card>
                        <InvitePreview invite={invite} />
                    </Card>
                    <InviteAnswer invite={invite} onEntered={openItem} />
                </>
            ) : (
                <Pending resource={preview} />
            )}
            <TextButton label="Not now" tone="muted" onPress={goHome} />
        </Screen>
    );
}

/** Even a dead link leads on for someone who is in already, or has a newer invite, once they sign in. */
function DeadEnd({ preview: { error, reload }, onLeave }) {
    const isSignedIn = useSession((session) => session.token !== null);
    const [isSigningIn, setSigningIn] = useState(false);
    const mayLeadOn = !isSignedIn && error.code === "invite_expired";
    return (
        <Screen scrolls header={<Welcome title="Your" accent="invite" />}>
            {mayLeadOn && isSigningIn ? (
                <AccountForm hasAccount onSignedIn={reload} />
            ) : (
                <Empty {...DEAD_ENDS[error.code]}>
                    {mayLeadOn && (
                        <Button label="Joined already? Sign in" onPress={() => setSigningIn(true)} />
                    )}
                    <Button label="Go to Home" kind={mayLeadOn ? "outline" : "primary"} onPress={onLeave} />
                </Empty>
            )}
        </Screen>
    );
}

import { useNavigationState } from "@react-navigation/native";
import { useState } from "react";
import { useCodeStep } from "../../context/codeStep";
import { dropKeptAnswer } from "../../context/keptAnswer";
import { toast } from "../../utils/toast";
import { AccountForm } from "../accounts/AccountForm";
import { TextButton } from "../Button";
import { Header } from "../Header";
import { Footer, Screen } from "../Screen";
import { Sheet } from "../Sheet";
import { Text } from "../Text";

/**
 * The frame of a signed-out page. A tap in its `footer` leads to an `intent`, `{ title, note, submitLabel, carryOut }`,
 * which opens the account form over the page, and is carried out as soon as they are in.
 */
export function OpenPage({ footer, intent, children }) {
    const [isSigningIn, setSigningIn] = useState(Boolean(useCodeStep(({ step }) => step)));
    const followsAnotherPage = useNavigationState(({ index }) => index > 1);

    function close() {
        setSigningIn(false);
        dropKeptAnswer();
    }

    function arrive(user) {
        dropKeptAnswer();
        intent?.carryOut(user).catch(({ message }) => toast.failure(message));
    }

    const header = (
        <Header hasBack={followsAnotherPage} eyebrow="Turnout">
            <TextButton label="Sign in" onPress={() => setSigningIn(true)} />
        </Header>
    );
    return (
        <Screen scrolls header={header} footer={footer && <Footer isRaised>{footer}</Footer>}>
            {children}
            <Sheet
                title={intent?.title ?? "Welcome back"}
                isOpen={isSigningIn || Boolean(intent)}
                onClose={close}
            >
                {intent && (
                    <Text variant="small" tone="muted">
                        {intent.note}
                    </Text>
                )}
                <AccountForm submitLabel={intent?.submitLabel} hasAccount={!intent} onSignedIn={arrive} />
            </Sheet>
        </Screen>
    );
}

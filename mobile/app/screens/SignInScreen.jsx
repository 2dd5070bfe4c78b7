import { AccountForm } from "../../components/accounts/AccountForm";
import { OperatorLinks } from "../../components/accounts/OperatorLinks";
import { Screen } from "../../components/Screen";
import { Text } from "../../components/Text";
import { Welcome } from "../../components/Welcome";

export default function SignInScreen() {
    return (
        <Screen
            scrolls
            header={<Welcome title="Who's" accent="coming?" />}
            offlineNote="Offline. Signing in needs a connection."
        >
            <Text tone="muted">
                Events for your team, club or circle, with a fair waitlist and reminders.
            </Text>
            <AccountForm />
            <OperatorLinks />
        </Screen>
    );
}

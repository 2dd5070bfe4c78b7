import { View } from "react-native";
import { useMe } from "../../hooks/account";
import { useHealth } from "../../hooks/health";
import { TextButton } from "../Button";
import { Text } from "../Text";
import { ConfirmAddressButton, isReachable } from "./ConfirmAddress";

/** One line for the answer bar, shown only to someone whom changes and reminders will not reach by mail. */
export function NoMailNote() {
    const me = useMe().data;
    const { sends_mail } = useHealth();
    if (!sends_mail) {
        return (
            <Text variant="small" tone="muted">
                No mail will come: this server sends none.
            </Text>
        );
    }
    if (!me || isReachable(me)) return null;
    return (
        <View className="-my-1.5 flex-row items-center gap-3">
            <Text variant="small" tone="waiting" className="flex-1">
                No mail will come: your address {me.email_bounced ? "has bounced" : "is not confirmed"}.
            </Text>
            <ConfirmAddressButton me={me} as={TextButton} label="Confirm" aria-label="Confirm my address" />
        </View>
    );
}

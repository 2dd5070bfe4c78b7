import { View } from "react-native";
import { useAnnouncement } from "../../hooks/announcement";
import { Icon } from "../Icon";
import { Text } from "../Text";

/** Shows what `describeStanding` gives. Children, such as the stepper, stand beside it while there is room. */
export function StandingRow({ standing: { icon, tone, title, note }, children }) {
    useAnnouncement(title);
    return (
        <View className="min-h-11 flex-row flex-wrap items-center justify-end gap-2">
            <View role="status" className="shrink grow basis-44 flex-row items-center gap-3">
                <Icon name={icon} size={22} tone={tone} />
                <View className="flex-1">
                    <Text variant="strong">{title}</Text>
                    {Boolean(note) && (
                        <Text variant="small" tone="muted">
                            {note}
                        </Text>
                    )}
                </View>
            </View>
            {children}
        </View>
    );
}

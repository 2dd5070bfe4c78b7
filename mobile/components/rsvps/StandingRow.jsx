import { View } from "react-native";
import { useAnnouncement } from "../../hooks/announcement";
import { Icon } from "../Icon";
import { Text } from "../Text";

/**
 * Shows what `describeStanding` gives, with any `stepper` beside it. A note takes the whole width above the stepper,
 * which so stays under the thumb as notes come and go. An `offer` then stands in place of the stepper's label.
 */
export function StandingRow({ standing: { icon, tone, title, note }, stepper, offer }) {
    useAnnouncement(title);
    return (
        <View
            className={`min-h-11 flex-row flex-wrap content-center items-center gap-2 ${note ? "justify-between" : "justify-end"}`}
        >
            <View
                role="status"
                className={`shrink grow flex-row items-center gap-3 ${note ? "basis-full" : "basis-40"}`}
            >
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
            {Boolean(note && stepper) && (offer || <Text variant="strong">Plus-ones</Text>)}
            {stepper}
        </View>
    );
}

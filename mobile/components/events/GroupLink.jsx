import { useNavigation } from "@react-navigation/native";
import { Icon } from "../Icon";
import { Tap } from "../Tap";
import { Text } from "../Text";

/** The name of an event's group, which leads there. A guest gets only the name. */
export function GroupLink({ event }) {
    const navigation = useNavigation();
    const name = (
        <Text variant="eyebrow" tone="accent" numberOfLines={1} className="shrink">
            {event.group_name ?? "Event"}
        </Text>
    );
    // Only an open group has open events.
    const seesGroup = event.group_id && (event.is_member || event.visibility === "open");
    if (!seesGroup) return name;

    return (
        <Tap
            role="link"
            label={event.group_name}
            onPress={() => navigation.navigate("Group", { id: event.group_id })}
            className="min-h-11 max-w-full shrink flex-row items-center gap-0.5"
        >
            {name}
            <Icon name="chevron-forward" size={14} tone="accent" />
        </Tap>
    );
}

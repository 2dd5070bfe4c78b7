import { useNavigation } from "@react-navigation/native";
import { View } from "react-native";
import { useFirstGoing } from "../../hooks/attendees";
import { describeGoing, describeWaiting, dotted } from "../../utils/eventWords";
import { Avatar } from "../Avatar";
import { TextButton } from "../Button";
import { Card } from "../Card";
import { ShareBar } from "../ShareBar";
import { Text } from "../Text";

/** The counts, and for those who have joined, who is coming. */
export function AttendanceCard({ event }) {
    const navigation = useNavigation();
    const { counts, capacity } = event;
    const isScheduled = event.status === "scheduled";
    const faces = useFirstGoing(event).data?.items ?? [];
    return (
        <Card className="gap-2">
            <View className="flex-row flex-wrap items-center justify-between gap-x-3">
                <Text variant="strong">{describeGoing(event)}</Text>
                <Text variant="small" tone="muted">
                    {dotted(counts.maybe > 0 && `${counts.maybe} maybe`, describeWaiting(event))}
                </Text>
            </View>
            {capacity !== null && isScheduled && <ShareBar part={counts.going} whole={capacity} />}
            {event.has_joined ? (
                <View className="-mb-1 flex-row flex-wrap items-center justify-between">
                    <View className="flex-row items-center">
                        {faces.map(({ user_id, display_name, avatar_url }) => (
                            <View key={user_id} className="-mr-2 rounded-full border-2 border-card">
                                <Avatar name={display_name} url={avatar_url} size={34} />
                            </View>
                        ))}
                        {faces.length > 0 && counts.going > faces.length && (
                            <Text variant="small" tone="muted" className="ml-4">
                                +{counts.going - faces.length}
                            </Text>
                        )}
                    </View>
                    <TextButton
                        label={event.can_manage ? "Manage" : "See everyone"}
                        aria-label={event.can_manage ? "Manage attendees" : "See everyone"}
                        onPress={() => navigation.navigate("Attendees", { id: event.id })}
                    />
                </View>
            ) : (
                <Text variant="small" tone="muted">
                    {isScheduled ? "Join to see who is coming." : "Only its people see the names."}
                </Text>
            )}
        </Card>
    );
}

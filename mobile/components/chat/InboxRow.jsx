import { useNavigation } from "@react-navigation/native";
import { View } from "react-native";
import { describeMoment } from "../../../contract/time";
import { useUnsentIn } from "../../context/outbox";
import { useSession } from "../../context/session";
import { describeAge } from "../../utils/dates";
import { Avatar } from "../Avatar";
import { Badge } from "../Badge";
import { Card } from "../Card";
import { DateTile } from "../DateTile";
import { Text } from "../Text";

function previewOf({ kind, last_message }, unsent, userId) {
    if (unsent) return `${unsent.refusal ? "Not sent" : "Sending"}: ${unsent.body}`;
    if (!last_message) return "No messages yet";
    const { deleted, sender_id, sender_name, body } = last_message;
    if (deleted) return "Message deleted";
    if (sender_id === userId) return `You: ${body}`;
    return kind === "direct" ? body : `${sender_name}: ${body}`;
}

export function InboxRow({ thread }) {
    const { id, title, avatar_url, unread, last_message, starts_at, tz } = thread;
    // The dates of a series share a title.
    const name = starts_at ? `${title}, ${describeMoment(starts_at, tz)}` : title;
    const navigation = useNavigation();
    const userId = useSession((session) => session.userId);
    const preview = previewOf(thread, useUnsentIn(id).at(-1), userId);
    return (
        <Card
            label={`${name}${unread > 0 ? `, ${unread} unread` : ""}. ${preview.slice(0, 120)}`}
            isHighlighted={unread > 0}
            onPress={() => navigation.navigate("Chat", { id })}
            className="flex-row items-center gap-3"
        >
            {starts_at ? (
                <DateTile time={starts_at} zone={tz} />
            ) : (
                <Avatar name={title} url={avatar_url} size={56} />
            )}
            <View className="flex-1 gap-0.5">
                <View className="flex-row items-center gap-2">
                    <Text variant="heading" numberOfLines={1} className="flex-1">
                        {title}
                    </Text>
                    {last_message && (
                        <Text variant="tiny" tone="muted" maxFontSizeMultiplier={1.4}>
                            {describeAge(last_message.created_at)}
                        </Text>
                    )}
                </View>
                <View className="flex-row items-center gap-2">
                    <Text
                        variant="small"
                        tone={unread > 0 ? "ink" : "muted"}
                        numberOfLines={1}
                        className="flex-1"
                    >
                        {preview}
                    </Text>
                    <Badge count={unread} />
                </View>
            </View>
        </Card>
    );
}

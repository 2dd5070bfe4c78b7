import { View } from "react-native";
import { useAction } from "../../hooks/action";
import { markRead, openNotice } from "../../hooks/notices";
import { describeAge } from "../../utils/dates";
import { Card } from "../Card";
import { IconTile } from "../Row";
import { Tap } from "../Tap";
import { Text } from "../Text";
import { wordsOf } from "./wording";

const LOOKS = {
    reminder_24h: { icon: "alarm-outline" },
    reminder_1h: { icon: "alarm-outline" },
    promoted: { icon: "checkmark-circle-outline", tone: "going" },
    change: { icon: "create-outline", tone: "waiting" },
    new_event: { icon: "calendar-outline" },
    update: { icon: "megaphone-outline" },
    invite: { icon: "mail-outline" },
    nudge: { icon: "hand-left-outline" },
    rsvp: { icon: "people-outline" },
    message: { icon: "chatbubble-outline" },
    task: { icon: "checkbox-outline" },
    poll: { icon: "stats-chart-outline" },
};

/** A type with no look of its own still shows, also one that a newer server has added. */
export const lookOf = ({ type }) => LOOKS[type] ?? { icon: "notifications-outline" };

export function NoticeCard({ notice }) {
    const words = wordsOf(notice);
    const [markThisRead] = useAction(() => markRead(notice.id));
    const age = describeAge(notice.created_at);
    return (
        <Card isHighlighted={!notice.read} className="flex-row items-start">
            <Tap
                label={`${notice.read ? "" : "Unread. "}${words} ${age}`}
                className="min-h-11 flex-1 flex-row gap-3"
                onPress={() => openNotice(notice)}
            >
                <IconTile {...lookOf(notice)} />
                <View className="flex-1 gap-0.5">
                    <Text variant="tiny" tone="muted">{`${notice.heading} · ${age}`}</Text>
                    <Text variant={notice.read ? "small" : "smallStrong"} numberOfLines={8}>
                        {words}
                    </Text>
                </View>
            </Tap>
            {!notice.read && (
                <Tap
                    label="Mark as read"
                    className="-mr-3 size-11 items-center justify-center"
                    onPress={markThisRead}
                >
                    <View className="size-2.5 rounded-full bg-accent" />
                </Tap>
            )}
        </Card>
    );
}

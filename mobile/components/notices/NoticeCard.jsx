import { View } from "react-native";
import { useAction } from "../../hooks/action";
import { markRead, openNotice } from "../../hooks/notices";
import { describeAge } from "../../utils/dates";
import { Card } from "../Card";
import { IconTile } from "../Row";
import { Tap } from "../Tap";
import { Text } from "../Text";

const LOOKS = {
    reminder_24h: { word: "Reminder", icon: "alarm-outline" },
    reminder_1h: { word: "Reminder", icon: "alarm-outline" },
    promoted: { word: "Off the waitlist", icon: "checkmark-circle-outline", tone: "going" },
    change: { word: "Update", icon: "create-outline", tone: "waiting" },
    invite: { word: "Invite", icon: "mail-outline" },
    nudge: { word: "Nudge", icon: "hand-left-outline" },
    rsvp: { word: "Answers", icon: "people-outline" },
    message: { word: "Message", icon: "chatbubble-outline" },
    task: { word: "Task", icon: "checkbox-outline" },
};

const UNKNOWN_LOOK = { word: "News", icon: "notifications-outline" };

export function NoticeCard({ notice }) {
    const { word, icon, tone } = LOOKS[notice.type] ?? UNKNOWN_LOOK;
    const [markThisRead] = useAction(() => markRead(notice.id));
    const age = describeAge(notice.created_at);
    return (
        <Card isHighlighted={!notice.read} className="flex-row items-start">
            <Tap
                label={`${notice.read ? "" : "Unread. "}${notice.body} ${age}`}
                className="min-h-11 flex-1 flex-row gap-3"
                onPress={() => openNotice(notice)}
            >
                <IconTile icon={icon} tone={tone} />
                <View className="flex-1 gap-0.5">
                    <Text variant="tiny" tone="muted">{`${word} · ${age}`}</Text>
                    <Text variant={notice.read ? "small" : "smallStrong"}>{notice.body}</Text>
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

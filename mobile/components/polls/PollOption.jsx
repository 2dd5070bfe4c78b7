import { View } from "react-native";
import { counted } from "../../../contract/words";
import { Icon } from "../Icon";
import { ShareBar } from "../ShareBar";
import { Tap } from "../Tap";
import { Text } from "../Text";

/** In a closed poll it stays readable and is not dimmed, and a tap is told that the poll is closed. */
export function PollOption({ poll, index, isMine, onPress }) {
    const count = poll.counts[index];
    const named = poll.names?.[index] ?? [];
    const more = named.length > 0 && count > named.length ? ` and ${count - named.length} more` : "";
    const names = named.join(", ") + more;
    return (
        <Tap
            role="radio"
            label={[poll.options[index], counted(count, "vote"), names].filter(Boolean).join(", ")}
            aria-checked={isMine}
            onPress={onPress}
            className={`gap-2 rounded-2xl border bg-page p-3 ${isMine ? "border-accent" : "border-line"}`}
        >
            <View className="flex-row items-center gap-2">
                {isMine && <Icon name="checkmark-circle" tone="accent" />}
                {!isMine && !poll.closed && <Icon name="ellipse-outline" tone="muted" />}
                <Text variant="strong" className="min-w-0 flex-1">
                    {poll.options[index]}
                </Text>
                <Text variant="smallStrong" tone={isMine ? "accent" : "muted"}>
                    {count}
                </Text>
            </View>
            <ShareBar part={count} whole={poll.voters} />
            {Boolean(names) && (
                <Text variant="small" tone="muted">
                    {names}
                </Text>
            )}
        </Tap>
    );
}

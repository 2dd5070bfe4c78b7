import { View } from "react-native";
import { inZone } from "../../../contract/time";
import { deviceZone } from "../../utils/dates";
import { LinkedText } from "../LinkedText";
import { Text } from "../Text";

function statusOf({ id, refusal, created_at }) {
    if (id) return inZone(created_at, deviceZone()).toFormat("HH:mm");
    return refusal ? "not sent" : "sending";
}

/** A stored or an unsent message. The sender's corner is square. */
export function Bubble({ message, isMine, showsName }) {
    const isBlue = isMine && !message.deleted;
    const fill = message.id ? "border-fill bg-fill" : "border-solid-muted bg-solid-muted";
    return (
        <View
            className={`rounded-2xl border px-3 py-2 ${isBlue ? fill : "border-line bg-card"} ${isMine ? "rounded-tr-none" : "rounded-tl-none"}`}
        >
            {showsName && (
                <Text variant="smallStrong" tone="accent" numberOfLines={1}>
                    {message.sender_name}
                </Text>
            )}
            {message.deleted ? (
                <Text variant="small" tone="muted">
                    Message deleted
                </Text>
            ) : (
                <LinkedText
                    text={message.body}
                    tone={isBlue ? "white" : "ink"}
                    linkTone={isBlue ? "white" : "accent"}
                />
            )}
            <Text variant="tiny" tone={isBlue ? "white" : "muted"} className="self-end">
                {statusOf(message)}
            </Text>
        </View>
    );
}

import { View } from "react-native";
import { DateTile } from "../DateTile";
import { IconTile } from "../Row";
import { Text } from "../Text";
import { describeInvite } from "./wording";

/** All that an invitee sees before accepting: the title, the start and the inviter. */
export function InvitePreview({ invite, eyebrow }) {
    return (
        <View className="flex-row items-center gap-2.5">
            {invite.starts_at ? (
                <DateTile time={invite.starts_at} zone={invite.tz} />
            ) : (
                <IconTile icon="people-outline" />
            )}
            <View className="flex-1">
                {eyebrow && (
                    <Text variant="eyebrow" tone="accent">
                        {eyebrow}
                    </Text>
                )}
                <Text variant="heading">{invite.title}</Text>
                <Text variant="small" tone="muted">
                    {describeInvite(invite)}
                </Text>
            </View>
        </View>
    );
}

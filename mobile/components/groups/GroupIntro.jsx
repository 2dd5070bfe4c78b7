import { useState } from "react";
import { View } from "react-native";
import { Button, TextButton } from "../Button";
import { VisibilityChip } from "../Chip";
import { BackButton } from "../Header";
import { inviteLabelOf } from "../invites/InviteSheet";
import { LinkedText } from "../LinkedText";
import { Text } from "../Text";
import { Cover } from "./Cover";
import { JoinGroupButton } from "./JoinGroupButton";
import { describeSize } from "./wording";

/** The cover, name and description, at the head of a list. `corner` is a button opposite Back. */
export function GroupIntro({ group, corner, onInvite, children }) {
    return (
        <View className="gap-3 pb-1">
            <Cover url={group.cover_url} className="-mx-4 flex-row justify-between p-4">
                <BackButton />
                {corner}
            </Cover>
            <View className="flex-row flex-wrap items-center gap-3">
                <View className="shrink grow gap-1.5">
                    <Text role="heading" aria-level={1} variant="title">
                        {group.name}
                    </Text>
                    <View className="flex-row flex-wrap items-center gap-2.5">
                        <VisibilityChip visibility={group.visibility} />
                        <Text variant="small" tone="muted">
                            {describeSize(group)}
                        </Text>
                    </View>
                </View>
                {inviteLabelOf(group) && (
                    <Button
                        label={inviteLabelOf(group)}
                        icon={group.can_manage ? "person-add-outline" : "share-outline"}
                        kind={group.can_manage ? "primary" : "outline"}
                        size="small"
                        onPress={onInvite}
                    />
                )}
            </View>
            {Boolean(group.has_requested) && (
                <Text variant="small" tone="muted">
                    You have asked to join. An organizer will decide.
                </Text>
            )}
            {!group.my_role && <JoinGroupButton group={group} />}
            {Boolean(group.description) && <Description text={group.description} />}
            {children}
        </View>
    );
}

function Description({ text }) {
    const [isUnfolded, setUnfolded] = useState(false);
    const isLong = text.length > 160 || text.split("\n").length > 3;
    return (
        <View className="items-start">
            <LinkedText
                text={text}
                numberOfLines={isLong && !isUnfolded ? 3 : undefined}
                className="max-w-full"
            />
            {isLong && (
                <TextButton
                    label={isUnfolded ? "Show less" : "Read more"}
                    onPress={() => setUnfolded(!isUnfolded)}
                />
            )}
        </View>
    );
}

import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { View } from "react-native";
import { Avatar } from "../Avatar";
import { Badge } from "../Badge";
import { Tap } from "../Tap";
import { Text } from "../Text";

/** Any more would push the coming events off the screen. */
const SHOWN_AT_FIRST = 4;

/** Home's list of my groups, which wraps so that none is out of sight. */
export function GroupStrip({ groups }) {
    const navigation = useNavigation();
    const [showsAll, setShowsAll] = useState(false);
    if (groups.length === 0) return null;
    const shown = showsAll || groups.length <= SHOWN_AT_FIRST ? groups : groups.slice(0, SHOWN_AT_FIRST - 1);
    const hidden = groups.slice(shown.length);
    return (
        <View role="group" aria-label="My groups" className="flex-row flex-wrap gap-2 pb-3">
            {shown.map(({ id, name, cover_url, unread }) => (
                <GroupPill
                    key={id}
                    name={name}
                    unread={unread}
                    onPress={() => navigation.navigate("Group", { id })}
                >
                    <Avatar name={name} url={cover_url} size={32} />
                </GroupPill>
            ))}
            {hidden.length > 0 && (
                <GroupPill
                    name={`${hidden.length} more groups`}
                    unread={hidden.reduce((sum, { unread }) => sum + unread, 0)}
                    onPress={() => setShowsAll(true)}
                />
            )}
        </View>
    );
}

function GroupPill({ name, unread, onPress, children }) {
    return (
        <Tap
            label={unread > 0 ? `${name}, ${unread} unread` : name}
            onPress={onPress}
            className={`min-h-11 max-w-56 flex-row items-center gap-2 rounded-full border border-line bg-page py-1 pr-3.5 ${children ? "pl-1.5" : "pl-3.5"}`}
        >
            {children}
            <Text variant="smallStrong" numberOfLines={1} className="shrink">
                {name}
            </Text>
            <Badge count={unread} />
        </Tap>
    );
}

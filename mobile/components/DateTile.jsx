import { View } from "react-native";
import { inZone } from "../../contract/time";
import { Text } from "./Text";
import { useTint } from "./tints";

export function DateTile({ time, zone }) {
    const { color } = useTint("accent");
    const day = inZone(time, zone);
    return (
        <View className="min-h-[60px] min-w-14 items-center justify-center rounded-2xl bg-fill/10 px-2 py-1">
            <Text variant="label" style={{ color }}>
                {day.toFormat("LLL")}
            </Text>
            <Text variant="title" style={{ color, fontSize: 22, lineHeight: 28 }}>
                {day.day}
            </Text>
        </View>
    );
}

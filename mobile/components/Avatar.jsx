import { View } from "react-native";
import { AVATAR_FILLS } from "../theme";
import { lazyPart } from "./lazyPart";
import { Text } from "./Text";

const RemoteImage = lazyPart("RemoteImage");

const initialsOf = (name) =>
    name
        .split(" ", 2)
        .map((word) => [...word][0])
        .join("");

const fillFor = (name) =>
    AVATAR_FILLS[[...name].reduce((sum, letter) => sum + letter.codePointAt(0), 0) % AVATAR_FILLS.length];

export function Avatar({ name, url, size = 36 }) {
    return (
        <View
            aria-hidden
            className="items-center justify-center overflow-hidden rounded-full"
            style={{ width: size, height: size, backgroundColor: fillFor(name) }}
        >
            <Text
                variant="chip"
                tone="white"
                allowFontScaling={false}
                style={{ fontSize: Math.max(12, size * 0.38), lineHeight: size }}
            >
                {initialsOf(name)}
            </Text>
            {url && <RemoteImage url={url} />}
        </View>
    );
}

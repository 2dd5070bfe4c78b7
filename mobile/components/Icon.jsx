import Ionicons from "@expo/vector-icons/Ionicons";
import { Text } from "react-native";
import { TONES } from "./Text";

/** Decoration only: the control or text beside it carries the meaning. app/fonts.js loads the font. */
export function Icon({ name, size = 20, tone = "ink", color }) {
    return (
        <Text
            aria-hidden
            allowFontScaling={false}
            className={`font-icons web:select-none ${TONES[tone]}`}
            style={color ? { fontSize: size, color } : { fontSize: size }}
        >
            {String.fromCodePoint(Ionicons.glyphMap[name] ?? Ionicons.glyphMap.help)}
        </Text>
    );
}

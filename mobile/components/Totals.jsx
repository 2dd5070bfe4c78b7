import { View } from "react-native";
import { Card } from "./Card";
import { Text } from "./Text";

/** A card of figures, each a Total. */
export function Totals({ children }) {
    return <Card className="flex-row flex-wrap justify-around gap-x-4 gap-y-2 py-3">{children}</Card>;
}

export function Total({ label, value = "–" }) {
    return (
        <View accessible role="group" aria-label={`${label}: ${value}`} className="items-center">
            <Text variant="title" style={{ fontSize: 20, lineHeight: 26 }}>
                {value}
            </Text>
            <Text variant="chip" tone="muted">
                {label}
            </Text>
        </View>
    );
}

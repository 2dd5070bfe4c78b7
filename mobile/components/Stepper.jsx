import { View } from "react-native";
import { haptics } from "../utils/haptics";
import { IconButton } from "./Button";
import { Text } from "./Text";

/** A small number between two buttons. `noun` is what it counts, as in "More plus-ones", and `text` how it reads. */
export function Stepper({ noun, value, text = String(value), min = 0, max = Infinity, disabled, onChange }) {
    const stepBy = (step) => () => {
        haptics.tap();
        onChange(value + step);
    };
    return (
        <View className="flex-row items-center gap-1">
            <IconButton
                label={`Fewer ${noun}`}
                icon="remove"
                disabled={disabled || value <= min}
                onPress={stepBy(-1)}
            />
            <Text variant="strong" aria-live="polite" className="min-w-8 text-center">
                {text}
            </Text>
            <IconButton
                label={`More ${noun}`}
                icon="add"
                disabled={disabled || value >= max}
                onPress={stepBy(1)}
            />
        </View>
    );
}

import { useState } from "react";
import { View } from "react-native";
import { useScheme } from "../hooks/colors";
import { describeWallClock } from "../utils/dates";
import { fieldBox, Labelled } from "./Field";
import { Text } from "./Text";

/** The browser's own input lies over the readable date, and shows while it has the focus. */
export function DateTimeField({
    label,
    value,
    onChange,
    isDayOnly,
    describe = describeWallClock,
    placeholder = "Choose",
    error,
    hint,
    className,
}) {
    const [isFocused, setFocused] = useState(false);
    const colorScheme = useScheme();
    return (
        <Labelled label={label} error={error} hint={hint} className={className}>
            <View className={`px-3.5 py-2 ${fieldBox({ error, isFocused })}`}>
                <Text aria-hidden tone={value ? "ink" : "muted"}>
                    {value ? describe(value) : placeholder}
                </Text>
                <input
                    type={isDayOnly ? "date" : "datetime-local"}
                    aria-label={label}
                    aria-invalid={Boolean(error)}
                    value={value}
                    max={isDayOnly ? "2999-12-31" : "2999-12-31T23:59"}
                    onChange={({ target }) => onChange(target.value)}
                    onClick={({ target }) => target.showPicker()}
                    onFocus={() => setFocused(true)}
                    onBlur={() => setFocused(false)}
                    style={{ colorScheme }}
                    className="absolute inset-0 size-full min-w-0 cursor-pointer rounded-2xl bg-card px-2 font-regular text-[13px] text-ink opacity-0 outline-none focus:opacity-100"
                />
            </View>
        </Labelled>
    );
}

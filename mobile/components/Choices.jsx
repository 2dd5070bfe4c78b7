import { View } from "react-native";
import { haptics } from "../utils/haptics";
import { Icon } from "./Icon";
import { Tap } from "./Tap";
import { Text } from "./Text";

/* Three looks for choosing one of `options`, each `{ value, label }`. `label` names the whole choice. */

function optionProps(option, { value, onChange }, role) {
    const onPress = () => {
        haptics.tap();
        onChange(option.value);
    };
    const state = role === "tab" ? "aria-selected" : "aria-checked";
    return { role, label: option.label, onPress, [state]: option.value === value };
}

/** Segments on a grey track. An option may have an `icon`, or be `disabled`. */
export function Segments({ label, options, ...choice }) {
    // Equal shares while the words fit. With large text a segment moves down, so that no word breaks.
    const share = { minWidth: `${99 / options.length}%` };
    return (
        <View role="radiogroup" aria-label={label} className="flex-row flex-wrap rounded-2xl bg-line p-0.5">
            {options.map((option) => {
                const isChosen = option.value === choice.value;
                const tone = isChosen ? "accent" : "ink";
                return (
                    <Tap
                        key={option.value}
                        {...optionProps(option, choice, "radio")}
                        disabled={option.disabled}
                        style={share}
                        className={`min-h-11 shrink grow flex-row items-center justify-center gap-1.5 rounded-[14px] px-2 ${isChosen ? "bg-page" : "bg-transparent"}`}
                    >
                        {option.icon && <Icon name={option.icon} size={16} tone={tone} />}
                        <Text variant="smallStrong" tone={tone} className="shrink text-center">
                            {option.label}
                        </Text>
                    </Tap>
                );
            })}
        </View>
    );
}

/** Filters, which wrap so that every one is in view. */
export function Pills({ label, options, ...choice }) {
    return (
        <View role="radiogroup" aria-label={label} className="flex-row flex-wrap gap-1.5">
            {options.map((option) => {
                const isChosen = option.value === choice.value;
                return (
                    <Tap
                        key={option.value}
                        {...optionProps(option, choice, "radio")}
                        className={`min-h-11 min-w-11 max-w-full items-center justify-center rounded-full border px-3.5 ${isChosen ? "border-fill bg-fill" : "border-line bg-page"}`}
                    >
                        <Text variant="smallStrong" tone={isChosen ? "white" : "ink"}>
                            {option.label}
                        </Text>
                    </Tap>
                );
            })}
        </View>
    );
}

/** Underlined tabs, which wrap so that large text hides none. An option with `hasNews` gets a red dot. */
export function Tabs({ label, options, ...choice }) {
    return (
        <View
            role="tablist"
            aria-label={label}
            className="flex-row flex-wrap justify-between gap-x-2 border-b border-line"
        >
            {options.map((option) => {
                const isChosen = option.value === choice.value;
                return (
                    <Tap
                        key={option.value}
                        {...optionProps(option, choice, "tab")}
                        label={option.hasNews ? `${option.label}, unread` : option.label}
                        className={`min-h-11 min-w-11 flex-row items-center justify-center gap-1 border-b-2 px-1 ${isChosen ? "border-accent" : "border-transparent"}`}
                    >
                        <Text variant="smallStrong" tone={isChosen ? "accent" : "muted"}>
                            {option.label}
                        </Text>
                        {option.hasNews && <View className="size-1.5 rounded-full bg-danger" />}
                    </Tap>
                );
            })}
        </View>
    );
}

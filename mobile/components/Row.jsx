import { View } from "react-native";
import { haptics } from "../utils/haptics";
import { Icon } from "./Icon";
import { Tap } from "./Tap";
import { Text } from "./Text";
import { useTint } from "./tints";

export function IconTile({ icon, tone = "accent" }) {
    const { surface, color } = useTint(tone);
    return (
        <View className={`size-10 items-center justify-center rounded-xl ${surface}`}>
            <Icon name={icon} color={color} />
        </View>
    );
}

/** A title over a note, after an `icon` or any `before`. Children follow it. With `onPress` it is a button. */
export function Row({ icon, before, title, note, noteTone = "muted", tone, onPress, children, ...props }) {
    const Frame = onPress ? Tap : View;
    return (
        <Frame onPress={onPress} className="min-h-12 flex-row items-center gap-3 py-1" {...props}>
            {icon ? <IconTile icon={icon} tone={tone} /> : before}
            <View className="flex-1">
                <Text variant="strong" tone={tone}>
                    {title}
                </Text>
                {Boolean(note) && (
                    <Text variant="small" tone={noteTone}>
                        {note}
                    </Text>
                )}
            </View>
            {children}
        </Frame>
    );
}

/** The whole row turns `value` on and off, so it is an easy target. */
function OnOffRow({ title, value, onChange, ...props }) {
    const toggle = () => {
        haptics.tap();
        onChange(!value);
    };
    return <Row title={title} label={title} aria-checked={value} onPress={toggle} {...props} />;
}

export function ToggleRow(props) {
    return (
        <OnOffRow role="switch" {...props}>
            <View
                className={`h-7 w-12 justify-center rounded-full px-0.5 ${props.value ? "items-end bg-fill" : "items-start bg-muted/60"}`}
            >
                <View className="size-6 rounded-full bg-white" />
            </View>
        </OnOffRow>
    );
}

/** One of several things that can be chosen together. */
export function TickRow(props) {
    return (
        <OnOffRow role="checkbox" {...props}>
            <View
                className={`size-7 items-center justify-center rounded-lg border-2 ${props.value ? "border-fill bg-fill" : "border-muted bg-page"}`}
            >
                {props.value && <Icon name="checkmark" size={18} tone="white" />}
            </View>
        </OnOffRow>
    );
}

export function SectionLabel({ children, className = "" }) {
    return (
        <Text role="heading" aria-level={2} variant="label" tone="muted" className={className}>
            {children}
        </Text>
    );
}

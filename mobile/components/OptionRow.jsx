import { Children, useState } from "react";
import { View } from "react-native";
import { Button } from "./Button";
import { FieldError } from "./Field";
import { Icon } from "./Icon";
import { Sheet } from "./Sheet";
import { Tap } from "./Tap";
import { Text } from "./Text";

/** A card of option rows. Each row draws the line above it, and the card hides the first of these. */
export function OptionRows({ children }) {
    if (Children.toArray(children).length === 0) return null;
    return (
        <View className="overflow-hidden rounded-3xl border border-line bg-card px-4">
            <View className="-mt-px">{children}</View>
        </View>
    );
}

/**
 * A row that states an option's `value`. A tap opens its children in a sheet that Done closes. Children that are a
 * function get `close`, and bring their own button. With `onPress` in place of children, it leads elsewhere.
 */
export function OptionRow({ icon, title, value, valueTone = "muted", error, onPress, isTall, children }) {
    const [isOpen, setOpen] = useState(false);
    const close = () => setOpen(false);
    return (
        <View className={`border-t border-line ${error ? "pb-3" : ""}`}>
            <Tap
                label={value ? `${title}: ${value}` : title}
                onPress={onPress ?? (() => setOpen(true))}
                className="min-h-12 flex-row items-center gap-2.5 py-2"
            >
                <Icon name={icon} tone="accent" />
                {/* A value that does not fit beside the title moves under it. */}
                <View className="flex-1 flex-row flex-wrap items-center justify-between gap-x-3">
                    <Text variant="strong" className="shrink">
                        {title}
                    </Text>
                    <Text variant="small" tone={valueTone} numberOfLines={2} className="shrink">
                        {value}
                    </Text>
                </View>
                <Icon name="chevron-forward" size={16} tone="muted" />
            </Tap>
            {!isOpen && <FieldError message={error} />}
            <Sheet title={title} isOpen={isOpen} isTall={isTall} onClose={close}>
                {typeof children === "function" ? (
                    isOpen && children(close)
                ) : (
                    <>
                        {children}
                        <Button
                            label="Done"
                            size="large"
                            className={isTall ? "mx-4 mt-3" : ""}
                            onPress={close}
                        />
                    </>
                )}
            </Sheet>
        </View>
    );
}

import { View } from "react-native";
import { haptics } from "../utils/haptics";
import { Badge } from "./Badge";
import { Icon } from "./Icon";
import { Tap } from "./Tap";
import { Text } from "./Text";

export function CreateButton({ label, onPress }) {
    return (
        <Tap
            label={label}
            onPress={onPress}
            className="size-14 items-center justify-center rounded-[20px] bg-fill shadow-lg shadow-fill/40"
        >
            <Icon name="add" size={28} tone="white" />
        </Tap>
    );
}

/** The floating tab bar. Each tab's options give its `icons` and `tabBarBadge`. */
export function TabCapsule({ state, descriptors, navigation, insets, onCreate }) {
    return (
        <View
            pointerEvents="box-none"
            className="absolute w-full max-w-column flex-row items-center justify-between self-center px-4"
            style={{ bottom: Math.max(insets.bottom, 16) }}
        >
            <View
                role="tablist"
                className="mr-1 h-[60px] shrink flex-row items-center rounded-full border border-line bg-card px-1.5 shadow-lg"
            >
                {state.routes.map(({ key, name }, index) => (
                    <CapsuleTab
                        key={key}
                        name={name}
                        options={descriptors[key].options}
                        isActive={index === state.index}
                        onPress={() => {
                            haptics.tap();
                            navigation.navigate(name);
                        }}
                    />
                ))}
            </View>
            <CreateButton label="Create" onPress={onCreate} />
        </View>
    );
}

function CapsuleTab({ name, options: { icons, tabBarBadge }, isActive, onPress }) {
    return (
        <Tap
            role="tab"
            label={tabBarBadge ? `${name}, ${tabBarBadge} unread` : name}
            aria-selected={isActive}
            onPress={onPress}
            className={`h-11 flex-row items-center gap-1.5 rounded-full ${isActive ? "min-w-11 shrink-[1000] bg-fill px-[11px]" : "w-11 shrink justify-center bg-transparent"}`}
        >
            <Icon name={isActive ? icons.active : icons.idle} size={22} tone={isActive ? "white" : "muted"} />
            {isActive && (
                <Text
                    variant="chip"
                    tone="white"
                    numberOfLines={1}
                    maxFontSizeMultiplier={1.2}
                    className="shrink"
                >
                    {name}
                </Text>
            )}
            <View className="absolute -right-1 -top-1">
                <Badge count={tabBarBadge} />
            </View>
        </Tap>
    );
}

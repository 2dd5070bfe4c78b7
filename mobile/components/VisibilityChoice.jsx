import { View } from "react-native";
import { Banner } from "./Banner";
import { Segments } from "./Choices";
import { Labelled } from "./Field";

const LABEL = "Who can see it";

/** Private or Open, over the `sentence` that says who will see it and the `change` that saving would make. */
export function VisibilityChoice({
    value,
    onChange,
    canBeOpen = true,
    hasLabel = true,
    sentence,
    change,
    children,
}) {
    const options = [
        { value: "private", label: "Private", icon: "lock-closed" },
        { value: "open", label: "Open", icon: "earth", disabled: !canBeOpen },
    ];
    return (
        <View className="gap-3">
            <Labelled label={hasLabel && LABEL} hint={sentence}>
                <Segments label={LABEL} options={options} value={value} onChange={onChange} />
                {children}
            </Labelled>
            {Boolean(change) && <Banner icon="eye-outline" message={change} />}
        </View>
    );
}

import { View } from "react-native";
import { useChoice } from "../../hooks/choice";
import { setPreference, useNoticeTypes, usePreferences } from "../../hooks/notices";
import { OptionRow } from "../OptionRow";
import { ToggleRow } from "../Row";
import { Pending } from "../States";
import { Text } from "../Text";

/** An option row, whose sheet has a switch for each type of notice. */
export function NotificationSettings() {
    const preferences = usePreferences();
    const off = Object.values(preferences.data ?? {}).filter((isOn) => !isOn).length;
    const summary = off > 0 ? `${off} off` : "All on";
    return (
        <OptionRow icon="notifications-outline" title="Notifications" value={preferences.data && summary}>
            <Preferences preferences={preferences} />
        </OptionRow>
    );
}

function Preferences({ preferences }) {
    const types = useNoticeTypes();
    if (!types.data || !preferences.data) return <Pending resource={types.data ? preferences : types} />;
    return (
        <View>
            <Text variant="small" tone="muted" className="mb-2">
                Switching one off stops its banners and emails. The list behind the bell still keeps
                everything.
            </Text>
            {types.data.items.map(({ type, label }) => (
                <Preference key={type} type={type} label={label} isOn={preferences.data[type] ?? true} />
            ))}
        </View>
    );
}

function Preference({ type, label, isOn }) {
    const [shown, choose] = useChoice(isOn, (choice) => setPreference(type, choice));
    return <ToggleRow title={label} value={shown} onChange={choose} />;
}

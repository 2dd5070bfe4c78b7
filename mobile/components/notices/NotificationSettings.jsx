import { View } from "react-native";
import { useChoice } from "../../hooks/choice";
import { setPreference, useNoticeTypes, usePreferences } from "../../hooks/notices";
import { Card } from "../Card";
import { SectionLabel, ToggleRow } from "../Row";
import { Pending } from "../States";
import { Text } from "../Text";
import { PermissionHint } from "./PermissionHint";

export function NotificationSettings() {
    const preferences = usePreferences();
    const types = useNoticeTypes();
    return (
        <View className="gap-3">
            <SectionLabel>Notifications</SectionLabel>
            <PermissionHint />
            {preferences.data && types.data ? (
                <Card className="py-2">
                    {types.data.items.map(({ type, label }) => (
                        <Preference
                            key={type}
                            type={type}
                            label={label}
                            isOn={preferences.data[type] ?? true}
                        />
                    ))}
                </Card>
            ) : (
                <Pending resource={types.data ? preferences : types} />
            )}
            <Text variant="small" tone="muted">
                Switching one off stops its banners and emails. The list behind the bell still keeps
                everything.
            </Text>
        </View>
    );
}

function Preference({ type, label, isOn }) {
    const [shown, choose] = useChoice(isOn, (choice) => setPreference(type, choice));
    return <ToggleRow title={label} value={shown} onChange={choose} />;
}

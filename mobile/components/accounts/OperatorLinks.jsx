import { View } from "react-native";
import { useHealth } from "../../hooks/health";
import { openLink } from "../../utils/openLink";
import { TextButton } from "../Button";

/** The pages of whoever runs the server, where they have set any. */
export function OperatorLinks() {
    const { contact_url, privacy_url } = useHealth();
    const links = Object.entries({ Contact: contact_url, Privacy: privacy_url }).filter(([, url]) => url);
    if (links.length === 0) return null;
    return (
        <View className="flex-row flex-wrap justify-center gap-x-8">
            {links.map(([label, url]) => (
                <TextButton
                    key={label}
                    role="link"
                    label={label}
                    tone="muted"
                    onPress={() => openLink(url)}
                />
            ))}
        </View>
    );
}

import { View } from "react-native";
import { saveProfile } from "../../hooks/account";
import { useChoice } from "../../hooks/choice";
import { Card } from "../Card";
import { ToggleRow } from "../Row";
import { Text } from "../Text";

function SharingRow({ me, setting, ...row }) {
    const [isShared, choose] = useChoice(me[setting], (choice) => saveProfile({ [setting]: choice }));
    return <ToggleRow value={isShared} onChange={choose} {...row} />;
}

export function ContactSharing({ me }) {
    return (
        <View className="gap-2">
            <Card className="py-2">
                <SharingRow me={me} setting="share_email" title="Share my email" />
                <SharingRow me={me} setting="share_phone" title="Share my phone" />
            </Card>
            <Text variant="small" tone="muted">
                Members of your groups see what you share. A shared email is also in the attendee lists that
                organizers export.
            </Text>
        </View>
    );
}

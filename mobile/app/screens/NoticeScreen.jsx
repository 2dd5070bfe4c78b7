import { View } from "react-native";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { Header } from "../../components/Header";
import { lookOf } from "../../components/notices/NoticeCard";
import { wordsOf } from "../../components/notices/wording";
import { IconTile } from "../../components/Row";
import { Screen } from "../../components/Screen";
import { Empty, Pending } from "../../components/States";
import { Text } from "../../components/Text";
import { useOpenedNotice } from "../../hooks/notices";
import { describeAge } from "../../utils/dates";

/** A notice in full, with why it leads nowhere. */
export default function NoticeScreen({ navigation, route: { params } }) {
    const resource = useOpenedNotice(params.id);
    const notice = resource.data;
    return (
        <Screen scrolls header={<Header eyebrow={notice?.heading} title="Notification" />}>
            {notice ? (
                <Card className="flex-row gap-3">
                    <IconTile {...lookOf(notice)} />
                    <View className="flex-1 gap-0.5">
                        <Text variant="tiny" tone="muted">
                            {describeAge(notice.created_at)}
                        </Text>
                        <Text selectable>{wordsOf(notice)}</Text>
                    </View>
                </Card>
            ) : (
                <Pending resource={resource} />
            )}
            {notice?.why_gone && (
                <Empty icon="eye-off-outline" title="Nothing to open" message={notice.why_gone}>
                    <Button
                        label="Go to Home"
                        kind="outline"
                        onPress={() => navigation.popTo("Main", { screen: "Home" })}
                    />
                </Empty>
            )}
        </Screen>
    );
}

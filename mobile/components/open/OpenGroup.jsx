import { Image, View } from "react-native";
import { previewPath } from "../../../contract/links";
import { counted } from "../../../contract/words";
import { keepAnswer, useKeptAnswer } from "../../context/keptAnswer";
import { joinGroup } from "../../hooks/groups";
import { dotted } from "../../utils/eventWords";
import { serverUrl } from "../../utils/serverUrl";
import { toast } from "../../utils/toast";
import { sharedFieldsOf } from "../accounts/ContactChoice";
import { Button } from "../Button";
import { Card } from "../Card";
import { LinkedText } from "../LinkedText";
import { Row } from "../Row";
import { Text } from "../Text";
import { OpenPage } from "./OpenPage";

const COVER = { height: 160, borderRadius: 24 };

export function OpenGroup({ group }) {
    const isJoining = useKeptAnswer(group.id);
    const label = group.join_approval ? "Ask to join" : "Join";

    async function join(user) {
        if (sharedFieldsOf(user).length > 0)
            return toast.success(`Signed in. Tap ${label} to choose which contact details it sees.`);
        const { my_role } = await joinGroup(group.id);
        toast.success(my_role ? `You are in ${group.name}` : "Request sent. An organizer will decide.");
    }
    const intent = isJoining && {
        title: `${label} ${group.name}`,
        note: "Its members will see your name.",
        submitLabel: `${label} the group`,
        carryOut: join,
    };
    return (
        <OpenPage
            intent={intent}
            footer={<Button size="large" label={label} onPress={() => keepAnswer(group.id, "join")} />}
        >
            {group.cover_url && (
                <Image
                    source={{ uri: serverUrl() + previewPath(`/groups/${group.id}`, "cover.webp") }}
                    alt=""
                    style={COVER}
                />
            )}
            <View className="gap-1">
                <Text role="heading" aria-level={1} variant="title">
                    {group.name}
                </Text>
                <Text variant="small" tone="muted">
                    {dotted("Open group", counted(group.member_count, "member"))}
                </Text>
            </View>
            {Boolean(group.description) && <LinkedText text={group.description} />}
            <Card className="py-2">
                <Row icon="calendar-outline" title="Events" note="Hear of new ones, and answer in a tap" />
                <Row icon="chatbubbles-outline" title="Chat, polls and tasks" note="For members" />
            </Card>
        </OpenPage>
    );
}

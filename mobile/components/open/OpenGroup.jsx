import { View } from "react-native";
import { counted } from "../../../contract/words";
import { keepAnswer, useKeptAnswer } from "../../context/keptAnswer";
import { joinGroup } from "../../hooks/groups";
import { dotted } from "../../utils/eventWords";
import { toast } from "../../utils/toast";
import { sharedFieldsOf } from "../accounts/ContactChoice";
import { Button } from "../Button";
import { LinkedText } from "../LinkedText";
import { Text } from "../Text";
import { OpenPage } from "./OpenPage";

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
            <View className="gap-1">
                <Text role="heading" aria-level={1} variant="title">
                    {group.name}
                </Text>
                <Text variant="small" tone="muted">
                    {dotted("Open group", counted(group.member_count, "member"))}
                </Text>
            </View>
            {Boolean(group.description) && <LinkedText text={group.description} />}
        </OpenPage>
    );
}

import { View } from "react-native";
import { useAction } from "../../hooks/action";
import { answerRequest, useRequests } from "../../hooks/groups";
import { toast } from "../../utils/toast";
import { Avatar } from "../Avatar";
import { Button } from "../Button";
import { Card } from "../Card";
import { List } from "../List";
import { Row } from "../Row";
import { Empty } from "../States";

export function JoinRequests({ group }) {
    return (
        <List
            list={useRequests(group.id)}
            keyOf={(person) => person.user_id}
            rowHeight={130}
            empty={
                <Empty
                    icon="people-outline"
                    title="Nobody is waiting"
                    message="Requests to join are listed here."
                />
            }
            renderItem={(person) => <Request group={group} person={person} />}
        />
    );
}

function Request({ group, person: { user_id, display_name: name, avatar_url } }) {
    const [answer, isBusy] = useAction(async (isApproved) => {
        await answerRequest(group.id, user_id, isApproved);
        toast.success(isApproved ? `${name} is now a member` : "Request declined");
    });
    const button = (label) => ({
        label,
        "aria-label": `${label} ${name}`,
        size: "small",
        className: "grow",
        disabled: isBusy,
    });
    return (
        <Card className="gap-2 pt-2">
            <Row before={<Avatar name={name} url={avatar_url} size={40} />} title={name} />
            <View className="flex-row flex-wrap gap-2.5">
                <Button {...button("Approve")} onPress={() => answer(true)} />
                <Button {...button("Decline")} kind="outline" onPress={() => answer(false)} />
            </View>
        </Card>
    );
}

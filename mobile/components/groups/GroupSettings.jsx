import { useNavigation } from "@react-navigation/native";
import { confirm } from "../../context/dialog";
import { useSession } from "../../context/session";
import { useAction } from "../../hooks/action";
import { deleteGroup, removeMember } from "../../hooks/groups";
import { toast } from "../../utils/toast";
import { Row } from "../Row";
import { MuteRow } from "../safety/MuteRow";
import { Sheet } from "../Sheet";
import { SharedContactRows } from "./SharedContactRows";

const NAME_AN_OWNER = {
    title: "Name a new owner first",
    message: "Choose a member and hand the group over. Then you can leave.",
    confirmLabel: "See members",
    icon: "key-outline",
};

function describeWayBack({ visibility, join_approval }) {
    if (visibility !== "open") return "Coming back takes an invite.";
    return join_approval ? "Coming back takes an organizer's approval." : "You can join again.";
}

const leaving = (group) => ({
    title: `Leave ${group.name}?`,
    message: `You lose your places at its private events, and events that you host pass to the owner. ${describeWayBack(group)}`,
    confirmLabel: "Leave",
    icon: "exit-outline",
    tone: "danger",
});

const deleting = ({ name }) => ({
    title: `Delete ${name}?`,
    message:
        "Its future events are cancelled, and everyone loses its chat, polls, tasks and past events. This cannot be undone.",
    confirmLabel: "Delete",
    icon: "trash-outline",
    tone: "danger",
});

export function GroupSettings({ group, onClose, onShowMembers, onUpdate }) {
    const navigation = useNavigation();
    const myId = useSession((session) => session.userId);
    const isOwner = group.my_role === "owner";

    const [depart] = useAction(async (question, run, outcome) => {
        if (!(await confirm(question))) return;
        await run();
        onClose();
        navigation.popTo("Main");
        toast.success(outcome);
    });

    async function leave() {
        if (!isOwner)
            return depart(leaving(group), () => removeMember(group.id, myId), `You left ${group.name}`);
        if (!(await confirm(NAME_AN_OWNER))) return;
        onClose();
        onShowMembers();
    }

    function open(screen) {
        onClose();
        navigation.navigate(screen, { id: group.id });
    }

    return (
        <Sheet title="Settings" isOpen onClose={onClose}>
            {group.can_manage && (
                <Row
                    icon="create-outline"
                    label="Edit group"
                    title="Edit group"
                    note="Name, cover, who can join and who creates events"
                    onPress={() => open("GroupForm")}
                />
            )}
            {group.can_manage && (
                <Row
                    icon="megaphone-outline"
                    label="Send an update"
                    title="Send an update"
                    note="To all members"
                    onPress={onUpdate}
                />
            )}
            {group.can_manage && (
                <Row
                    icon="grid-outline"
                    label="Record"
                    title="Record"
                    note="Who came, and who owes what"
                    onPress={() => open("Record")}
                />
            )}
            <MuteRow target={{ type: "group", id: group.id }} />
            <SharedContactRows group={group} />
            {group.member_count > 1 && <Row icon="exit-outline" title="Leave group" onPress={leave} />}
            {isOwner && (
                <Row
                    icon="trash-outline"
                    title="Delete group"
                    tone="danger"
                    onPress={() =>
                        depart(deleting(group), () => deleteGroup(group.id), `${group.name} was deleted`)
                    }
                />
            )}
        </Sheet>
    );
}

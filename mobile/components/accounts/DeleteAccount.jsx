import { View } from "react-native";
import { confirm } from "../../context/dialog";
import { deleteAccount, useDeletionPlan } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { toast } from "../../utils/toast";
import { Banner } from "../Banner";
import { Button } from "../Button";
import { Icon } from "../Icon";
import { Row } from "../Row";
import { Pending } from "../States";

/** The dates of a series share a name, which is given once. */
const namesOf = (items) => [...new Set(items.map(({ name }) => name))].join(", ");

/** Says what deleting the account removes, and leads to each group that needs a new owner first. */
export function DeleteAccount({ onHandOver }) {
    const plan = useDeletionPlan();
    const [remove, isBusy] = useAction(async () => {
        const isSure = await confirm({
            title: "Delete your account?",
            message: "This cannot be undone.",
            confirmLabel: "Delete for good",
            cancelLabel: "Keep it",
            icon: "trash-outline",
            tone: "danger",
        });
        if (!isSure) return;
        await deleteAccount();
        toast.success("Your account is deleted.");
    });
    if (!plan.data) return <Pending resource={plan} />;

    const { groups_to_hand_over, groups_to_delete, events_to_cancel, events_to_close } = plan.data;
    const isBlocked = groups_to_hand_over.length > 0;
    return (
        <>
            {isBlocked && (
                <View className="gap-2">
                    <Banner message="Each group that you own with others in it needs a new owner first." />
                    {groups_to_hand_over.map(({ id, name }) => (
                        <Row
                            key={id}
                            icon="swap-horizontal"
                            title={`Hand over ${name}`}
                            note="Choose a member and make them the owner"
                            onPress={() => onHandOver(id)}
                        >
                            <Icon name="chevron-forward" tone="muted" />
                        </Row>
                    ))}
                </View>
            )}
            <Row
                icon="person-remove-outline"
                title="Your profile, answers and votes go"
                note="Places that you hold go to the next in line."
            />
            <Row
                icon="chatbubbles-outline"
                title="Your messages stay"
                note="They will show as from “Former member”."
            />
            <Row
                icon="people-outline"
                title="You leave your groups"
                note="Events that you host in one pass to its owner."
            />
            {groups_to_delete.length > 0 && (
                <Row
                    icon="trash-outline"
                    tone="danger"
                    title="Groups with only you in them are deleted"
                    note={namesOf(groups_to_delete)}
                />
            )}
            {events_to_cancel.length > 0 && (
                <Row
                    icon="calendar-outline"
                    tone="danger"
                    title="Your coming events are cancelled"
                    note={namesOf(events_to_cancel)}
                />
            )}
            {events_to_close.length > 0 && (
                <Row
                    icon="time-outline"
                    tone="danger"
                    title="Your events under way take no more answers"
                    note={namesOf(events_to_close)}
                />
            )}
            <Button
                size="large"
                kind="danger"
                label="Delete my account"
                disabled={isBlocked}
                isBusy={isBusy}
                onPress={remove}
            />
        </>
    );
}

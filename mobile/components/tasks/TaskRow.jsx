import { View } from "react-native";
import { currentTime, describeMoment } from "../../../contract/time";
import { useSession } from "../../context/session";
import { useAction } from "../../hooks/action";
import { useChoice } from "../../hooks/choice";
import { editTask } from "../../hooks/tasks";
import { deviceZone } from "../../utils/dates";
import { haptics } from "../../utils/haptics";
import { Button, TextButton } from "../Button";
import { Icon } from "../Icon";
import { Row } from "../Row";
import { Tap } from "../Tap";

export function TaskRow({ list, task, onEdit }) {
    const myId = useSession((session) => session.userId);
    const isMine = task.assignee_id === myId;
    const [isDone, choose, isSaving] = useChoice(task.done, (done) => editTask(list, task, { done }));
    const [assign, isAssigning] = useAction((assignee_id) => editTask(list, task, { assignee_id }));
    function toggle() {
        haptics.tap();
        choose(!isDone);
    }
    const isOverdue = !isDone && Boolean(task.due_at) && task.due_at < currentTime();
    const who = isMine ? "You" : (task.assignee?.display_name ?? "Unassigned");
    const when =
        task.due_at && `${isOverdue ? "Was due" : "Due"} ${describeMoment(task.due_at, deviceZone())}`;
    // Organizers choose the assignee in the task's sheet.
    const canVolunteer = !list.can_manage && !isDone;

    const checkbox = (
        <Tap
            role="checkbox"
            label={task.title}
            aria-checked={isDone}
            aria-busy={isSaving}
            disabled={!isMine && !list.can_manage}
            onPress={toggle}
            className="-ml-2 size-11 items-center justify-center"
        >
            <Icon name={isDone ? "checkbox" : "square-outline"} size={28} tone={isDone ? "going" : "muted"} />
        </Tap>
    );
    return (
        <View className="flex-row items-center gap-1">
            {checkbox}
            <View className="flex-1">
                <Row
                    title={task.title}
                    tone={isDone ? "muted" : "ink"}
                    note={when ? `${who} · ${when}` : who}
                    noteTone={isOverdue ? "danger" : "muted"}
                    onPress={list.can_manage ? onEdit : undefined}
                >
                    {list.can_manage && <Icon name="chevron-forward" size={18} tone="muted" />}
                </Row>
            </View>
            {canVolunteer && !task.assignee_id && (
                <Button
                    label="I'll do it"
                    aria-label={`I'll do it: ${task.title}`}
                    kind="outline"
                    size="small"
                    isBusy={isAssigning}
                    onPress={() => assign(myId)}
                />
            )}
            {canVolunteer && isMine && (
                <TextButton
                    label="Give up"
                    aria-label={`Give up: ${task.title}`}
                    tone="muted"
                    onPress={() => assign(null)}
                />
            )}
        </View>
    );
}

import { View } from "react-native";
import { Button, IconButton } from "../Button";
import { Card } from "../Card";
import { ShareBar } from "../ShareBar";
import { Text } from "../Text";
import { TaskRow } from "./TaskRow";

/** `onEditTask` gets the task's id, or nothing for a new one. */
export function TaskListCard({ list, onEditList, onEditTask }) {
    const { title, tasks, can_manage } = list;
    const doneCount = tasks.filter(({ done }) => done).length;
    return (
        <Card className="gap-3">
            <View className="flex-row items-center gap-3">
                <View className="flex-1">
                    <Text role="heading" aria-level={2} variant="heading">
                        {title}
                    </Text>
                    <Text variant="small" tone="muted">
                        {tasks.length > 0
                            ? `${doneCount} of ${tasks.length} done`
                            : "Nothing on this list yet"}
                    </Text>
                </View>
                {can_manage && (
                    <IconButton
                        label={`Edit list ${title}`}
                        icon="ellipsis-horizontal"
                        onPress={onEditList}
                    />
                )}
            </View>
            {tasks.length > 0 && (
                <View className="gap-1">
                    <ShareBar part={doneCount} whole={tasks.length} />
                    {tasks.map((task) => (
                        <TaskRow key={task.id} list={list} task={task} onEdit={() => onEditTask(task.id)} />
                    ))}
                </View>
            )}
            {can_manage && (
                <Button
                    label="Add task"
                    icon="add"
                    kind="outline"
                    size="small"
                    onPress={() => onEditTask()}
                />
            )}
        </Card>
    );
}

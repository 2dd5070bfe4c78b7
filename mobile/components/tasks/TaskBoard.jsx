import { useState } from "react";
import { List } from "../List";
import { ListSheet } from "./ListSheet";
import { TaskListCard } from "./TaskListCard";
import { TaskSheet } from "./TaskSheet";

/** Task lists as cards. The sheets that edit them are kept outside the rows, which come and go. */
export function TaskBoard({ lists, ...props }) {
    const [editing, setEditing] = useState(null);
    // Found anew each time, so that an open sheet follows what others save.
    const list = lists.items?.find(({ id }) => id === editing?.listId);
    const task = list?.tasks.find(({ id }) => id === editing?.taskId);
    const close = () => setEditing(null);
    return (
        <>
            <List
                list={lists}
                rowHeight={240}
                renderItem={(item) => (
                    <TaskListCard
                        list={item}
                        onEditList={() => setEditing({ sheet: "list", listId: item.id })}
                        onEditTask={(taskId) => setEditing({ sheet: "task", listId: item.id, taskId })}
                    />
                )}
                {...props}
            />
            {list && editing.sheet === "list" && <ListSheet list={list} onClose={close} />}
            {list && editing.sheet === "task" && (task || !editing.taskId) && (
                <TaskSheet list={list} task={task} onClose={close} />
            )}
        </>
    );
}

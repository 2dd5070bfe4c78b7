export const GROUP_NOTICES = {
    task: {
        label: "Tasks given to you",
        words: ({ list, scopeTitle, task, actorId }) => ({
            target: { type: "task_list", id: list.id },
            title: scopeTitle,
            actorId,
            body: `gave you a task: ${task.title}`,
        }),
    },
};

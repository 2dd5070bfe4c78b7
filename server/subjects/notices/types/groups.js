import { INTERESTED } from "../../../../contract/rsvps.js";
import { counted } from "../../../../contract/words.js";
import { aboutEvent, aboutGroup, titleAndStart } from "./about.js";

const aboutTask = ({ list, scopeTitle, actorId }, body) => ({
    target: { type: "task_list", id: list.id },
    title: scopeTitle,
    actorId,
    body,
});

/** "Quiz, Fri 5 March, 19:00 (London time) and 2 later events" */
const firstAndRest = ([first, ...rest]) =>
    rest.length === 0
        ? titleAndStart(first)
        : `${titleAndStart(first)} and ${counted(rest.length, "later event")}`;

const NEW_ROLES = { owner: "the owner", admin: "an admin" };

export const GROUP_NOTICES = {
    task: {
        label: "Tasks given to you",
        heading: "Task",
        words: (facts) => aboutTask(facts, `gave you a task: ${facts.task.title}`),
    },

    // A task has no zone in which to give its date, so the list shows that in the reader's.
    task_due: {
        type: "task",
        words: (facts) =>
            aboutTask(
                facts,
                `${facts.task.due_at ? "set a new" : "removed the"} due date for your task: ${facts.task.title}`,
            ),
    },

    poll: {
        label: "New polls",
        heading: "Poll",
        isMutable: true,
        audience: ({ scope, mayAskMembers }) =>
            scope.type === "group" || mayAskMembers ? "readers" : "readersWhoCame",
        words: ({ poll, scopeTitle }) => ({
            target: { type: "poll", id: poll.id },
            title: scopeTitle,
            era: poll.era,
            actorId: poll.created_by,
            body: `asks: ${poll.question}`,
        }),
    },

    request: {
        label: "Requests to join",
        heading: "Request",
        audience: "organizers",
        words: ({ group, actorId }) => ({ ...aboutGroup(group, `asked to join ${group.name}.`), actorId }),
        mail: {
            queue: "notice",
            subject: ({ title }) => `A request to join ${title}`,
            action: "See the group",
        },
    },

    request_answered: {
        type: "request",
        words: ({ group, isApproved }) =>
            aboutGroup(
                group,
                `Your request to join ${group.name} was ${isApproved ? "approved" : "declined"}.`,
            ),
        mail: {
            queue: "notice",
            subject: ({ title }) => `Your request to join ${title}`,
            action: "See the group",
        },
    },

    new_role: {
        type: "change",
        heading: "New role",
        words: ({ group, role, actorId }) => ({
            ...aboutGroup(group, `made you ${NEW_ROLES[role]} of ${group.name}.`),
            actorId,
            topics: ["role"],
            data: { role },
        }),
        mail: {
            queue: "notice",
            isStale: ({ item, notice }) => item.role !== notice.data.role,
            subject: ({ title }) => `Your role in ${title}`,
            action: "See the group",
        },
    },

    hosting_passed: {
        type: "change",
        heading: "New role",
        words: ({ group, hosted }) =>
            aboutEvent(
                hosted[0],
                `You are now the host of ${firstAndRest(hosted)}, as the last host is no longer in ${group.name}.`,
            ),
        mail: { queue: "notice", subject: ({ title }) => `You now host ${title}`, action: "See the event" },
    },

    places_lost: {
        type: "change",
        heading: "Place lost",
        words({ group, lost, isRemoved }) {
            const cause = isRemoved
                ? `You were removed from ${group.name}`
                : `You are no longer an admin of ${group.name}`;
            return aboutEvent(lost[0], `${cause}, so you are off the list for ${firstAndRest(lost)}.`);
        },
        mail: {
            queue: "notice",
            outlivesItem: true,
            isStale: ({ item }) => INTERESTED.includes(item.answer),
            subject: ({ title }) => `You are off the list for ${title}`,
            action: "See the event",
        },
    },
};

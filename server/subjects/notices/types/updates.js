import { aboutEvent, aboutGroup, titleAndStart } from "./about.js";

const wordsFor = (about, { id, era, author_id }) => ({ ...about, actorId: author_id, updateId: id, era });

const mail = {
    queue: "notice",
    // Organizers also write after the end, and after a cancellation.
    outlivesItem: true,
    isStale: ({ notice, item }) => !notice.note || !item.has_joined,
    subject: ({ title }) => `News of ${title}`,
};

export const UPDATE_NOTICES = {
    update: {
        label: "Updates from organizers",
        heading: "Update",
        audience({ toUnanswered, mayAskMembers }) {
            if (!toUnanswered) return "interested";
            return mayAskMembers ? "interestedOrSilent" : "interestedOrSilentGuests";
        },
        words: ({ event, update }) =>
            wordsFor(aboutEvent(event, `sent an update on ${titleAndStart(event)}.`), update),
        mail: { ...mail, hasAnswers: true, action: "See the event" },
    },

    group_update: {
        type: "update",
        heading: "Update",
        isMutable: true,
        audience: "readers",
        words: ({ group, update }) => wordsFor(aboutGroup(group, `sent an update to ${group.name}.`), update),
        mail: { ...mail, queue: "reminder", action: "Open the group" },
    },
};

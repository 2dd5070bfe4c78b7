import { aboutEvent, aboutGroup, titleAndStart } from "./about.js";

function describeInvitation({ type, row, following }) {
    if (type === "group") return aboutGroup(row, `invited you to ${row.name}.`);
    return aboutEvent(
        row,
        `invited you to ${titleAndStart(row)}${following ? ", and the dates that follow" : ""}.`,
    );
}

export const INVITE_NOTICES = {
    // Its mail belongs to the invite, since that also goes to addresses with no account.
    invite: {
        label: "Invites",
        heading: "Invite",
        words: ({ invitation }) => ({ ...describeInvitation(invitation), actorId: invitation.inviterId }),
    },

    co_host: {
        type: "invite",
        heading: "Co-host",
        words: ({ event, actorId }) => ({
            ...aboutEvent(event, `made you a co-host of ${titleAndStart(event)}.`),
            actorId,
        }),
        mail: {
            queue: "notice",
            isStale: ({ item }) => !item.is_co_host,
            subject: ({ title }) => `You now co-host ${title}`,
            action: "See the event",
        },
    },
};

import { FORMER_MEMBER } from "../../../../contract/words.js";

const shortened = (text) => text.replace(/^(.{100}).+$/su, "$1…");

export const CHAT_NOTICES = {
    // A person has one unread notice of a thread at most. It leaves the text out, so that deleting leaves no copy.
    message: {
        label: "Messages",
        heading: "Message",
        isMutable: true,
        audience: "untold",
        words: ({ thread, message }) => ({
            target: { type: "thread", id: thread.id },
            actorId: message.sender_id,
            seq: message.seq,
            era: thread.era,
            ...(thread.kind === "direct"
                ? { title: "Direct message", body: "sent you a message." }
                : { title: thread.title, body: `wrote in ${thread.title}.` }),
        }),
    },

    // Its actor is who was reported, so that it goes when their messages do. Organizers do not learn who reported.
    report: {
        label: "Reports to organizers",
        heading: "Report",
        words({ target, report: { target_type, author_id, place, excerpt, reason } }) {
            const what =
                target_type === "message"
                    ? `a message in ${place}: “${shortened(excerpt)}”`
                    : `the ${target_type} ${place}`;
            const body = `was reported for ${what}.${reason && ` Reason: ${reason}`}`;
            return {
                target,
                title: place,
                actorId: author_id,
                body: author_id ? body : `${FORMER_MEMBER} ${body}`,
            };
        },
    },
};

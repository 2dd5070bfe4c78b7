export const CHAT_NOTICES = {
    // A person has one unread notice of a thread at most. It leaves the text out, so that deleting leaves no copy.
    message: {
        label: "Messages",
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
};

export const INVITE_NOTICES = {
    // Its mail belongs to the invite, since that also goes to addresses with no account.
    invite: {
        label: "Invites",
        words: ({ target: { type, id, title }, actorId }) => ({
            target: { type, id },
            title,
            actorId,
            body: `invited you to ${title}.`,
        }),
    },
};

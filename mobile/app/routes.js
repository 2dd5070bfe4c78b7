/* Every screen, with the path that opens it on the web and under turnout://. */

export const TABS = {
    Home: { path: "" },
    Discover: { path: "discover" },
    Inbox: { path: "inbox" },
    Profile: { path: "profile" },
};

export const SCREENS = {
    Invite: { path: "invite/:code", title: "Invite", isPublic: true },
    Answer: { path: "answer/:token", title: "Your answer", isPublic: true },
    Unsubscribe: { path: "unsubscribe/:token", title: "Unsubscribe", isPublic: true },
    Event: { path: "events/:id", title: "Event" },
    EventForm: { path: "event-form/:id?", title: "Event details" },
    ConfirmAnswer: { path: "events/:id/answer", title: "Your answer" },
    Attendees: { path: "events/:id/attendees", title: "Attendees" },
    Series: { path: "series/:id", title: "All dates" },
    PastEvents: { path: "past-events", title: "Past events" },
    Group: { path: "groups/:id", title: "Group" },
    Record: { path: "groups/:id/record", title: "Record" },
    GroupForm: { path: "group-form/:id?", title: "Group details" },
    Notifications: { path: "notifications", title: "Notifications" },
    Notice: { path: "notifications/:id", title: "Notification" },
    Chat: { path: "threads/:id", title: "Chat" },
    Polls: { path: "polls/:scopeType/:scopeId", title: "Polls" },
    Poll: { path: "polls/:id", title: "Poll" },
    PollForm: { path: "poll-form/:scopeType/:scopeId", title: "New poll" },
    Tasks: { path: "tasks/:scopeType/:scopeId", title: "Tasks" },
    TaskList: { path: "task-lists/:id", title: "Tasks" },
};

import { button } from "./test.js";

const tab = (name) => (page) => page.getByRole("tab", { name }).click();
const press =
    (...names) =>
    async (page) => {
        for (const name of names) await button(page, name).first().click();
    };

/** Every screen of the sample community, as `[name, person, path, words that show it is ready, step?]`. */
export const tourOf = ({ organizer, waiting, secretary, club, game, kit, parents, fair, dinner, link }) => [
    ["sign-in", null, "/", "Your name"],
    ["invite", null, `/invite/${link.code}`, "invited by"],
    ["home", waiting, "/", "Seed swap"],
    ["create", waiting, "/", "New group", press("Create")],
    ["discover", waiting, "/discover", "Open rehearsal"],
    ["inbox", organizer, "/inbox", "ten minutes late"],
    ["profile", organizer, "/profile", "Sign out"],
    ["notifications", waiting, "/notifications", "has changed"],
    ["past-events", waiting, "/past-events", /^No/],
    ["event", waiting, `/events/${game.id}`, "2nd on the waitlist"],
    ["leave-waitlist", waiting, `/events/${game.id}`, "Keep", press("Maybe")],
    ["event-organizer", organizer, `/events/${game.id}`, "You are going"],
    ["invite-sheet", organizer, `/events/${game.id}`, "Share link", press("Invite")],
    ["open-event", null, `/events/${fair.id}`, "School field"],
    ["open-group", null, `/groups/${parents.id}`, "Oakfield Parents"],
    ["fair", waiting, `/events/${fair.id}`, "The side gate is closed"],
    ["share-sheet", waiting, `/events/${fair.id}`, "Copy", press("Share")],
    ["fair-attendees", secretary, `/events/${fair.id}/attendees`, "Grace Osei"],
    ["confirm-answer", waiting, `/events/${fair.id}/answer?status=not_going`, "Summer fair"],
    ["dinner", organizer, `/events/${dinner.id}`, "The Heron"],
    ["series", waiting, `/series/${game.series_id}`, "Answers open"],
    ["record", organizer, `/groups/${club.id}/record`, "Export"],
    ["attendees", organizer, `/events/${game.id}/attendees`, "Ben Lloyd"],
    ["attendee", organizer, `/events/${game.id}/attendees`, "Answer for them", press(/^Ben Lloyd/)],
    [
        "question-over-sheet",
        organizer,
        `/events/${game.id}/attendees`,
        "They lose their place",
        press(/^Ben Lloyd/, "Remove from the event"),
    ],
    ["attendees-member", waiting, `/events/${game.id}/attendees`, "Ben Lloyd"],
    ["event-form", organizer, "/event-form", "Who can see it"],
    ["repeats", organizer, "/event-form", "Weekly", press(/^Repeats/)],
    ["time-zones", organizer, "/event-form", "Midway", press(/Time zone/)],
    ["group", organizer, `/groups/${club.id}`, "10 of 10 going"],
    ["group-members", organizer, `/groups/${club.id}`, "Ben Lloyd", tab(/Members/)],
    ["group-polls", organizer, `/groups/${club.id}`, "in spring", tab(/Polls/)],
    ["group-tasks", organizer, `/groups/${club.id}`, "Wash the bibs", tab(/Tasks/)],
    ["group-settings", organizer, `/groups/${club.id}`, "Mute this group", press("Settings")],
    ["update-sheet", organizer, `/groups/${club.id}`, "will be told", press("Settings", "Send an update")],
    ["requests", secretary, `/groups/${parents.id}`, "Approve", tab(/Members/)],
    ["group-form", organizer, `/group-form/${club.id}`, "Description"],
    ["chat", waiting, `/threads/${club.id}`, "Who has the ball"],
    ["polls", organizer, `/polls/event/${game.id}`, /^No/],
    ["poll-form", organizer, `/poll-form/event/${game.id}`, "Question"],
    ["tasks", organizer, `/tasks/event/${game.id}`, /^No/],
    ["task-list", waiting, `/task-lists/${kit.id}`, "Wash the bibs"],
    ["unsubscribe", null, "/unsubscribe/unknown", /not/],
];

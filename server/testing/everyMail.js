import { mock } from "node:test";
import { DAY, HOUR } from "../../contract/time.js";
import { answerToken } from "../subjects/mail/answerTokens.js";
import { invite, pathOf } from "./invites.js";
import { mailSettled } from "./mailbox.js";
import { answer, createEvent, createGroup } from "./scenes.js";

/** Runs the reminder job, and sends its mail, as if it were `lead` before the event's start. */
export async function remindBefore(server, event, lead) {
    mock.timers.enable({ apis: ["Date"], now: Date.parse(event.starts_at) - lead });
    try {
        await server.app.reminderJob.run();
        await mailSettled(server);
    } finally {
        mock.timers.reset();
    }
}

/** Has the server send every kind of mail, and leaves the links in them alive. `details` are the main event's. */
export async function sendEveryMail(server, details) {
    const people = [];
    for (const name of ["Hana", "Ann", "Ben", "Cy", "Dee"])
        people.push(await server.person(name, { confirmed: true }));
    const [host, ann, ben, cy, dee] = people;
    const group = await createGroup(host, [ann, ben, cy], { visibility: "open", join_approval: true });
    const inGroup = { group_id: group.id, visibility: "open", location: "Mill Lane" };
    const event = await createEvent(host, {
        ...inGroup,
        capacity: 1,
        fee_cents: 600,
        currency: "GBP",
        ...details,
    });
    const quiz = await createEvent(host, {
        ...inGroup,
        title: "Quiz",
        capacity: 1,
        repeat: { every: "week", count: 3 },
    });
    const picnic = await createEvent(cy, { ...inGroup, title: "Picnic" });
    const [eventPath, groupPath, quizPath] = [event, group, quiz].map(pathOf);
    const annsToken = answerToken(server.app.settings, { ...ann, address_version: 0 }, event.id);

    for (const cause of [
        () => server.stranger.post("/auth/code", { email: ann.email }),
        () => invite(host, event, { emails: [dee.email, "new@example.org"] }),
        () => invite(host, group, { emails: ["new@example.org"] }),
        () => invite(host, quiz, { emails: ["new@example.org"] }),
        () => host.post(`${eventPath}/nudge`),
        () => server.stranger.post(`/answers/${annsToken}`, { status: "going" }),
        () => host.patch(`${eventPath}/attendees/${ben.id}`, { status: "going" }),
        () =>
            host.patch(eventPath, {
                location: "North pitch",
                note: "Mill Lane is flooded.\nSame time as ever.",
            }),
        () =>
            host.post(`${eventPath}/updates`, { body: "The side gate is closed. Come in by the car park." }),
        () => host.post(`${groupPath}/updates`, { body: "Subs are due on Friday." }),
        () => answer(ann, event, "maybe"),
        () => host.put(`${eventPath}/hosts/${ben.id}`),
        () => dee.post(`${groupPath}/join`),
        () => host.delete(`${groupPath}/requests/${dee.id}`),
        () => host.patch(`${groupPath}/members/${ann.id}`, { role: "admin" }),
        () => answer(ben, quiz),
        () => host.post(`${quizPath}/attendees`, { display_name: "Old Tom" }),
        () => host.delete(`${quizPath}/attendees/${ben.id}`),
        () => answer(cy, picnic),
        () => host.delete(`${groupPath}/members/${cy.id}`),
        () => answer(ann, quiz, "maybe"),
        () => host.post(`${quizPath}/cancel`, { note: "The pub is shut." }),
        () => remindBefore(server, event, DAY),
        () => remindBefore(server, event, HOUR),
    ]) {
        await mailSettled(server);
        await cause();
    }
    return { reader: ann };
}

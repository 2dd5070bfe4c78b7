import { mailSettled, openMailbox } from "./mailbox.js";
import { createEvent, createGroup } from "./scenes.js";
import { startTestServer } from "./server.js";
import { startSmtpServer } from "./smtp.js";

/** A test server that sends to an SMTP server of its own. `editUrl` changes the SMTP_URL that it is given. */
export async function startWithSmtp(t, { onRecipient, editUrl = (url) => url, ...options } = {}) {
    const smtp = await startSmtpServer(onRecipient, options);
    const server = await startTestServer({ ...smtp.variables, SMTP_URL: editUrl(smtp.variables.SMTP_URL) });
    server.app.log.level = "error";
    t.after(async () => {
        await server.close();
        await smtp.stop();
    });
    return { smtp, server, host: await server.person("Ann", { confirmed: true }) };
}

export const queuedMail = ({ db }) => db.selectFrom("mails").selectAll().execute();

/** The API path behind a mail's Going, Maybe and Not going. */
export const answerPathIn = (mail) => `/answers/${/\/answer\/([\w-]+)\?status=going/.exec(mail.text)[1]}`;

/** A private group's event, with a host and as many members, all of whom mail reaches. Nobody has been asked. */
export async function eventWithMembers(server, count, details) {
    const people = [];
    while (people.length <= count) people.push(await server.person(undefined, { confirmed: true }));
    const [host, ...members] = people;
    const group = await createGroup(host, members);
    const event = await createEvent(host, { group_id: group.id, announce: false, ...details });
    return { host, members, group, event };
}

/** For a server that writes its mail to files: gives `mailTo(person)`, all that they have had once none waits. */
export function mailReader(server) {
    const mailbox = openMailbox(server.dataDir);
    return async ({ email }) => {
        await mailSettled(server);
        return mailbox.all(email);
    };
}

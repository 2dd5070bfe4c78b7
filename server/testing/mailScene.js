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

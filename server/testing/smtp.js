import { SMTPServer } from "smtp-server";
import { parseMail } from "./mailbox.js";

/** For a hook to throw, such as `smtpRefusal("550 5.1.1 No such user")`. */
export const smtpRefusal = (reply) =>
    Object.assign(new Error(reply.slice(4)), { responseCode: parseInt(reply) });

/**
 * A real SMTP server on loopback, which can `stop` and `start` again on its port. `received` lists its mail,
 * each with its envelope's `recipients`, and `signIns` each password that it was given.
 *
 * `onRecipient(address)` and `onMail(mail)` may wait, or throw an `smtpRefusal`. `tls` is "starttls" or
 * "implicit", with a certificate that nobody has signed. With a `password`, it takes no mail without it.
 */
export async function startSmtpServer(onRecipient = () => {}, { onMail = () => {}, tls, password } = {}) {
    const received = [];
    const signIns = [];
    let smtp;
    let port = 0;

    async function accept(stream, { envelope, secure }) {
        const recipients = envelope.rcptTo.map(({ address }) => address);
        const mail = { ...(await parseMail(stream)), recipients, isEncrypted: secure };
        await onMail(mail);
        received.push(mail);
    }

    function signIn(given, { secure }, done) {
        signIns.push({ password: given.password, isEncrypted: secure });
        if (given.password === password) done(null, { user: given.username });
        else done(smtpRefusal("535 5.7.8 Wrong password"));
    }

    async function start() {
        smtp = new SMTPServer({
            secure: tls === "implicit",
            disabledCommands: [!password && "AUTH", tls !== "starttls" && "STARTTLS"].filter(Boolean),
            disableReverseLookup: true,
            closeTimeout: 1,
            onAuth: signIn,
            onRcptTo: ({ address }, session, done) =>
                Promise.resolve(address)
                    .then(onRecipient)
                    .then(() => done(), done),
            onData: (stream, session, done) => accept(stream, session).then(() => done(), done),
        });
        // A client that hangs up is reported as an error, and is part of these tests.
        smtp.on("error", () => {});
        await new Promise((resolve) => smtp.listen(port, "127.0.0.1", resolve));
        port = smtp.server.address().port;
    }

    await start();
    const scheme = tls === "implicit" ? "smtps" : "smtp";
    const account = password ? `turnout:${encodeURIComponent(password)}@` : "";
    const query = tls ? "?tls.rejectUnauthorized=false" : "";
    return {
        variables: {
            SMTP_URL: `${scheme}://${account}127.0.0.1:${port}${query}`,
            MAIL_FROM: "Turnout <events@example.org>",
        },
        port,
        received,
        signIns,
        start,
        stop: () => new Promise((resolve) => smtp.close(resolve)),
    };
}

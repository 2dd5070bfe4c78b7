import assert from "node:assert/strict";
import { connect } from "node:net";
import { test } from "node:test";
import { createTransport } from "nodemailer";
import { MINUTE } from "../../../contract/time.js";
import { explainFailure, judgeFailure } from "../../platform/smtp/failures.js";
import { parseSender } from "../../platform/smtp/senderAddress.js";
import { checkSignIn, connectionOptions } from "../../platform/smtp/transport.js";
import { invite } from "../../testing/invites.js";
import { eventually, mailSettled, tryDueMail } from "../../testing/mailbox.js";
import { queuedMail, startWithSmtp } from "../../testing/mailScene.js";
import { createGroup, stopClock } from "../../testing/scenes.js";
import { smtpRefusal, startSmtpServer } from "../../testing/smtp.js";

const PASSWORD = "p@ss/w:rd %1";

const askForCode = (server, email = "new@example.org") => server.stranger.post("/auth/code", { email });

for (const tls of ["starttls", "implicit"]) {
    test(`with ${tls} TLS, the password and the mail travel encrypted`, async (t) => {
        const { smtp, server } = await startWithSmtp(t, { tls, password: PASSWORD });
        await askForCode(server);
        await mailSettled(server);
        assert.equal(smtp.received[0].isEncrypted, true);
        assert.notEqual(smtp.signIns.length, 0);
        for (const signIn of smtp.signIns)
            assert.deepEqual(signIn, { password: PASSWORD, isEncrypted: true });
    });

    test(`with ${tls} TLS, a certificate that nobody signed gets no password`, async (t) => {
        const smtp = await startSmtpServer(undefined, { tls, password: PASSWORD });
        t.after(smtp.stop);
        const error = await checkSignIn({ smtpUrl: smtp.variables.SMTP_URL.split("?")[0] }).catch((e) => e);
        assert.match(explainFailure(error), /certificate/);
        assert.deepEqual(smtp.signIns, []);
    });
}

test("a password goes unencrypted only to this machine", async (t) => {
    const smtp = await startSmtpServer(undefined, { password: "secret" });
    t.after(smtp.stop);
    // Whatever the host is called, the connection goes to the test's own server.
    function getSocket(options, done) {
        const connection = connect(smtp.port, "127.0.0.1", () => done(null, { connection }));
    }
    const signInAt = (host) =>
        createTransport({ ...connectionOptions(`smtp://turnout:secret@${host}`), getSocket }).verify();

    for (const host of ["mail.example.org", "127.0.0.1.example.org", "mail.example.org?requireTLS=false"]) {
        await assert.rejects(signInAt(host), (error) => /STARTTLS/.test(explainFailure(error)));
    }
    assert.deepEqual(smtp.signIns, []);
    for (const host of ["localhost", "127.0.0.1", "[::1]"]) await signInAt(host);
    assert.equal(smtp.signIns.length, 3);
});

test("a wrong password shows from the start, before any mail is sent", async (t) => {
    const editUrl = (url) => url.replace("right", "wrong");
    const { server } = await startWithSmtp(t, { password: "right", editUrl });
    await server.app.mail.check();
    assert.equal(server.app.mail.isFailing(), true);
    const error = await checkSignIn(server.app.settings).catch((e) => e);
    assert.match(explainFailure(error), /user and password/);
});

test("mail stops counting as failing once its server is back, also with nothing to send", async (t) => {
    const { smtp, server } = await startWithSmtp(t);
    stopClock(t);
    await server.app.mail.check();
    await smtp.stop();
    await askForCode(server);
    await tryDueMail(server);
    assert.equal(server.app.mail.isFailing(), true);

    t.mock.timers.tick(10 * MINUTE);
    await mailSettled(server);
    await smtp.start();
    await server.app.mail.check();
    assert.deepEqual([server.app.mail.isFailing(), smtp.received], [false, []]);
});

for (const [hook, reply] of [
    ["onMail", "550 5.4.5 Daily user sending quota exceeded"],
    ["onRecipient", "553 5.7.1 Sender address rejected: not owned by user"],
]) {
    test(`"${reply}" loses no mail`, async (t) => {
        let isRefusing = true;
        const refuse = () => isRefusing && Promise.reject(smtpRefusal(reply));
        const { smtp, server, host } = await startWithSmtp(t, { [hook]: refuse });
        stopClock(t);
        await invite(host, await createGroup(host), { emails: ["a@example.org", "b@example.org"] });
        await tryDueMail(server);
        await server.app.mail.check();
        assert.equal((await queuedMail(server)).length, 2);
        assert.equal(server.app.mail.isFailing(), true);

        isRefusing = false;
        t.mock.timers.tick(MINUTE);
        await mailSettled(server);
        assert.equal(smtp.received.length, 2);
        assert.equal(server.app.mail.isFailing(), false);
    });
}

test("only a fault of the address itself is a bounce", () => {
    for (const [command, response, expected] of [
        ["RCPT TO", "550 5.1.1 User unknown in relay recipient table", "bounced"],
        ["RCPT TO", "550-5.1.1 The account does not exist\n550 5.1.1 Try again", "bounced"],
        ["RCPT TO", "556 5.1.10 Domain takes no mail", "bounced"],
        ["RCPT TO", "550 <author@example.org>: no such user", "bounced"],
        ["DATA", "550 5.1.1 No such user", "bounced"],
        ["RCPT TO", "552 5.2.2 Over quota", "deferred"],
        ["RCPT TO", "450 4.2.0 Greylisted", "deferred"],
        ["RCPT TO", "452 Mailbox full", "deferred"],
        ["RCPT TO", "550 5.1.8 Bad sender", "failing"],
        ["RCPT TO", "554 5.7.1 Relay access denied", "failing"],
        ["RCPT TO", "550 relay not permitted", "failing"],
        ["RCPT TO", "550 Sender verify failed", "failing"],
        ["RCPT TO", "530 Sign in first", "failing"],
        ["DATA", "554 Message rejected", "failing"],
        ["MAIL FROM", "550 5.1.1 No such user", "failing"],
    ]) {
        assert.equal(
            judgeFailure({ command, response, responseCode: parseInt(response) }),
            expected,
            response,
        );
    }
});

test("closing does not wait for a mail server that hangs", { timeout: 25_000 }, async (t) => {
    let isHanging = false;
    const onRecipient = () => new Promise(() => (isHanging = true));
    const { server } = await startWithSmtp(t, { onRecipient });
    const warn = t.mock.method(server.app.log, "warn");
    await askForCode(server);
    await eventually(() => isHanging, "the mail to be on the wire");
    await server.app.close();
    // A timeout would say ETIMEDOUT.
    assert.equal(warn.mock.calls[0].arguments[0].code, "ECONNECTION");
});

test("a sender is one mailbox, without quotes around the whole", () => {
    const address = "events@example.org";
    assert.deepEqual(parseSender(address), { name: "", address });
    assert.deepEqual(parseSender(`"Chœur, St. Ives" <${address}>`), { name: "Chœur, St. Ives", address });
    assert.deepEqual(parseSender(`St. Ives, Events <${address}>`), { name: "St. Ives, Events", address });
    for (const text of [
        `"Turnout <${address}>"`,
        `'Turnout <${address}>'`,
        `"${address}"`,
        `'${address}'`,
        `Turnout <${address}`,
        `${address}, other@example.org`,
    ]) {
        assert.equal(parseSender(text), undefined, text);
    }
});

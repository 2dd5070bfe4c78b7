import { v7 as newId } from "uuid";
import { openTransport } from "../../platform/smtp/transport.js";
import { messageWriter } from "./message.js";

/** Sends one mail past the queue. It rejects with the mail server's refusal. */
export async function sendTestMail(settings, address) {
    const mail = { id: newId(), address };
    const message = messageWriter(settings)(mail, {
        subject: "Turnout can send mail",
        lead: "This is the test mail that you asked for. If it was filed as spam, check SPF, DKIM and DMARC.",
        action: { label: "Open Turnout", url: settings.publicUrl },
    });
    const transport = openTransport(settings);
    await transport.send(mail.id, message).finally(transport.close);
}

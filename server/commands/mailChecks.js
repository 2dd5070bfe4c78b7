import { email } from "../../contract/fields.js";
import { MINUTE } from "../../contract/time.js";
import { counted } from "../../contract/words.js";
import { withExistingDatabase } from "../platform/db/open.js";
import { explainFailure } from "../platform/smtp/failures.js";
import { checkSignIn } from "../platform/smtp/transport.js";
import { readQueueState } from "../subjects/mail/queue.js";
import { sendTestMail } from "../subjects/mail/testMail.js";

/** A working server empties even a long queue sooner. */
const STUCK_MINUTES = 30;

const NO_MAIL = "No mail is sent, so people miss reminders and changes. Set SMTP_URL and MAIL_FROM.";

const throwAdvice = (cause) => Promise.reject(new Error(explainFailure(cause), { cause }));

export async function checkMailServer(settings) {
    if (!settings.smtpUrl) return { warning: NO_MAIL };
    await checkSignIn(settings).catch(throwAdvice);
    return "It takes the sign-in of SMTP_URL.";
}

export async function checkMailQueue(settings) {
    const { waiting, oldest_at } = await withExistingDatabase(settings, readQueueState);
    if (waiting === 0) return "It is empty.";
    const minutes = Math.floor((Date.now() - Date.parse(oldest_at)) / MINUTE);
    const found = `It holds ${counted(waiting, "mail")}. The oldest has waited ${counted(minutes, "minute")}.`;
    if (minutes >= STUCK_MINUTES) {
        throw new Error(`${found} Check that the server is running, and read its log for the reason.`);
    }
    return found;
}

export async function checkTestMail(settings, typed) {
    const { data: address } = email.safeParse(typed);
    if (!address) throw new Error(`"${typed}" is not an email address.`);
    if (!settings.smtpUrl) throw new Error(NO_MAIL);
    await sendTestMail(settings, address).catch(throwAdvice);
    return `The mail server took one for ${address}. See that it arrives, and not as spam.`;
}

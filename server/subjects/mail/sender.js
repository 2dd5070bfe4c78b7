import { setImmediate } from "node:timers/promises";
import { claimMails, hasDueMail, isTooOld, settleMails } from "./claims.js";
import { toMessage } from "./message.js";
import { isRejection, openTransport } from "../../platform/smtp/transport.js";

/** Sends the queued mail of one kind, a small batch at a time, so that requests get their turn in between. */
export function openSender({ store, settings, log }, kind, writeLetter) {
    const transport = openTransport(settings);

    /** Resolves to whether the mail is finished with: sent, stale, or refused for good. */
    async function attempt(mail) {
        try {
            const ctx = store.read();
            const letter = !isTooOld(mail, ctx.now) && (await writeLetter(ctx, mail, settings));
            if (letter) await transport.send(mail.id, toMessage(mail, letter, settings));
            return true;
        } catch (error) {
            // The error's own text can quote the address or the subject, which may hold a code.
            const { name, code, command, responseCode } = error;
            log.warn({ mail: mail.id, kind, name, code, command, responseCode }, "A mail could not be sent");
            return isRejection(error);
        }
    }

    /** Writing a mail takes a millisecond or two, so each starts in a turn of its own. */
    async function attemptAll(mails) {
        const attempts = [];
        for (const mail of mails) {
            attempts.push(attempt(mail));
            await setImmediate();
        }
        return Promise.all(attempts);
    }

    async function sendWhatIsDue(signal) {
        while (!signal.aborted && (await hasDueMail(store.read(), kind))) {
            const mails = await store.write((tx) => claimMails(tx, kind));
            const outcomes = await attemptAll(mails);
            const finished = mails.filter((_, index) => outcomes[index]);
            const failed = mails.filter((_, index) => !outcomes[index]);
            await store.write((tx) => settleMails(tx, { finished, failed }));
            // The mail server looks down, so the rest of the queue waits for the next run.
            if (failed.length > 0 && finished.length === 0) return;
        }
    }

    return { sendWhatIsDue, close: transport.close };
}

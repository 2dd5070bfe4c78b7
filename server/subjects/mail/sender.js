import pLimit from "p-limit";
import { createQueues } from "../../platform/jobs/queues.js";
import { judgeFailure } from "../../platform/smtp/failures.js";
import { CONNECTIONS, openTransport } from "../../platform/smtp/transport.js";
import { claimMails, hasDueMail, isTooOld, mustRetry, settleMails } from "./claims.js";
import { messageWriter } from "./message.js";

/**
 * Sends the queued mail of one kind, a batch at a time. `writeLetter(ctx, mail, settings)` gives nothing
 * once a mail has gone stale. `health` hears how each send went.
 */
export function openSender({ store, settings, log }, { kind, writeLetter, health }) {
    const transport = openTransport(settings);
    const toMessage = messageWriter(settings);
    const whenAConnectionIsFree = pLimit(CONNECTIONS);
    const inTurn = createQueues();

    function letterFor(mail) {
        const ctx = store.read();
        // Codes still go, since using one is how an address shows that it works again.
        const isHopeless = isTooOld(mail, ctx.now) || (mail.has_bounced && kind !== "code");
        return isHopeless ? undefined : writeLetter(ctx, mail, settings);
    }

    async function send(mail, message) {
        try {
            await transport.send(mail.id, message);
            health.reportSuccess();
            return "sent";
        } catch (error) {
            // The error's own text can quote the address or the subject, which may hold a code.
            const { name, code, command, responseCode } = error;
            log.warn({ mail: mail.id, kind, name, code, command, responseCode }, "A mail could not be sent");
            const outcome = judgeFailure(error);
            if (outcome === "failing") health.reportFailure(error);
            return outcome;
        }
    }

    /** A letter is written at the last moment, so that it says only what is still true. */
    async function attempt(mail, signal) {
        try {
            const letter = await letterFor(mail);
            if (!letter) return "stale";
            return signal.aborted ? "deferred" : await send(mail, toMessage(mail, letter));
        } catch (err) {
            log.error({ err, mail: mail.id, kind }, "A mail could not be written");
            return "deferred";
        }
    }

    /** One person's mails go one after another, oldest first, so that the newest arrives last. */
    const attemptAll = (mails, signal) =>
        Promise.all(
            mails
                .toSorted((one, other) => (one.id < other.id ? -1 : 1))
                .map(async (mail) => ({
                    ...mail,
                    outcome: await inTurn(mail.address, () => whenAConnectionIsFree(attempt, mail, signal)),
                })),
        );

    async function sendWhatIsDue(signal) {
        if (!(await hasDueMail(store.read(), kind))) return;
        let claimed = await store.write((tx) => claimMails(tx, kind));
        while (claimed.length > 0) {
            const tried = await attemptAll(claimed, signal);
            // If none got through, the mail server looks down, and the rest waits for the next run.
            const goesOn = !signal.aborted && !tried.every(mustRetry);
            claimed = await store.write(async (tx) => {
                await settleMails(tx, tried);
                return goesOn ? claimMails(tx, kind) : [];
            });
        }
    }

    return { sendWhatIsDue, close: transport.close };
}

import { codeLetter } from "../../subjects/accounts/codeLetter.js";
import { inviteLetter } from "../../subjects/invites/letter.js";
import { watchMailHealth } from "../../subjects/mail/health.js";
import { openSender } from "../../subjects/mail/sender.js";
import { calledOffLetter } from "../../workflows/mail/calledOffLetter.js";
import { noticeLetter } from "../../workflows/mail/noticeLetter.js";
import { receiptLetter } from "../../workflows/mail/receiptLetter.js";

/** How each kind of queued mail is written. A letter is undefined once its mail has gone stale. */
const LETTERS = {
    code: codeLetter,
    invite: inviteLetter,
    notice: noticeLetter,
    reminder: noticeLetter,
    receipt: receiptLetter,
    called_off: calledOffLetter,
};

/** Finds the retries that have come due, and what a stopped server left behind. */
const EVERY_TWO_SECONDS = "*/2 * * * * *";

const EVERY_MINUTE = "* * * * *";

/** Adds `app.mail`: `isFailing()`, and `check()` to look at the mail server now. */
export default async function mailService(app) {
    const health = watchMailHealth(app);
    app.decorate("mail", {
        isFailing: health.isFailing,
        check: app.jobs.schedule(EVERY_MINUTE, health.check),
    });

    // Each kind has connections of its own, so a sign-in code or a promotion never waits behind reminders.
    for (const [kind, writeLetter] of Object.entries(LETTERS)) {
        const sender = openSender(app, { kind, writeLetter, health });
        const wake = app.jobs.schedule(EVERY_TWO_SECONDS, sender.sendWhatIsDue);
        app.store.committed.on("mailQueued", (queuedKind = kind) => queuedKind === kind && wake());
        app.closing.addEventListener("abort", sender.close);
    }
}

import { codeLetter } from "../../subjects/accounts/codeLetter.js";
import { inviteLetter } from "../../subjects/invites/letter.js";
import { openSender } from "../../subjects/mail/sender.js";
import { noticeLetter } from "../../subjects/notices/letter.js";

/** How each kind of queued mail is written. A letter is undefined once its mail has gone stale. */
const LETTERS = { code: codeLetter, invite: inviteLetter, notice: noticeLetter, reminder: noticeLetter };

/** Finds the retries that have come due, and what a stopped server left behind. */
const EVERY_TWO_SECONDS = "*/2 * * * * *";

/** Each kind has a sender and connections of its own, so a sign-in code or a promotion never waits behind reminders. */
export default async function mailService(app) {
    for (const [kind, writeLetter] of Object.entries(LETTERS)) {
        const sender = openSender(app, kind, writeLetter);
        app.store.committed.on("mailQueued", app.jobs.schedule(EVERY_TWO_SECONDS, sender.sendWhatIsDue));
        // Mail that is on the wire gets through. The rest of its batch fails at once, and is retried later.
        app.closing.addEventListener("abort", sender.close);
    }
}

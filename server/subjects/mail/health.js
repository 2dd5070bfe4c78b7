import { once } from "node:events";
import { explainFailure } from "../../platform/smtp/failures.js";
import { checkSignIn } from "../../platform/smtp/transport.js";
import { hasMailToRetry } from "./claims.js";

/** Knows whether this server's mail gets out, by its latest send or sign-in. */
export function watchMailHealth({ store, settings, log, closing }) {
    const closed = once(closing, "abort");
    let state = "unknown";

    function reportSuccess() {
        state = "working";
    }

    function reportFailure(error) {
        if (!settings.smtpUrl || closing.aborted) return;
        if (state !== "failing") log.warn(`Mail is not going out. ${explainFailure(error)}`);
        state = "failing";
    }

    /** Signs in to the mail server when no send will tell: at the start, and after a failure with none to retry. */
    async function check() {
        if (!settings.smtpUrl || state === "working") return;
        if (state === "failing" && (await hasMailToRetry(store.read()))) return;
        const before = state;
        // A send that was refused meanwhile says more than a sign-in does.
        const signIn = checkSignIn(settings).then(() => state === before && reportSuccess(), reportFailure);
        await Promise.race([signIn, closed]);
    }

    return { isFailing: () => state === "failing", reportSuccess, reportFailure, check };
}

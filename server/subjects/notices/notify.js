import { notifyCrowd } from "./deliveries.js";
import { storeNotices } from "./store.js";
import { NOTICE_KINDS } from "./types/index.js";

/**
 * Sends one of the NOTICE_KINDS, worded from `facts`. It goes to the user ids in `facts.to`, or else to the kind's
 * audience in `facts.scope` or the notice's target, all but `facts.exceptId`.
 */
export function notify(tx, kind, facts) {
    const { type = kind, audience, words } = NOTICE_KINDS[kind];
    if (facts.to?.length === 0) return undefined;
    const notice = { type, kind, ...words(facts) };
    if (facts.to) return storeNotices(tx, facts.to, notice);
    return notifyCrowd(tx, audience, facts.scope ?? notice.target, { ...notice, exceptId: facts.exceptId });
}

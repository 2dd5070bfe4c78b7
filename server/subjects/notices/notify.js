import { eventScope } from "../../access/scopes.js";
import { notifyCrowd } from "./deliveries.js";
import { storeNotices } from "./store.js";
import { audienceOf } from "./types/index.js";
import { wordForDates, wordNotice } from "./wording.js";

/** No notice quotes these, and a delivery for many dates stores its facts at every step. */
const withoutLongTexts = ({ description, search_text, questions, changes, ...event }) => event;

/**
 * Sends one of the NOTICE_KINDS, worded from `facts`. It goes to the user ids in `facts.to`, or else to the kind's
 * audience in `facts.scope` or the notice's target, all but `facts.exceptId`. With `facts.events`, earliest
 * first, each person gets one notice, for the dates whose audience they are in.
 */
export async function notify(tx, kind, facts) {
    const { to, events, exceptId } = facts;
    if (to?.length === 0 || events?.length === 0) return;

    if (!to && events?.length > 1) {
        const notice = { kind, exceptId, facts: { ...facts, events: events.map(withoutLongTexts) } };
        return notifyCrowd(tx, audienceOf(kind, facts), eventScope(events[0].id), notice);
    }
    const ids = events?.map(({ id }) => id);
    const notice = ids ? wordForDates(kind, facts, ids) : wordNotice(kind, facts);
    if (to) return storeNotices(tx, to, notice);
    return notifyCrowd(tx, audienceOf(kind, facts), facts.scope ?? notice.target, { ...notice, exceptId });
}

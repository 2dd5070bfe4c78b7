import { titleAndDates } from "./types/about.js";
import { NOTICE_KINDS, typeOf } from "./types/index.js";

/** The notice of this kind for these facts, as `storeNotices` takes it. */
export function wordNotice(kind, facts) {
    const { words, mail } = NOTICE_KINDS[kind];
    const { note, topics, data, ...notice } = words(facts);
    // A mail that repeats the sentence must know which of its words can go out of date.
    const naming =
        mail && !mail.lead && facts.event ? titleAndDates(facts.events ?? [facts.event]) : undefined;
    return {
        type: typeOf(kind),
        kind,
        ...notice,
        data: { ...data, note: note || undefined, topics, naming },
    };
}

/** The same for those of `facts.events` that have one of the ids. */
export function wordForDates(kind, facts, ids) {
    const events = facts.events.filter(({ id }) => ids.includes(id));
    const notice = wordNotice(kind, { ...facts, events, event: events[0] });
    return ids.length > 1 ? { ...notice, data: { ...notice.data, eventIds: ids } } : notice;
}

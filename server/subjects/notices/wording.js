import { NOTICE_KINDS, typeOf } from "./types/index.js";

/** The notice of this kind for these facts, as `storeNotices` takes it. */
export function wordNotice(kind, facts) {
    const { note, topics, data, ...words } = NOTICE_KINDS[kind].words(facts);
    return { type: typeOf(kind), kind, ...words, data: { ...data, note: note || undefined, topics } };
}

/** The same for those of `facts.events` that have one of the ids. */
export function wordForDates(kind, facts, ids) {
    const events = facts.events.filter(({ id }) => ids.includes(id));
    const notice = wordNotice(kind, { ...facts, events, event: events[0] });
    return ids.length > 1 ? { ...notice, data: { ...notice.data, eventIds: ids } } : notice;
}

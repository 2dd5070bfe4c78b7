import { LRUCache } from "lru-cache";
import { describeZonedStart, zoneNote } from "../../../contract/notices.js";
import { describeSpan, MINUTE } from "../../../contract/time.js";

/** Wording a time in a zone is slow, and a crowd's mails all word the same one. */
function remembered(describe) {
    const known = new LRUCache({ max: 1000, memoMethod: (key, stale, { context }) => describe(context) });
    // The minute is in the key, because the words leave out the year while it is this one.
    const keyOf = ({ starts_at, ends_at, tz }) =>
        [starts_at, ends_at, tz, Math.floor(Date.now() / MINUTE)].join();
    return (event) => known.memo(keyOf(event), { context: event });
}

/** "Fri 5 March, 19:00 (London time)" */
export const startInWords = remembered(describeZonedStart);

/** "Fri 5 March, 19:00–20:00 (London time)" */
export const spanInWords = remembered((event) => describeSpan(event) + zoneNote(event.tz));

import { describeSpan, zoneCity } from "../../../contract/time.js";

/* `events.changes` is a JSON list of `{ detail, was, at }`, oldest first. */

const KEPT_FOR_EACH_DETAIL = 5;

export const DETAIL_IN_WORDS = {
    title: (event) => event.title,
    time: (event) => `${describeSpan(event)} (${zoneCity(event.tz)} time)`,
    location: (event) => event.location || "not set",
};

const DETAILS = Object.keys(DETAIL_IN_WORDS);

/** The new value of `changes`, once the `changed` details of `previous` have been replaced. */
export function recordChanges(previous, changed, now) {
    if (changed.length === 0) return previous.changes;
    const history = [
        ...JSON.parse(previous.changes ?? "[]"),
        ...changed.map((detail) => ({ detail, was: DETAIL_IN_WORDS[detail](previous), at: now })),
    ];
    return JSON.stringify(
        DETAILS.flatMap((detail) => changesTo(detail, history).slice(-KEPT_FOR_EACH_DETAIL)),
    );
}

/** Each detail that differs from what it was at `time`, with that value and when it last changed. */
export function changesSince(time, event) {
    if (!time || !event.changes) return [];
    const later = JSON.parse(event.changes).filter(({ at }) => at > time);
    return DETAILS.flatMap((detail) => {
        const changes = changesTo(detail, later);
        if (changes.length === 0 || changes[0].was === DETAIL_IN_WORDS[detail](event)) return [];
        return { ...changes[0], at: changes.at(-1).at };
    });
}

const changesTo = (detail, history) => history.filter((change) => change.detail === detail);

import { describeAmount } from "../../../contract/money.js";
import { describeSpan, zoneCity } from "../../../contract/time.js";

/*
 * `events.changes` is a JSON list of `{ detail, was, at, number }`, oldest first. An answer holds the last number
 * that its person has seen. A first answer begins at the latest, so nobody is shown a value from before their time.
 */

const KEPT_WITHOUT_ASKING = 12;

export const DETAIL_IN_WORDS = {
    title: (event) => event.title,
    time: (event) => `${describeSpan(event)} (${zoneCity(event.tz)} time)`,
    location: (event) => event.location || "not set",
    fee: ({ fee_cents, currency }) => (fee_cents > 0 ? describeAmount(fee_cents, currency) : "free"),
};

export const DETAILS = Object.keys(DETAIL_IN_WORDS);

const unseenChanges = (history, detail, seen) =>
    history.filter((change) => change.detail === detail && change.number > seen);

/** The columns to set when the `changed` details of `previous` are replaced. */
export async function recordChanges(tx, previous, changed) {
    if (changed.length === 0) return {};
    const number = previous.change_count + 1;
    const history = [
        ...JSON.parse(previous.changes ?? "[]"),
        ...changed.map((detail) => ({ detail, was: DETAIL_IN_WORDS[detail](previous), at: tx.now, number })),
    ];
    const kept = history.length > KEPT_WITHOUT_ASKING ? await stillNeeded(tx, previous.id, history) : history;
    return { changes: JSON.stringify(kept), change_count: number };
}

/** Each person needs only the first and the last of the changes to a detail that they have not seen. */
async function stillNeeded({ db }, eventId, history) {
    const readers = await db
        .selectFrom("rsvps")
        .select("seen_changes")
        .distinct()
        .where("event_id", "=", eventId)
        .execute();
    const needed = readers
        .flatMap(({ seen_changes }) => DETAILS.map((detail) => unseenChanges(history, detail, seen_changes)))
        .flatMap((unseen) => [unseen[0], unseen.at(-1)]);
    return history.filter((change) => needed.includes(change));
}

/** Each detail that differs from what it was after change number `seen`, with that value and its last change. */
export function changesSince(seen, event) {
    if (seen === null || seen >= event.change_count) return [];
    const history = JSON.parse(event.changes);
    return DETAILS.flatMap((detail) => {
        const unseen = unseenChanges(history, detail, seen);
        if (unseen.length === 0 || unseen[0].was === DETAIL_IN_WORDS[detail](event)) return [];
        return { ...unseen.at(-1), was: unseen[0].was };
    });
}

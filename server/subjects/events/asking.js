import { HEAD_START } from "../../../contract/series.js";
import { HOUR, shifted } from "../../../contract/time.js";
import { bySeries } from "./series.js";

const SECOND_ASK_LEAD = 48 * HOUR;

/** When each way of asking an event's people is due, if the event uses it. The keys are the columns that record it. */
const ROUNDS = {
    asked_early_at: (event) =>
        event.announce &&
        event.waitlist_first &&
        !event.asked_at &&
        event.rsvp_opens_at &&
        shifted(event.rsvp_opens_at, -HEAD_START),

    asked_at: (event) => event.announce && (event.rsvp_opens_at ?? event.created_at),

    asked_again_at(event) {
        const time = event.auto_nudge && shifted(event.rsvp_closes_at ?? event.starts_at, -SECOND_ASK_LEAD);
        // Nobody is asked again about an event that was set, opened or announced after that time.
        return (
            ![event.scheduled_at, event.rsvp_opens_at, event.asked_at].some((other) => other >= time) && time
        );
    },
};

/** The rounds still to come, as `[column, time]`. */
const comingRounds = (event) =>
    Object.entries(ROUNDS)
        .map(([column, timeOf]) => [column, !event[column] && event.status !== "cancelled" && timeOf(event)])
        .filter(([, time]) => time);

export const nextAskTime = (event) =>
    comingRounds(event)
        .map(([, time]) => time)
        .sort()[0] ?? null;

/**
 * If this round of the locked event has come due, records it as done, here and in the database. Returns whether it had.
 */
export async function takeRound({ db, now }, event, round) {
    if (!comingRounds(event).some(([column, time]) => column === round && time <= now)) return false;
    event[round] = now;
    await db
        .updateTable("events")
        .set({ [round]: now, ask_at: nextAskTime(event) })
        .where("id", "=", event.id)
        .execute();
    return true;
}

/** Lists of the ids of events with a round due. A series' dates are in one list, since they ask together. */
export async function findEventsToAsk({ db, now }) {
    const due = await db
        .selectFrom("events")
        .select(["id", "series_id"])
        .where("ask_at", "<=", now)
        .orderBy("ask_at")
        .execute();
    return bySeries(due).map((events) => events.map(({ id }) => id));
}

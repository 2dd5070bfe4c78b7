import { HOUR, shifted } from "../../../contract/time.js";

const NUDGE_INTERVAL = 12 * HOUR;

/** Null when a nudge can be sent now. */
export function nextNudgeAt({ nudged_at }, now) {
    const next = nudged_at && shifted(nudged_at, NUDGE_INTERVAL);
    return next > now ? next : null;
}

export const recordNudge = ({ db, now }, eventId) =>
    db.updateTable("events").set({ nudged_at: now }).where("id", "=", eventId).execute();

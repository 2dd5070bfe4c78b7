import { setImmediate } from "node:timers/promises";
import { CONTACT_COLUMNS, sharedContacts } from "../accounts/people.js";

const ROWS_PER_QUERY = 1000;

/** Every answer to the event, in no order. They are read in parts, so that other requests get their turn. */
export async function readAnswers({ db }, eventId) {
    const query = db
        .selectFrom("rsvps")
        .innerJoin("users", "users.id", "rsvps.user_id")
        .select(["user_id", "display_name", ...CONTACT_COLUMNS])
        .select(["status", "seq", "paid", "paid_cents", "checked_in", "rsvps.updated_at"])
        .where("event_id", "=", eventId)
        .orderBy("user_id")
        .limit(ROWS_PER_QUERY);

    const answers = [];
    let part;
    do {
        part = await query.where("user_id", ">", answers.at(-1)?.user_id ?? "").execute();
        answers.push(...part.map((row) => ({ ...row, email: sharedContacts(row).email })));
        await setImmediate();
    } while (part.length === ROWS_PER_QUERY);
    return answers;
}

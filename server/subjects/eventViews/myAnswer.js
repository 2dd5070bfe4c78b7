import { sql } from "../../platform/db/kysely.js";
import { questionsOf } from "../rsvps/questions.js";
import { presentReplies } from "../rsvps/replies.js";
import { waitlistPosition } from "../rsvps/waitlist.js";

/** For an event joined to the viewer's row of `rsvps`. */
export const MY_ANSWER_COLUMNS = [
    "rsvps.status as my_status",
    "rsvps.plus_ones",
    "rsvps.replies",
    "rsvps.paid_cents",
    sql`case when rsvps.replies is not null then events.questions end`.as("replied_to"),
    waitlistPosition.as("position"),
];

export function presentMyAnswer({
    my_status: status,
    position,
    plus_ones,
    paid_cents,
    replies: stored,
    replied_to,
}) {
    if (!status) return null;
    const { replies, asked_as } = presentReplies(stored, questionsOf({ questions: replied_to }));
    return { status, position, plus_ones, paid: paid_cents > 0, paid_cents, replies, asked_as };
}

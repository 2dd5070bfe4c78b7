import { waitlistPosition } from "../rsvps/waitlist.js";

/** For an event joined to the viewer's row of `rsvps`. */
export const MY_ANSWER_COLUMNS = [
    "rsvps.status as my_status",
    "rsvps.paid",
    "rsvps.paid_cents",
    "rsvps.updated_at as answered_at",
    waitlistPosition.as("position"),
];

export const presentMyAnswer = ({ my_status, position, paid, paid_cents }) =>
    my_status && { status: my_status, position, paid, paid_cents };

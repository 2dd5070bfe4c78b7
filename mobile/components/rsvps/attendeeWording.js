import { describeAmount } from "../../../contract/money";
import { STATUS_LABELS } from "../../../contract/rsvps";
import { ordinal } from "../../../contract/words";
import { describeAge } from "../../utils/dates";
import { dotted } from "../events/wording";

export const isPaidNotGoing = ({ paid, status }) => paid && status === "not_going";

/** The line under a name. Among search results it says the status too. */
export function describeAttendee(attendee, { currency }, withStatus) {
    const { status, position, paid, paid_cents, promoted_at, updated_at } = attendee;
    if (!status) return attendee.is_invited ? "Invited, no reply yet" : "No answer";

    const payment = paid && (paid_cents > 0 ? `Paid ${describeAmount(paid_cents, currency)}` : "Paid");
    if (isPaidNotGoing(attendee)) return `${payment}, not going`;
    if (status === "waitlist") return dotted(`${ordinal(position)} on the waitlist`, payment);
    const history = promoted_at
        ? `From the waitlist, ${describeAge(promoted_at)}`
        : `Answered ${describeAge(updated_at)}`;
    return withStatus ? dotted(STATUS_LABELS[status], payment) : payment || history;
}

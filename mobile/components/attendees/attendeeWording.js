import { describeAmount } from "../../../contract/money";
import { owedBy, withPlusOnes } from "../../../contract/parties";
import { STATUS_LABELS } from "../../../contract/rsvps";
import { ordinal } from "../../../contract/words";
import { describeAge } from "../../utils/dates";
import { dotted } from "../../utils/eventWords";

export const isPaidNotGoing = ({ paid, status }) => paid && status === "not_going";

export const partyName = ({ display_name, plus_ones }) => withPlusOnes(display_name, plus_ones);

/** "Going", or "2nd on the waitlist". Once the event is over there is no queue. */
export function describeStatus({ status, position, is_invited }, event) {
    if (!status) return is_invited ? "Invited, no answer" : "No answer";
    if (status !== "waitlist") return STATUS_LABELS[status];
    return event.status === "scheduled" ? `${ordinal(position)} on the waitlist` : "Was on the waitlist";
}

function describePayment(attendee, event) {
    if (!attendee.paid) return false;
    const paid = `Paid ${describeAmount(attendee.paid_cents, event.currency)}`;
    const owed = owedBy(event, attendee);
    if (isPaidNotGoing(attendee)) return `${paid}, not going`;
    return owed > 0 ? `${paid}, owes ${describeAmount(owed, event.currency)}` : paid;
}

function describeOrigin({ has_account, answered_by, by_link, promoted_at, updated_at }, myId) {
    if (promoted_at) return `Moved up ${describeAge(promoted_at)}`;
    if (by_link) return "Answered by mail link";
    if (!answered_by) return `${has_account ? "Answered" : "Added"} ${describeAge(updated_at)}`;
    return `${has_account ? "Answered" : "Added"} by ${answered_by === myId ? "you" : "an organizer"}`;
}

const describeRole = ({ is_host, is_co_host, has_account }) =>
    (is_host && "Host") || (is_co_host && "Co-host") || (has_account === false && "No account");

/** The line under a name. `withStatus` is for a list that mixes them. */
export function describeAttendee(attendee, event, { withStatus, myId }) {
    const { status, replies = {} } = attendee;
    const needsStatus = (withStatus && !isPaidNotGoing(attendee)) || !status || status === "waitlist";
    const facts = dotted(
        needsStatus && describeStatus(attendee, event),
        describePayment(attendee, event),
        ...Object.values(replies),
    );
    return dotted(describeRole(attendee), facts || describeOrigin(attendee, myId));
}

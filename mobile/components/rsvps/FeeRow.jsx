import { describeAmount } from "../../../contract/money";
import { owedBy, partySize } from "../../../contract/parties";
import { Row } from "../Row";

function describeMyPayment(event) {
    const { my_rsvp: mine, currency, status } = event;
    const amount = (cents) => describeAmount(cents, currency);
    const owed = mine ? owedBy(event, mine) : 0;
    if (mine?.paid)
        return `You have paid ${amount(mine.paid_cents)}${owed > 0 ? `; ${amount(owed)} to go` : ""}`;
    if (status !== "scheduled") return owed > 0 && "No payment is recorded";
    if (owed > 0 && mine.plus_ones > 0) return `${amount(owed)} to pay for ${partySize(mine)}`;
    return owed > 0 && !event.can_manage ? "Pay the organizer directly" : "Payable to the organizer";
}

/** The fee among an event's facts, with what this person has paid and owes. Nothing for a free event. */
export function FeeRow({ event }) {
    const { fee_cents, currency, max_plus_ones, my_rsvp: mine } = event;
    if (!(fee_cents > 0 || mine?.paid)) return null;
    const each = max_plus_ones > 0 || mine?.plus_ones > 0 ? " each" : "";
    return (
        <Row
            icon="cash-outline"
            title={fee_cents > 0 ? describeAmount(fee_cents, currency) + each : "No set fee"}
            note={describeMyPayment(event)}
            noteTone={mine?.paid && owedBy(event, mine) === 0 ? "going" : "muted"}
        />
    );
}

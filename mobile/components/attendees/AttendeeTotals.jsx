import { describeAmountBriefly } from "../../../contract/money";
import { counted } from "../../../contract/words";
import { Row } from "../Row";
import { Total, Totals } from "../Totals";

/** `onShow` gets the filter that a total leads to. */
export function AttendeeTotals({ event, totals, showsPayments, onShow }) {
    const { counts, capacity, currency, fee_cents, status } = event;
    const amount = (cents) => (cents === undefined ? undefined : describeAmountBriefly(cents, currency));
    return (
        <>
            <Totals>
                <Total
                    label={status === "scheduled" ? "Going" : "Were going"}
                    value={capacity === null ? counts.going : `${counts.going}/${capacity}`}
                />
                {showsPayments && <Total label="Paid" value={amount(totals.paid_total_cents)} />}
                {fee_cents > 0 && status !== "cancelled" && (
                    <Total label="Owed" value={amount(totals.owed_total_cents)} />
                )}
                <Total label="Here" value={totals.checked_in_total} />
            </Totals>
            {totals.paid_not_going_total > 0 && (
                <Row
                    icon="alert-circle-outline"
                    tone="waiting"
                    title={`${counted(totals.paid_not_going_total, "person", "people")} paid, not going`}
                    onPress={() => onShow("not_going")}
                />
            )}
        </>
    );
}

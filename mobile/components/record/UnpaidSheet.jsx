import { describeAmount } from "../../../contract/money";
import { partySize } from "../../../contract/parties";
import { describeDate } from "../../../contract/time";
import { useAction } from "../../hooks/action";
import { markDatePaid, useUnpaidDates } from "../../hooks/record";
import { dotted } from "../../utils/eventWords";
import { toast } from "../../utils/toast";
import { Button, TextButton } from "../Button";
import { Row } from "../Row";
import { Sheet } from "../Sheet";
import { Pending } from "../States";
import { Text } from "../Text";

/** The dates of the period for which someone owes, each to mark paid. */
export function UnpaidSheet({ group, person, period, onClose }) {
    const dates = useUnpaidDates(group, person.user_id, period);
    return (
        <Sheet title={person.display_name} isOpen onClose={onClose}>
            {!dates.items && <Pending resource={dates} />}
            {dates.items?.length === 0 && <Text tone="muted">Nothing is owed for this period.</Text>}
            {dates.items?.map((date) => (
                <UnpaidDate key={date.id} group={group} person={person} date={date} />
            ))}
            {dates.data?.next && <TextButton label="Show more" onPress={dates.loadMore} />}
        </Sheet>
    );
}

function UnpaidDate({ group, person, date }) {
    const day = describeDate(date.starts_at, date.tz);
    const owed = describeAmount(date.owed_cents, date.currency);
    const [markPaid, isBusy] = useAction(async () => {
        await markDatePaid(group, person.user_id, date);
        toast.success(`${owed} recorded for ${day}`);
    });
    return (
        <Row
            title={day}
            note={dotted(date.title, `Owes ${owed}${date.plus_ones > 0 ? ` for ${partySize(date)}` : ""}`)}
        >
            <Button
                label="Mark paid"
                aria-label={`Mark paid: ${day}`}
                size="small"
                isBusy={isBusy}
                onPress={markPaid}
            />
        </Row>
    );
}

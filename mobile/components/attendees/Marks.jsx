import { describeAmount } from "../../../contract/money";
import { feeFor, owedBy, partySize } from "../../../contract/parties";
import { confirm } from "../../context/dialog";
import { editAttendee } from "../../hooks/attendees";
import { useChoice } from "../../hooks/choice";
import { haptics } from "../../utils/haptics";
import { toast } from "../../utils/toast";
import { Icon } from "../Icon";
import { Tap } from "../Tap";
import { Text } from "../Text";

/* Each flips at the tap, and flips back if the server does not take it. A tap on a partial mark completes it. */

const SURFACES = {
    true: "border-solid-going bg-solid-going",
    mixed: "border-solid-waiting bg-solid-waiting",
    false: "border-muted/60 bg-page",
};

function Mark({ label, state, onPress, children }) {
    return (
        <Tap
            role="checkbox"
            label={label}
            aria-checked={state}
            onPress={() => {
                haptics.tap();
                onPress(state !== true);
            }}
            className={`size-11 items-center justify-center rounded-[14px] border ${SURFACES[state]}`}
        >
            {children}
        </Tap>
    );
}

const confirmClearing = ({ display_name, paid_cents }, { currency }) =>
    confirm({
        title: `Clear ${describeAmount(paid_cents, currency)}?`,
        message: `${display_name} will show as not paid.`,
        confirmLabel: "Clear it",
        icon: "cash-outline",
        tone: "danger",
    });

export function PaidMark({ event, attendee }) {
    const { user_id, display_name, paid, paid_cents } = attendee;
    const fee = feeFor(event, attendee);
    const isPartial = paid && owedBy(event, attendee) > 0;
    const [state, choose] = useChoice(isPartial ? "mixed" : Boolean(paid), (isOn) =>
        editAttendee(event, user_id, isOn && isPartial ? { paid_cents: fee } : { paid: isOn }),
    );

    async function turn(isOn) {
        if (isOn && fee === 0)
            return toast.failure("There is no set fee. Tap their name to enter an amount.");
        // A second tap brings the fee back, but not an amount that was typed.
        if (isOn || [0, fee].includes(paid_cents) || (await confirmClearing(attendee, event))) choose(isOn);
    }

    return (
        <Mark label={`Paid: ${display_name}`} state={state} onPress={turn}>
            <Icon name="cash-outline" tone={state ? "white" : "muted"} />
        </Mark>
    );
}

export function HereMark({ event, attendee }) {
    const { user_id, display_name, checked_in, checked_in_count } = attendee;
    const isPartial = checked_in && checked_in_count < partySize(attendee);
    const [state, choose] = useChoice(isPartial ? "mixed" : Boolean(checked_in), (isOn) =>
        editAttendee(event, user_id, { checked_in: isOn }),
    );
    return (
        <Mark label={`Checked in: ${display_name}`} state={state} onPress={choose}>
            {state === true && <Icon name="checkmark" tone="white" />}
            {state === "mixed" && (
                <Text variant="chip" tone="white" maxFontSizeMultiplier={1.3}>
                    {checked_in_count}/{partySize(attendee)}
                </Text>
            )}
        </Mark>
    );
}

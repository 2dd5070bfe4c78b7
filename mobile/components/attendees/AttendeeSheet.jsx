import { useIsFocused } from "@react-navigation/native";
import { partySize } from "../../../contract/parties";
import { answerBehind } from "../../../contract/rsvps";
import { confirm } from "../../context/dialog";
import { useSession } from "../../context/session";
import { useAction } from "../../hooks/action";
import { editAttendee, moveToFront, removeAttendee } from "../../hooks/attendees";
import { useChoice } from "../../hooks/choice";
import { toast } from "../../utils/toast";
import { MessageButton } from "../chat/MessageButton";
import { CoHostRow } from "../people/CoHostRow";
import { Row } from "../Row";
import { RepliesForm, useRepliesForm } from "../rsvps/RepliesForm";
import { BlockButton } from "../safety/BlockButton";
import { Sheet } from "../Sheet";
import { Stepper } from "../Stepper";
import { AnswerFor } from "./AnswerFor";
import { describeAttendee, partyName } from "./attendeeWording";
import { PaymentForm } from "./PaymentForm";

/** One person of the list. Anyone can write to them or block them, and organizers can do more. */
export function AttendeeSheet({ event, attendee, onClose, ...tools }) {
    const isFocused = useIsFocused();
    const myId = useSession((session) => session.userId);
    const { user_id, display_name: name, has_account = true } = attendee;
    return (
        <Sheet title={partyName(attendee)} isOpen={isFocused} onClose={onClose}>
            <Row
                icon="person-outline"
                title={describeAttendee({ ...attendee, replies: {} }, event, { withStatus: true })}
            >
                {has_account && <MessageButton userId={user_id} name={name} />}
            </Row>
            {event.can_manage && (
                <OrganizerTools
                    event={event}
                    attendee={attendee}
                    isMe={user_id === myId}
                    onClose={onClose}
                    {...tools}
                />
            )}
            {has_account && <BlockButton userId={user_id} name={name} size="small" onDone={onClose} />}
        </Sheet>
    );
}

/** Each action but a stepper closes the sheet. */
function OrganizerTools({ event, attendee, isMe, showsPayments, onEdited, onClose }) {
    const { user_id, display_name: name, status, position, has_account = true } = attendee;
    const isScheduled = event.status === "scheduled";
    const canRemove =
        isScheduled && !isMe && (attendee.is_senior ? status : !attendee.is_co_host || event.can_delete);

    async function edit(edits) {
        const row = await editAttendee(event, user_id, edits);
        onEdited(row);
        return row;
    }

    function finish(news) {
        onClose();
        toast.success(news);
    }

    const [putFirst] = useAction(async () => {
        await moveToFront(event, user_id);
        finish(`${name} is 1st on the waitlist`);
    });
    const [remove] = useAction(async () => {
        if (!(await confirmRemoval(attendee))) return;
        await removeAttendee(event, user_id);
        finish(attendee.is_senior ? `${name}'s answer was removed` : `${name} was removed`);
    });

    const parts = { event, attendee, edit, onDone: finish };
    return (
        <>
            {isScheduled && attendee.takes_answer && <AnswerFor {...parts} isTold={has_account && !isMe} />}
            {attendee.plus_ones > 0 && <PeopleHere {...parts} />}
            {status && showsPayments && <PaymentForm {...parts} />}
            {status &&
                event.questions.length > 0 &&
                (has_account || !isScheduled ? <Replies {...parts} /> : <RepliesForName {...parts} />)}
            {isScheduled && position > 1 && (
                <Row icon="arrow-up" title="Move to the front of the waitlist" onPress={putFirst} />
            )}
            {has_account && <CoHostRow event={event} person={attendee} />}
            {canRemove && (
                <Row
                    icon="person-remove-outline"
                    tone="danger"
                    title={attendee.is_senior ? "Remove their answer" : "Remove from the event"}
                    onPress={remove}
                />
            )}
        </>
    );
}

function confirmRemoval({ display_name: name, status, paid, has_account = true, is_senior, is_co_host }) {
    const loss = status === "waitlist" ? "They leave the waitlist" : "They lose their place";
    const outcomes = [
        answerBehind(status) === "going" && `${loss}${has_account ? ", and are told" : ""}.`,
        is_co_host && !is_senior && "They stop being a co-host.",
        has_account &&
            (is_senior
                ? "They stay an organizer, and can answer again."
                : "They cannot answer until you let them back in."),
        paid
            ? "Their payment stays on the list until you clear it."
            : !has_account && "You can add the name again.",
    ];
    return confirm({
        title: is_senior ? `Remove ${name}'s answer?` : `Remove ${name}?`,
        message: outcomes.filter(Boolean).join(" "),
        confirmLabel: "Remove",
        icon: "person-remove-outline",
        tone: "danger",
    });
}

function PeopleHere({ attendee, edit }) {
    const size = partySize(attendee);
    const [here, choose] = useChoice(attendee.checked_in_count, (checked_in_count) =>
        edit({ checked_in_count }),
    );
    return (
        <Row title="Here">
            <Stepper noun="people here" value={here} text={`${here}/${size}`} max={size} onChange={choose} />
        </Row>
    );
}

function Replies({ event, attendee: { replies, asked_as } }) {
    return event.questions.map(({ id, label }) => (
        <Row
            key={id}
            icon="help-circle-outline"
            title={asked_as[id] ?? label}
            note={replies[id] ?? "No reply"}
        />
    ));
}

/** Someone with no account cannot reply for themselves. */
function RepliesForName({ event, attendee, edit, onDone }) {
    const form = useRepliesForm(event, attendee, attendee.user_id);
    const save = (replies) => edit({ replies }).then(() => onDone("Replies saved"));
    return <RepliesForm form={form} questions={event.questions} rsvp={attendee} save={save} />;
}

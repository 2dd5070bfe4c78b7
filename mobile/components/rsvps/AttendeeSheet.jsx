import { useIsFocused } from "@react-navigation/native";
import { useState } from "react";
import { answerBehind, ANSWERS, STATUS_LABELS } from "../../../contract/rsvps";
import { ordinal } from "../../../contract/words";
import { confirm } from "../../context/dialog";
import { useSession } from "../../context/session";
import { useAction } from "../../hooks/action";
import { editAttendee, moveToFront, removeAttendee } from "../../hooks/attendees";
import { toast } from "../../utils/toast";
import { MessageButton } from "../chat/MessageButton";
import { Segments } from "../Choices";
import { Labelled } from "../Field";
import { Row } from "../Row";
import { Sheet } from "../Sheet";
import { describeAttendee } from "./attendeeWording";
import { PaymentForm } from "./PaymentForm";
import { isFull } from "./standing";
import { isPlaceScarce } from "./warnings";

const ANSWER_OPTIONS = ANSWERS.map((value) => ({ value, label: STATUS_LABELS[value] }));

/** What an organizer can do for one person. Each action closes it. */
export function AttendeeSheet({ event, attendee, onClose }) {
    const isFocused = useIsFocused();
    const myId = useSession((session) => session.userId);
    const { user_id, display_name: name, status, position } = attendee;
    const isScheduled = event.status === "scheduled";

    function finish(news) {
        onClose();
        toast.success(news);
    }

    const [putFirst] = useAction(async () => {
        await moveToFront(event, user_id);
        finish(`${name} is 1st on the waitlist`);
    });
    const [remove] = useAction(async () => {
        const isSure = await confirm({
            title: `Remove ${name}?`,
            message:
                "They lose their place, and cannot answer until you let them back in. They get no notice of it.",
            confirmLabel: "Remove",
            icon: "person-remove-outline",
            tone: "danger",
        });
        if (!isSure) return;
        await removeAttendee(event, user_id);
        finish(`${name} was removed`);
    });

    return (
        <Sheet title={name} isOpen={isFocused} onClose={onClose}>
            <Row icon="person-outline" title={describeAttendee(attendee, event, true)}>
                <MessageButton userId={user_id} name={name} />
            </Row>
            {isScheduled && attendee.sees_event !== false && (
                <AnswerFor event={event} attendee={attendee} onDone={finish} />
            )}
            {status && <PaymentForm event={event} attendee={attendee} onDone={finish} />}
            {isScheduled && position > 1 && (
                <Row icon="arrow-up" title="Move to the front of the waitlist" onPress={putFirst} />
            )}
            {isScheduled && user_id !== myId && (
                <Row
                    icon="person-remove-outline"
                    tone="danger"
                    title="Remove from the event"
                    onPress={remove}
                />
            )}
        </Sheet>
    );
}

function AnswerFor({ event, attendee: { user_id, display_name: name, status }, onDone }) {
    const [sending, setSending] = useState();

    const [answer] = useAction(async (next) => {
        if (next === answerBehind(status)) return;
        const question = {
            title: `Give up ${name}'s place?`,
            message: "If they come back, they join the end of the waitlist.",
            confirmLabel: "Give it up",
            cancelLabel: "Keep it",
            icon: "hourglass-outline",
            tone: "waiting",
        };
        if (
            (status === "waitlist" || (status === "going" && isPlaceScarce(event))) &&
            !(await confirm(question))
        )
            return;
        setSending(next);
        const row = await editAttendee(event, user_id, { status: next }).finally(() => setSending(undefined));
        onDone(
            `${name}: ${row.position ? `${ordinal(row.position)} on the waitlist` : STATUS_LABELS[row.status]}`,
        );
    });

    const mustWait = isFull(event) && answerBehind(status) !== "going";
    return (
        <Labelled
            label="Answer for them"
            hint={`They will be told.${mustWait ? " It is full, so Going puts them on the waitlist." : ""}`}
        >
            <Segments
                label="Answer for them"
                options={ANSWER_OPTIONS}
                value={sending ?? answerBehind(status)}
                onChange={answer}
            />
        </Labelled>
    );
}

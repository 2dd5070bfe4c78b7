import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { describeAmount } from "../../../contract/money";
import { attendeesReply } from "../../../contract/rsvps";
import { counted } from "../../../contract/words";
import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { cancelEvent, deleteEvent } from "../../hooks/events";
import { api } from "../../utils/api";
import { toast } from "../../utils/toast";
import { Card } from "../Card";
import { readyText } from "../notices/readyText";
import { ViewersRow } from "../people/ViewersRow";
import { Row } from "../Row";
import { UpdateSheet } from "../updates/UpdateSheet";
import { ChangeSheet } from "./ChangeSheet";

export function OrganizerTools({ event }) {
    const navigation = useNavigation();
    const isScheduled = event.status === "scheduled";
    return (
        <Card className="py-2">
            {isScheduled && <UpdateRow event={event} />}
            <ViewersRow event={event} />
            <Row
                icon="copy-outline"
                title="Duplicate"
                onPress={() => navigation.navigate("EventForm", { copyOf: event.id })}
            />
            {isScheduled && <CancelRow event={event} />}
            {event.can_delete && <DeleteRow event={event} />}
        </Card>
    );
}

function UpdateRow({ event }) {
    const [isOpen, setOpen] = useState(false);
    return (
        <>
            <Row icon="megaphone-outline" title="Send an update" onPress={() => setOpen(true)} />
            <UpdateSheet
                scope={{ type: "event", id: event.id }}
                title={event.title}
                isOpen={isOpen}
                onClose={() => setOpen(false)}
            />
        </>
    );
}

const CANCELLING = {
    one: "The other dates go ahead.",
    following: "The series ends here.",
    always: "A cancellation cannot be undone.",
};

function CancelRow({ event }) {
    const [isOpen, setOpen] = useState(false);
    const [cancel, isBusy] = useAction(async (choice) => {
        await cancelEvent(event.id, choice);
        toast.success(choice.following ? "Dates cancelled" : "Event cancelled");
    });
    return (
        <>
            <Row
                icon="close-circle-outline"
                tone="danger"
                title="Cancel event"
                onPress={() => setOpen(true)}
            />
            <ChangeSheet
                title={`Cancel ${event.title}?`}
                event={event}
                occasion="cancellation"
                outcomes={CANCELLING}
                text={readyText(event, "Cancelled:")}
                button={{ label: "Yes, cancel it", kind: "danger", isBusy }}
                isOpen={isOpen}
                onClose={() => setOpen(false)}
                onConfirm={cancel}
            />
        </>
    );
}

/** Read afresh, since what it names cannot be had back. */
async function describeLoss(event) {
    const totals = await api.get(`/events/${event.id}/attendees?limit=1`, attendeesReply);
    const records = [
        totals.paid_total_cents > 0 &&
            `${describeAmount(totals.paid_total_cents, event.currency)} in payments`,
        totals.checked_in_total > 0 && counted(totals.checked_in_total, "check-in"),
    ].filter(Boolean);
    return [
        event.status === "scheduled" && "It will be cancelled first, and its people told.",
        "Its answers, discussion, polls and tasks will be gone for everyone.",
        records.length > 0 && `So will the record of ${records.join(" and ")}.`,
        event.series && "The other dates stay.",
    ]
        .filter(Boolean)
        .join(" ");
}

function DeleteRow({ event }) {
    const navigation = useNavigation();
    const [remove] = useAction(async () => {
        const isSure = await confirm({
            title: `Delete ${event.title}?`,
            message: await describeLoss(event),
            confirmLabel: "Delete it",
            cancelLabel: "Keep it",
            icon: "trash-outline",
            tone: "danger",
        });
        if (!isSure) return;
        await deleteEvent(event.id);
        toast.success("Event deleted");
        navigation.popTo("Main");
    });
    return <Row icon="trash-outline" tone="danger" title="Delete event" onPress={remove} />;
}

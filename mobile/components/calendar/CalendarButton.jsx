import { Linking } from "react-native";
import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { addToCalendar } from "../../utils/calendar";
import { toast } from "../../utils/toast";
import { Button } from "../Button";

const DENIED = {
    title: "Calendar access is off",
    message:
        "Turnout needs it to add this event, and to find that entry again when the event changes. You can allow it in Settings.",
    confirmLabel: "Open Settings",
    cancelLabel: "Not now",
    icon: "calendar-outline",
};

const TELL_OF = {
    added: () => toast.success("Added to your calendar."),
    updated: () => toast.success("Your calendar's entry is up to date."),
    absent: () => toast.success("Turnout has added no entry for this event to your calendar."),
    downloaded: ({ status }) =>
        toast.success(
            `Open the downloaded file to ${status === "cancelled" ? "cancel it in" : "add it to"} your calendar.`,
        ),
    no_calendar: () => toast.failure("This phone has no calendar to add to. Set one up in its calendar app."),
    denied: async () => (await confirm(DENIED)) && Linking.openSettings(),
};

export function CalendarButton({ event, className }) {
    const [add, isBusy] = useAction(async () => TELL_OF[await addToCalendar(event)](event));
    return (
        <Button
            label={event.status === "cancelled" ? "Update calendar" : "Add to calendar"}
            icon="calendar-outline"
            kind="outline"
            size="small"
            className={className}
            isBusy={isBusy}
            onPress={add}
        />
    );
}

import { View } from "react-native";
import { zoneNote } from "../../../contract/notices";
import { EXPECTED } from "../../../contract/rsvps";
import { inZone } from "../../../contract/time";
import { usePreferences, useRemindersOf } from "../../hooks/notices";
import { useNotificationPermission } from "../../hooks/notificationPermission";
import { daysFromToday, describeDay, isAheadOrBehind } from "../../utils/dates";
import { Row } from "../Row";
import { PermissionHint } from "./PermissionHint";

/** Says when I will be reminded, in the event's zone like its other times. */
export function ReminderLine({ event }) {
    const isExpected = event.status === "scheduled" && EXPECTED.includes(event.my_rsvp?.status);
    return isExpected ? <MyReminders event={event} /> : null;
}

function MyReminders({ event }) {
    const plan = useRemindersOf(event.id);
    const permissionState = useNotificationPermission();
    if (!plan) return null;
    if (plan.length === 0) return <WhyNone />;

    const zone = isAheadOrBehind(plan[0].at, event.tz) ? zoneNote(event.tz) : "";
    const times = plan.map(({ at }) => describeTime(at, event.tz)).join(" and ") + zone;
    return (
        <View className="gap-2">
            <Row
                icon="alarm-outline"
                title={`${plan.length > 1 ? "Reminders" : "Reminder"} ${times}`}
                note={permissionState === "denied" && "Notifications are off on this device"}
            />
            {permissionState === "askable" && <PermissionHint />}
        </View>
    );
}

function WhyNone() {
    const isSwitchedOff = usePreferences().data?.reminder_1h === false;
    return (
        isSwitchedOff && (
            <Row icon="alarm-outline" title="No reminder to come" note="Switch reminders on in Profile" />
        )
    );
}

/** "today at 18:00", "Thu 4 Mar at 19:00". In another zone than the reader's, "today" could be either's. */
function describeTime(time, zone) {
    const moment = inZone(time, zone);
    const isNear = !isAheadOrBehind(time, zone) && daysFromToday(time) <= 1;
    return `${isNear ? describeDay(time) : moment.toFormat("ccc d LLL")} at ${moment.toFormat("HH:mm")}`;
}

import * as Notifications from "expo-notifications";
import { Platform } from "react-native";

/* The phone's own notifications. `notice` is one from the server, or a reminder from the plan. */

const { HIGH, DEFAULT } = Notifications.AndroidImportance;

const CHANNELS = {
    reminders: { name: "Reminders", importance: HIGH },
    updates: { name: "Changes, places and invites", importance: HIGH },
    messages: { name: "Messages", importance: HIGH },
    organizing: { name: "Answers and tasks", importance: DEFAULT },
};

/** Every other type goes to "updates", also one that a newer server has added. */
const CHANNEL_OF = {
    reminder_24h: "reminders",
    reminder_1h: "reminders",
    message: "messages",
    rsvp: "organizing",
    task: "organizing",
};

// An open app shows its toast instead. On Android even `shouldShowList` alone would raise a second banner.
Notifications.setNotificationHandler({
    handleNotification: async () => ({
        shouldShowBanner: false,
        shouldShowList: false,
        shouldPlaySound: false,
        shouldSetBadge: false,
    }),
});

const REMINDER = "reminder";
const DROP_OUT = {
    identifier: "dropOut",
    buttonTitle: "Can’t make it",
    options: { opensAppToForeground: true },
};

/** Tells the system of Android's channels and of a reminder's button. Expo Go refuses channels, and works without. */
export function declareKinds() {
    const channels = Platform.OS === "android" ? Object.entries(CHANNELS) : [];
    return Promise.allSettled([
        ...channels.map(([id, channel]) => Notifications.setNotificationChannelAsync(id, channel)),
        Notifications.setNotificationCategoryAsync(REMINDER, [DROP_OUT]),
    ]);
}

/** A second one with the same `key` takes the place of the first. */
const handOver = (key, notice, trigger) =>
    Notifications.scheduleNotificationAsync({
        identifier: key,
        // As a string, so that it comes back the same from both systems.
        content: {
            title: notice.title,
            body: notice.body,
            sound: true,
            data: { notice: JSON.stringify(notice) },
            ...(CHANNEL_OF[notice.type] === "reminders" && { categoryIdentifier: REMINDER }),
        },
        trigger: { ...trigger, channelId: CHANNEL_OF[notice.type] ?? "updates" },
    });

export const showNow = (key, notice) => handOver(key, notice);

export const showAt = (key, notice, date) =>
    handOver(key, notice, { type: Notifications.SchedulableTriggerInputTypes.DATE, date });

export const unschedule = (key) => Notifications.cancelScheduledNotificationAsync(key);

export const scheduledKeys = async () =>
    new Set((await Notifications.getAllScheduledNotificationsAsync()).map(({ identifier }) => identifier));

export async function removeAll() {
    await Notifications.cancelAllScheduledNotificationsAsync();
    await Notifications.dismissAllNotificationsAsync();
}

const noticeIn = ({ request }) => JSON.parse(request.content.data.notice);

/** A scheduled reminder came due while the app was in front. */
export const onArrival = (listener) =>
    Notifications.addNotificationReceivedListener((notification) => listener(noticeIn(notification)));

/** Calls `listener(notice, { isDroppingOut })`, also for the tap that started the app. Returns how to stop. */
export function onTap(listener) {
    function open(response) {
        Notifications.clearLastNotificationResponse();
        const isDroppingOut = response.actionIdentifier === DROP_OUT.identifier;
        // Android leaves a notification in the tray after a tap on its button.
        if (isDroppingOut) Notifications.dismissNotificationAsync(response.notification.request.identifier);
        listener(noticeIn(response.notification), { isDroppingOut });
    }
    const launchedBy = Notifications.getLastNotificationResponse();
    if (launchedBy) open(launchedBy);
    const subscription = Notifications.addNotificationResponseReceivedListener(open);
    return () => subscription.remove();
}

import { parseTrigger } from "expo-notifications/build/scheduleNotificationAsync";
import { AppState, Platform } from "react-native";

/*
 * The phone's notification centre, for every test. It follows the package's native code, and triggers go
 * through the package's own parser. Tests look at it and play the user through `notificationCentre`.
 */

export { AndroidImportance } from "expo-notifications/build/NotificationChannelManager.types";
export { SchedulableTriggerInputTypes } from "expo-notifications/build/Notifications.types";

const arrivalListeners = new Set();
const tapListeners = new Set();
const channels = new Map();
const categories = new Map();
let handler;
let lastResponse = null;

export const notificationCentre = {
    permission: { granted: true, canAskAgain: true },
    /** What the user says to the system's question. */
    willAllow: true,
    /** As in Android's Expo Go. */
    refusesChannels: false,
    scheduled: new Map(),
    /** Every banner that has been shown, and those still in the tray. */
    banners: [],
    tray: [],

    /** Shows whatever is scheduled for now or earlier. */
    async ringDue() {
        for (const request of this.scheduled.values()) {
            if (request.trigger.timestamp > Date.now()) continue;
            this.scheduled.delete(request.identifier);
            await present(request);
        }
    },

    /** Taps a banner, or its button with this title. */
    tap(request, button) {
        const actions = categories.get(request.content.categoryIdentifier);
        const action = button && actions.find(({ buttonTitle }) => buttonTitle === button).identifier;
        lastResponse = { notification: { request }, actionIdentifier: action ?? "default" };
        for (const listener of tapListeners) listener(lastResponse);
    },
};

async function present(request) {
    if (AppState.currentState === "active") {
        for (const listener of arrivalListeners) listener({ request });
        const { shouldShowBanner, shouldShowList } = await handler.handleNotification({ request });
        if (!shouldShowBanner && !(shouldShowList && Platform.OS === "android")) return;
    }
    if (Platform.OS === "android" && !channels.has(request.trigger.channelId))
        throw new Error("No such channel");
    notificationCentre.banners.push(request);
    notificationCentre.tray.push(request);
}

export async function scheduleNotificationAsync({ identifier, content, trigger }) {
    const request = { identifier, content, trigger: parseTrigger(trigger) };
    if (request.trigger?.type !== "date") return present(request);
    if (request.trigger.timestamp <= Date.now()) throw new Error("The time has passed");
    notificationCentre.scheduled.set(identifier, request);
}

export async function requestPermissionsAsync() {
    notificationCentre.permission = { granted: notificationCentre.willAllow, canAskAgain: false };
    return notificationCentre.permission;
}

export async function setNotificationChannelAsync(id, channel) {
    if (notificationCentre.refusesChannels) throw new Error("Channels are not available");
    channels.set(id, channel);
}

export async function dismissNotificationAsync(id) {
    notificationCentre.tray = notificationCentre.tray.filter(({ identifier }) => identifier !== id);
}

const listenIn = (listeners) => (listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
};

export const addNotificationReceivedListener = listenIn(arrivalListeners);
export const addNotificationResponseReceivedListener = listenIn(tapListeners);
export const setNotificationHandler = (given) => void (handler = given);
export const setNotificationCategoryAsync = async (id, actions) => categories.set(id, actions);
export const getPermissionsAsync = async () => notificationCentre.permission;
export const getAllScheduledNotificationsAsync = async () => [...notificationCentre.scheduled.values()];
export const cancelScheduledNotificationAsync = async (id) => notificationCentre.scheduled.delete(id);
export const cancelAllScheduledNotificationsAsync = async () => notificationCentre.scheduled.clear();
export const dismissAllNotificationsAsync = async () => void (notificationCentre.tray = []);
export const getLastNotificationResponse = () => lastResponse;
export const clearLastNotificationResponse = () => void (lastResponse = null);

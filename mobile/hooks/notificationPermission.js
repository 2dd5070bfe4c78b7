import AsyncStorage from "@react-native-async-storage/async-storage";
import { useEffect } from "react";
import { AppState } from "react-native";
import { create } from "zustand";
import { confirm } from "../context/dialog";
import { refresh } from "../utils/cache";
import { permission } from "../utils/notifications/permission";

const HAS_ASKED = "turnout.askedToNotify";

const usePermission = create(() => ({}));

const readPermission = async () => usePermission.setState({ state: await permission.read() });

/** "granted", "askable" or "denied". It is read again on a return from the system's settings. */
export function useNotificationPermission() {
    useEffect(() => {
        readPermission();
        const returning = AppState.addEventListener("change", readPermission);
        return () => returning.remove();
    }, []);
    return usePermission(({ state }) => state);
}

export async function requestPermission() {
    await permission.request();
    await readPermission();
    await refresh("/reminders");
}

/** Gives the reason before the system's own question, which iOS puts only once. After a no, buttons remain. */
export async function offerNotificationsOnce() {
    if (!permission.asksUnprompted || (await permission.read()) !== "askable") return;
    if (await AsyncStorage.getItem(HAS_ASKED)) return;
    await AsyncStorage.setItem(HAS_ASKED, "yes");
    const isWanted = await confirm({
        icon: "alarm-outline",
        title: "Want a reminder?",
        message: permission.reason,
        confirmLabel: "Continue",
        cancelLabel: "Not now",
    });
    if (isWanted) await requestPermission();
}

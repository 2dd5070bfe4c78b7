import { useEffect, useRef } from "react";
import { AppState, Platform } from "react-native";
import { useSession } from "../../context/session";
import { openNotice, useReminderPlan } from "../../hooks/notices";
import { offerNotificationsOnce, useNotificationPermission } from "../../hooks/notificationPermission";
import { isWatchingThread } from "../../hooks/reading";
import { useSocketEvent } from "../../hooks/socket";
import { api } from "../../utils/api";
import { refresh } from "../../utils/cache";
import { navigator } from "../../utils/navigation";
import { pushGateway } from "../../utils/notifications/pushGateway";
import { catchUpOnNotices, followPlan, syncWhileClosed } from "../../utils/notifications/sync";
import { toast } from "../../utils/toast";
import { wordsOf } from "./wording";

/** Nobody is waiting on these, and the next connection or sync does them again. */
const quietly = (work) => work.catch(() => {});

/** Turns the server's notices and plan into toasts and notifications, for as long as someone is signed in. */
export function NoticeService() {
    const userId = useSession((session) => session.userId);
    const plan = useReminderPlan().data?.items;
    // Nothing is scheduled without it, so the plan is followed again when it is given.
    const permission = useNotificationPermission();
    const plannedEvents = useRef(null);
    const isRegistered = useRef(false);

    useEffect(() => {
        if (!plan) return;
        quietly(followPlan(userId, plan));
        // An event that is new to the plan has just been answered. The first plan is only the launch.
        const before = plannedEvents.current;
        plannedEvents.current = new Set(plan.map(({ target_id }) => target_id));
        if (before && plan.some(({ target_id }) => !before.has(target_id))) offerNotificationsOnce();
    }, [userId, plan, permission]);

    useEffect(() => pushGateway.onReceive(showToast), []);
    useEffect(() => pushGateway.onOpen(openOnceReady), []);
    useEffect(() => {
        isRegistered.current = false;
        registerDeviceOnce(isRegistered);
        quietly(syncWhileClosed());
        quietly(catchUpOnNotices(userId));
    }, [userId]);

    useSocketEvent("connect", () => {
        registerDeviceOnce(isRegistered);
        quietly(catchUpOnNotices(userId));
    });
    useSocketEvent("notice:new", (notice) => quietly(pushGateway.deliver(userId, notice)));

    // One last look on leaving, for an answer given on another device while this one was open.
    useEffect(() => {
        const leaving = AppState.addEventListener(
            "change",
            (state) => state === "background" && refresh("/reminders"),
        );
        return () => leaving.remove();
    }, []);

    return null;
}

/** After a failure, the next connection tries again. */
async function registerDeviceOnce(isRegistered) {
    if (isRegistered.current) return;
    isRegistered.current = true;
    try {
        await api.put("/me/device", { token: await pushGateway.register(), platform: Platform.OS });
    } catch {
        isRegistered.current = false;
    }
}

function showToast(notice) {
    if (notice.type === "message" && isWatchingThread(notice.target_id)) return;
    toast.news(wordsOf(notice), () => openNotice(notice));
}

/** The tap that starts the app is reported before there are screens to go to. */
function openOnceReady(notice, { isDroppingOut } = {}) {
    const open = () =>
        isDroppingOut
            ? navigator.navigate("ConfirmAnswer", { id: notice.target_id, status: "not_going" })
            : openNotice(notice);
    if (navigator.isReady()) return open();
    const stopWaiting = navigator.addListener("ready", () => {
        stopWaiting();
        open();
    });
}

import { AppState } from "react-native";
import { REMINDER_TYPES, reminderKey } from "../../../contract/reminders";
import { useSession } from "../../context/session";
import { deviceToken } from "./deviceToken";
import { withLedger } from "./ledger";
import { createListeners } from "./listeners";
import { permission } from "./permission";
import { matchSchedule, wasShown } from "./schedule";
import { declareKinds, onArrival, onTap, removeAll, scheduledKeys, showNow, unschedule } from "./system";

const receivers = createListeners();
onArrival(receivers.tell);

const isInFront = () => AppState.currentState !== "background";
const isReminder = ({ type }) => REMINDER_TYPES.includes(type);
const keyOf = (notice) => (isReminder(notice) ? reminderKey(notice) : notice.id);
const mayShow = async () => (await permission.read()) === "granted";

/** What was fetched for one account is dropped if its turn comes after that account has signed out. */
const forUser = (userId, task) =>
    withLedger(async (ledger) => userId === useSession.getState().userId && task(ledger));

/** Push with no vendor behind it: the app itself turns notices into notifications. */
export const pushGateway = {
    async register() {
        await declareKinds();
        return deviceToken();
    },

    /** A notice or a reminder has arrived while the app is in front, where the system shows nothing. */
    onReceive: receivers.add,

    /** A notification was tapped. */
    onOpen: onTap,

    /** Shows a notice that has just come from the server, unless this phone has shown it already. */
    deliver: (userId, notice) =>
        forUser(userId, async (ledger) => {
            if (notice.silent) return;
            const key = keyOf(notice);
            const waiting = await scheduledKeys();
            // Catching up in front records other notices without showing them, so their toast is still owed.
            if (wasShown(key, ledger, waiting) && (isReminder(notice) || !isInFront())) return;
            if (waiting.has(key)) await unschedule(key);
            if (isInFront()) receivers.tell(notice);
            else if (await mayShow()) await showNow(key, notice);
            ledger.set(key, Date.now());
        }),

    /** Keeps the phone's scheduled reminders equal to the server's plan, passing over kinds that are newer than the app. */
    follow: (userId, plan) =>
        forUser(userId, async (ledger) =>
            matchSchedule((await mayShow()) ? plan.filter(isReminder) : [], ledger),
        ),

    /**
     * Takes the latest notices, and shows those that came while the app was away. In front, the bell has
     * them. A reminder may be for an event long begun, so it counts only if its alarm here is running late.
     */
    catchUp: (userId, notices) =>
        forUser(userId, async (ledger) => {
            const shows = !isInFront() && (await mayShow());
            const waiting = await scheduledKeys();
            for (const notice of [...notices].reverse()) {
                const key = keyOf(notice);
                const isNews = isReminder(notice) ? shows && waiting.has(key) : !ledger.has(key);
                if (!isNews) continue;
                if (waiting.has(key)) await unschedule(key);
                if (shows && !notice.read && !notice.silent) await showNow(key, notice);
                ledger.set(key, Date.now());
            }
        }),

    clear: () =>
        withLedger(async (ledger) => {
            ledger.clear();
            await removeAll();
        }),
};

import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen, waitFor } from "@testing-library/react-native";
import { notificationCentre } from "expo-notifications";
import { AppState } from "react-native";
import { HOUR, shifted } from "../../contract/time";
import { answer, createEvent } from "../../server/testing/scenes";
import { endSession } from "../context/session";
import { withLedger } from "../utils/notifications/ledger";
import { openApp, person } from "./app";
import { fakeSocket } from "./fakeSocket";

/** Call at the top of a file: each test then starts on a new phone that allows notifications. */
export function startEachOnANewPhone() {
    beforeEach(async () => {
        endSession();
        await settled();
        await AsyncStorage.clear();
        AppState.currentState = "active";
        const permission = { granted: true, canAskAgain: true };
        Object.assign(notificationCentre, {
            permission,
            willAllow: true,
            refusesChannels: false,
            banners: [],
        });
    });
    afterEach(() => Date.now.mockRestore?.());
}

/** Waits until the gateway has dealt with all that it was given. */
export const settled = () => act(() => withLedger(() => {}));

export const serverSays = (name, payload) => act(async () => fakeSocket().receive(name, payload));

/** Ends the app's screens and socket. Only its background task is left. */
export function closeApp() {
    screen.unmount();
    AppState.currentState = "background";
}

const scheduled = () =>
    [...notificationCentre.scheduled.values()]
        .map(({ trigger }) => new Date(trigger.timestamp).toISOString())
        .sort();

/** Waits for the phone to have exactly these reminders scheduled, given in hours before the start. */
export const expectScheduled = ({ starts_at }, hoursBefore) =>
    waitFor(() => expect(scheduled()).toEqual(hoursBefore.map((hours) => shifted(starts_at, -hours * HOUR))));

export const bannerTexts = () => notificationCentre.banners.map(({ content }) => content.body);

/** The app is open for someone who is Going, with both reminders scheduled. */
export async function goingScene(path) {
    const [host, me] = [await person("Host"), await person()];
    const event = await createEvent(host, { visibility: "open", location: "Mill Lane" });
    await answer(me, event);
    await openApp(me, path);
    await expectScheduled(event, [24, 1]);
    return { host, me, event };
}

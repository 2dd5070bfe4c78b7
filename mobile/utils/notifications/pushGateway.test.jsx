import { act, screen, waitFor } from "@testing-library/react-native";
import { runBackgroundTasks } from "expo-background-task";
import { notificationCentre } from "expo-notifications";
import { AppState } from "react-native";
import { openApp, press } from "../../testing/app";
import {
    bannerTexts,
    closeApp,
    expectScheduled,
    goingScene,
    serverSays,
    settled,
    startEachOnANewPhone,
} from "../../testing/notifications";
import { pushGateway } from "./pushGateway";

startEachOnANewPhone();

/** The first reminder of the plan, and the two ways in which it can come. */
async function reminderScene() {
    const scene = await goingScene();
    const [{ at, ...planned }] = (await scene.me.get("/reminders")).items;
    const notice = { ...planned, id: "a-notice", read: false, silent: false, created_at: at };
    const setClock = (late) => jest.spyOn(Date, "now").mockReturnValue(Date.parse(at) + late);
    return {
        ...scene,
        notice,
        setClock,
        phone: () => act(() => notificationCentre.ringDue()),
        server: () => act(() => pushGateway.deliver(scene.me.id, notice)),
    };
}

describe.each(["active", "background"])("with the app %s, one reminder gives one banner", (state) => {
    test.each([
        ["the phone is first", 0, ["phone", "server"]],
        ["the phone's alarm is late", 60_000, ["server", "phone"]],
        ["the phone's clock is behind", -60_000, ["server", "phone"]],
    ])("when %s", async (_, late, order) => {
        const scene = await reminderScene();
        const toasts = [];
        const stopListening = pushGateway.onReceive(({ body }) => toasts.push(body));
        AppState.currentState = state;

        for (const [index, path] of order.entries()) {
            scene.setClock(late + index * 120_000);
            await scene[path]();
        }
        stopListening();
        const once = [scene.notice.body];
        expect([toasts, bannerTexts()]).toEqual(state === "active" ? [once, []] : [[], once]);
        await expectScheduled(scene.event, [1]);
    });
});

test("a reminder that the phone has shown is not scheduled again before the job's next run", async () => {
    const { me, notice, setClock, phone } = await reminderScene();
    closeApp();
    setClock(0);
    await phone();
    await pushGateway.follow(me.id, [{ ...notice, at: new Date(Date.now() + 180_000).toISOString() }]);
    expect([bannerTexts(), notificationCentre.scheduled.size]).toEqual([[notice.body], 0]);
});

test("catching up shows a reminder whose alarm is late, and not one that has rung", async () => {
    const { me, event, notice, setClock, phone } = await reminderScene();
    closeApp();
    setClock(60_000);
    await pushGateway.catchUp(me.id, [notice]);
    await phone();
    await pushGateway.catchUp(me.id, [notice]);
    expect(bannerTexts()).toEqual([notice.body]);
    await expectScheduled(event, [1]);
});

test("a notice is shown once between the socket and the background task, and a silenced one never", async () => {
    const { host, me, event } = await goingScene();
    AppState.currentState = "background";
    for (const [location, change] of [
        ["North park", true],
        ["South park", false],
    ]) {
        await me.patch("/me/notify-prefs", { change });
        await host.patch(`/events/${event.id}`, { location });
        await serverSays("notice:new", (await me.get("/notices")).items[0]);
        await runBackgroundTasks();
    }
    await settled();
    expect(bannerTexts()).toEqual([expect.stringContaining("North park")]);
});

test.each(["running", "closed"])("a tap on a reminder opens its event when the app is %s", async (state) => {
    const { me } = await goingScene();
    const [reminder] = notificationCentre.scheduled.values();
    if (state === "closed") screen.unmount();
    await act(async () => notificationCentre.tap(reminder));
    if (state === "closed") await openApp(me);
    expect(await screen.findByText("You are going")).toBeOnTheScreen();
});

test("a phone that refuses channels, as Android's Expo Go does, still registers", async () => {
    notificationCentre.refusesChannels = true;
    expect(await pushGateway.register()).toMatch(/^local-/);
});

test("what a newer server adds to its notices and its plan does not stop the reminders", async () => {
    const realFetch = fetch;
    const newer = jest.spyOn(globalThis, "fetch").mockImplementation(async (url, request) => {
        const response = await realFetch(url, request);
        if (!/\/(notices|reminders)(\?|$)/.test(url)) return response;
        const page = await response.json();
        const added = page.items.map((item) => ({ ...item, type: "raffle", target_type: "draw", prize: 1 }));
        return Object.assign(response, { json: async () => ({ ...page, items: [...added, ...page.items] }) });
    });
    const { event } = await goingScene();
    closeApp();
    notificationCentre.scheduled.clear();
    await runBackgroundTasks();
    await expectScheduled(event, [24, 1]);
    newer.mockRestore();
});

test("a reminder's Can’t make it starts the app at the confirmation, and only that gives the place up", async () => {
    const { me, event, setClock, phone } = await reminderScene();
    const myAnswer = async () => (await me.get(`/events/${event.id}`)).my_rsvp.status;
    closeApp();
    setClock(0);
    await phone();
    Date.now.mockRestore();

    notificationCentre.tap(notificationCentre.banners[0], "Can’t make it");
    await openApp(me);
    await screen.findByRole("button", { name: "Give up my place" });
    expect([await myAnswer(), notificationCentre.tray]).toEqual(["going", []]);
    await press("Give up my place");
    await waitFor(async () => expect(await myAnswer()).toBe("not_going"));
});

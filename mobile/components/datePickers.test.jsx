import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { Modal, Platform } from "react-native";
import { createEvent } from "../../server/testing/scenes";
import { pickOnAndroid } from "../testing/androidPickers";
import { openApp, person, press } from "../testing/app";

/** Opens a field and picks this clock reading, in Android's two dialogs or on iOS's calendar. */
async function pick(field, wallClock) {
    const timestamp = Date.parse(`${wallClock}Z`);
    pickOnAndroid(timestamp);
    await press(field);
    if (Platform.OS === "android") return;
    fireEvent(await screen.findByTestId("date-time-picker"), "change", { nativeEvent: { timestamp } });
    await screen.findAllByText(new RegExp(wallClock.slice(-5)), { includeHiddenElements: true });
    await press("Done");
}

test("the phone's pickers give a time in the event's zone, whatever the phone's", async () => {
    const host = await person();
    const event = await createEvent(host, { tz: "Asia/Kolkata", starts_at: "2100-06-04T13:30:00Z" });
    await openApp(host, `/event-form/${event.id}`);

    await pick(/^Starts: .*19:00/, "2100-06-11T00:15");
    await screen.findByRole("button", { name: /^Starts: .*11 Jun.*00:15/ });
    await press("Save changes");

    await waitFor(async () =>
        expect(await host.get(`/events/${event.id}`)).toMatchObject({
            starts_at: "2100-06-10T18:45:00.000Z",
        }),
    );
});

test("a sheet turns with the phone", async () => {
    await openApp(await person());
    await press("Create");
    await screen.findByText("New group");
    expect(screen.UNSAFE_getByType(Modal).props.supportedOrientations).toContain("landscape");
});

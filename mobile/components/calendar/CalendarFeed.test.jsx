import { screen, waitFor } from "@testing-library/react-native";
import * as Clipboard from "expo-clipboard";
import { Linking } from "react-native";
import { openApp, person, press } from "../../testing/app";

jest.mock("expo-clipboard", () => ({ setStringAsync: jest.fn(async () => true) }));

test("Profile's feed is subscribed to, copied and turned off", async () => {
    const me = await person();
    await openApp(me, "/profile");
    await press("Calendar feed: Off");
    expect(await screen.findByText(/refresh slowly/)).toBeOnTheScreen();
    await press("Turn on my feed");

    jest.spyOn(Linking, "openURL").mockRejectedValue(new Error("No activity handles this"));
    await press("Subscribe");
    await screen.findByText(/No app here can subscribe/);
    const { url } = await me.get("/me/calendar-feed");
    expect(Linking.openURL).toHaveBeenCalledWith(url.replace("http:", "webcal:"));
    await press("Copy");
    await waitFor(() => expect(Clipboard.setStringAsync).toHaveBeenCalledWith(url));

    await press("Turn off this address");
    await press("Turn it off");
    await screen.findByRole("button", { name: "Turn on my feed" });
    expect((await fetch(url)).status).toBe(404);
});

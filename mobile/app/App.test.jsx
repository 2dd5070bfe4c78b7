import { screen } from "@testing-library/react-native";
import * as SecureStore from "expo-secure-store";
import { createEvent } from "../../server/testing/scenes";
import { openApp, person, press, type } from "../testing/app";

test("an answer on an open event's link is kept through sign-up, with the token in the secure store", async () => {
    const [host, guest] = [await person(), await person()];
    const event = await createEvent(host, { visibility: "open", capacity: 1 });
    await openApp(null, `/events/${event.id}`);

    await press("Going");
    await type("Your name", "Cai");
    await type("Email", `new.${guest.email}`);
    await type("Password", guest.password);
    await press("Send my answer");

    expect(await screen.findByText("You are going")).toBeOnTheScreen();
    expect(JSON.parse(SecureStore.getItem("turnout.session")).state.token).toHaveLength(43);
});

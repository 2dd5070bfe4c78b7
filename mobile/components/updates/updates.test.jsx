import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import * as Clipboard from "expo-clipboard";
import { answer, createEvent, noticesOf } from "../../../server/testing/scenes";
import { openApp, person, press, type } from "../../testing/app";

jest.mock("expo-clipboard", () => ({ setStringAsync: jest.fn(async () => true) }));

test("where no mail is sent, an update says so and offers its text for another messenger", async () => {
    const [host, guest] = [await person("Hana"), await person("Gus")];
    const event = await createEvent(host, { visibility: "open" });
    await answer(guest, event);
    await openApp(host, `/events/${event.id}`);
    await press("Send an update");
    await press("Send update");
    expect(await screen.findByText("Enter your update.")).toBeOnTheScreen();

    await type("Update", "Bring boots");
    await press(/^This server sends no mail/);
    await press("Copy text");
    await waitFor(() =>
        expect(Clipboard.setStringAsync).toHaveBeenCalledWith(expect.stringContaining("Bring boots")),
    );
    fireEvent.press(screen.getAllByRole("button", { name: "Close" }).at(-1));
    await press("Send update");

    expect(await screen.findByText(/1 person was told\. 1 gets no mail\./)).toBeOnTheScreen();
    expect(await noticesOf(guest, "update")).toHaveLength(1);
});

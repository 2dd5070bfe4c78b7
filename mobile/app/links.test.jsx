import { act, screen } from "@testing-library/react-native";
import { Linking } from "react-native";
import { createEvent, createGroup } from "../../server/testing/scenes";
import { beginSession } from "../context/session";
import { openApp, person, press } from "../testing/app";

describe.each([
    ["turnout://", ""],
    ["the server's address", process.env.TEST_SERVER_URL],
])("from a cold start, a link under %s", (_, origin) => {
    test("opens its event, with Home underneath", async () => {
        const host = await person();
        const event = await createEvent(host, { title: "Quiz night" });
        await openApp(host, `${origin}/events/${event.id}`);
        expect(await screen.findByRole("heading", { name: "Quiz night" })).toBeOnTheScreen();

        await press("Back");
        expect(await screen.findByRole("tab", { name: "Home", selected: true })).toBeOnTheScreen();
    });

    test("shows its invite to someone signed out", async () => {
        const owner = await person();
        const group = await createGroup(owner, [], { name: "Riverside choir" });
        const { code } = await owner.post("/invites", {
            target_type: "group",
            target_id: group.id,
            link: true,
        });
        await openApp(null, `${origin}/invite/${code}`);
        expect(await screen.findByText("Riverside choir")).toBeOnTheScreen();
    });
});

test("a private group's link shows nothing until its member has signed in, and then opens it", async () => {
    const owner = await person();
    const group = await createGroup(owner, [], { name: "Riverside choir" });
    await openApp(null, `/groups/${group.id}`);
    await screen.findByLabelText("Email");
    expect(screen.queryByText("Riverside choir")).toBeNull();

    act(() => beginSession(owner));
    expect(await screen.findByRole("heading", { name: "Riverside choir" })).toBeOnTheScreen();
});

test("a link that this app does not know opens Home, and one tapped while it runs opens its event", async () => {
    const host = await person();
    const event = await createEvent(host, { title: "Quiz night" });
    await openApp(host, "/something/newer");
    await screen.findByRole("tab", { name: "Home", selected: true });

    const [, hear] = Linking.addEventListener.mock.lastCall;
    act(() => hear({ url: `turnout://events/${event.id}` }));
    expect(await screen.findByRole("heading", { name: "Quiz night" })).toBeOnTheScreen();
});

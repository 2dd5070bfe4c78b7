import NetInfo from "@react-native-community/netinfo";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { Linking } from "react-native";
import { createGroup } from "../../../server/testing/scenes";
import { queueMessage, useReadMarks } from "../../context/outbox";
import { endSession } from "../../context/session";
import { openApp, person, press, type } from "../../testing/app";
import { fakeSocket } from "../../testing/fakeSocket";
import { refresh } from "../../utils/cache";

afterEach(endSession);

async function openChat() {
    const me = await person();
    const group = await createGroup(me);
    await openApp(me, `/threads/${group.id}`);
    await screen.findByText("No messages yet");
    const stored = (seq, details) => ({
        id: `message ${seq}`,
        thread_id: group.id,
        seq,
        client_id: `client ${seq}`,
        sender_id: me.id,
        sender_name: me.name,
        deleted: false,
        created_at: new Date().toISOString(),
        ...details,
    });
    const socket = fakeSocket().connect();
    // Connecting reads the thread again, and the server's reply would wipe out what the fake socket says.
    await refresh();
    return { socket, stored };
}

async function send(body) {
    await type("Message", body);
    await press("Send");
}

const sends = (socket) => socket.sent.filter(({ name }) => name === "message:send");

async function nthSend(socket, count) {
    await waitFor(() => expect(sends(socket)).toHaveLength(count));
    return sends(socket).at(-1);
}

/** Nothing is laid out here, so the test says how many rows the list shows. */
function bringIntoView(count) {
    const { data, onLoad, onViewableItemsChanged } = screen.getByLabelText("Messages").props;
    onLoad();
    onViewableItemsChanged({ viewableItems: data.slice(0, count).map(({ key }) => ({ key })) });
}

const setNetwork = (isConnected) => NetInfo.addEventListener.mock.calls.at(-1)[0]({ isConnected });

test("messages written with no network wait, then go out one at a time and in order", async () => {
    const { socket, stored } = await openChat();
    setNetwork(true);
    setNetwork(false);
    await screen.findByText("Offline. Messages go out when you are back.");
    await send("One");
    await send("Two");
    expect(await screen.findAllByText("sending")).toHaveLength(2);
    expect(sends(socket)).toEqual([]);

    setNetwork(true);
    const first = await nthSend(socket, 1);
    first.ack(stored(1, first.payload));
    const second = await nthSend(socket, 2);
    expect([first.payload.body, second.payload.body]).toEqual(["One", "Two"]);
    expect(screen.queryByText(/^Offline/)).toBeNull();
});

test("a message whose ack is lost, or that is told to slow down, is sent again under the same id", async () => {
    const { socket } = await openChat();
    await send("Once");
    (await nthSend(socket, 1)).fail(new Error("operation has timed out"));
    (await nthSend(socket, 2)).ack({ error: { code: "rate_limited", message: "Too fast." } });
    expect((await nthSend(socket, 3)).payload).toEqual(sends(socket)[0].payload);
    expect(screen.getByText("sending")).toBeOnTheScreen();
});

test("a refused message says why, keeps its text and holds up no other", async () => {
    const { socket } = await openChat();
    await send("Refused");
    await send("Next");
    (await nthSend(socket, 1)).ack({ error: { code: "forbidden", message: "Join this group first." } });
    await screen.findByText("Join this group first.");
    expect(screen.getByText("Refused")).toBeOnTheScreen();
    expect((await nthSend(socket, 2)).payload.body).toBe("Next");
});

test("what was seen with no network is marked read once it is back, and no more than that", async () => {
    const { socket, stored } = await openChat();
    for (const seq of [1, 2, 3])
        socket.receive("message:new", stored(seq, { sender_id: "other", body: `News ${seq}` }));
    await screen.findByText("News 3");
    setNetwork(true);
    setNetwork(false);
    await waitFor(() => {
        bringIntoView(2);
        expect(Object.values(useReadMarks.getState())).toHaveLength(1);
    });

    setNetwork(true);
    await waitFor(() => expect(socket.sent).toMatchObject([{ name: "thread:read", payload: { seq: 2 } }]));
});

test("the inbox previews the latest of a thread's unsent messages", async () => {
    const me = await person();
    const group = await createGroup(me);
    await openApp(me, "/inbox");
    for (const body of ["One", "Two"]) queueMessage(group.id, body);
    expect(await screen.findByText("Sending: Two")).toBeOnTheScreen();
});

test("a live message shows once and is marked read, and only its web address is a link", async () => {
    const { socket, stored } = await openChat();
    const message = stored(1, {
        sender_id: "other",
        sender_name: "Ben",
        body: "example.org/map or file:///tmp/map",
    });
    await waitFor(() => {
        socket.receive("message:new", message);
        bringIntoView(1);
        expect(socket.sent.at(-1)).toMatchObject({ name: "thread:read", payload: { seq: 1, live: true } });
    });
    expect(screen.getAllByText("Ben")).toHaveLength(1);

    const openUrl = jest.spyOn(Linking, "openURL").mockResolvedValue(true);
    fireEvent.press(screen.getByRole("link"));
    expect(openUrl).toHaveBeenCalledWith("https://example.org/map");
});

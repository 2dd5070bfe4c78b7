import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { listOf, rowOf } from "../../../server/testing/fullEvent";
import { answer, answerInTurn, createEvent, inHours, placesOf } from "../../../server/testing/scenes";
import { useConnection } from "../../context/connection";
import { openApp, person, press, type } from "../../testing/app";
import { fakeSocket } from "../../testing/fakeSocket";

/** Ann has the one place, and Ben waits. */
async function fullGame(details) {
    const [host, ann, ben] = await Promise.all(["Host", "Ann", "Ben"].map((name) => person(name)));
    const event = await createEvent(host, {
        visibility: "open",
        capacity: 1,
        fee_cents: 500,
        currency: "GBP",
        ...details,
    });
    await answerInTurn([ann, ben], event);
    return { host, ann, ben, event, path: `/events/${event.id}` };
}

const shows = async (words) => expect(await screen.findByText(words)).toBeOnTheScreen();

afterEach(() => jest.restoreAllMocks());

test("giving up a place that others wait for asks first, and keeping it sends nothing", async () => {
    const { ann, ben, event, path } = await fullGame();
    await openApp(ann, path);
    await press("Not going");
    await press("Keep it");
    expect(await placesOf([ann, ben], event)).toEqual(["going", "waitlist 1"]);

    await press("Not going");
    await press("Give it up");
    await shows("You are not going");
    expect(await placesOf([ben], event)).toEqual(["going"]);
});

test("a party that could not return since the limit was lowered is asked before it gives up its places", async () => {
    const { host, ann, path } = await fullGame({ capacity: 10, max_plus_ones: 2 });
    await ann.put(`${path}/rsvp`, { plus_ones: 2 });
    await host.patch(path, { max_plus_ones: 0 });
    await openApp(ann, path);
    await press("Maybe");
    await shows(/now takes fewer plus-ones/);
    await press("Keep it");
    expect((await host.get(path)).counts.going).toBe(4);
});

test("an answer is never queued offline", async () => {
    const { ben, event, path } = await fullGame();
    await openApp(ben, path);
    await shows("You are 1st on the waitlist");
    act(() => useConnection.setState({ isOnline: false }));
    await press("Maybe");
    await shows("Answering needs a connection.");
    act(() => useConnection.setState({ isOnline: true }));
    expect(await placesOf([ben], event)).toEqual(["waitlist 1"]);
});

test("a promotion shows when the socket tells of a change", async () => {
    const { ann, ben, event, path } = await fullGame();
    await openApp(ben, path);
    await shows("You are 1st on the waitlist");
    const { counts } = await answer(ann, event, "not_going");
    const { my_rsvp } = await ben.get(path);
    act(() => fakeSocket().receive("rsvp:changed", { event_id: event.id, counts, my_rsvp }));
    await shows("You are going");
});

test("an event in another zone shows its own time and the viewer's", async () => {
    const { ann, path } = await fullGame({ tz: "Pacific/Marquesas", starts_at: "2100-03-06T04:30:00Z" });
    await openApp(ann, path);
    await shows("Fri 5 March 2100, 19:00–20:00");
    await shows(/^Marquesas time · .* your time/);
});

test("an organizer records an amount, and a mark that the server did not get flips back", async () => {
    const { host, path } = await fullGame();
    await openApp(host, `${path}/attendees`);
    await press(/Ann/);
    await type("Amount paid (GBP)", "4,50");
    await press("Record");
    await shows("Paid £4.50, owes £0.50");

    const checkIn = () => screen.getByRole("checkbox", { name: "Checked in: Ann" });
    const realFetch = fetch;
    jest.spyOn(globalThis, "fetch").mockImplementation((url, request) =>
        request.method === "PATCH"
            ? Promise.reject(new TypeError("Network request failed"))
            : realFetch(url, request),
    );
    fireEvent.press(checkIn());
    expect(checkIn()).toBeChecked();
    await shows(/Cannot reach the server/);
    await waitFor(() => expect(checkIn()).not.toBeChecked());
});

test("a place in an event that is over its capacity is asked about too, though nobody waits", async () => {
    const { host, ann, path } = await fullGame({ capacity: 2 });
    await host.patch(path, { capacity: 1 });
    await openApp(ann, path);
    await press("Maybe");
    await shows(/More are going than there are places/);
    await press("Keep it");
});

test("after the deadline a Maybe is warned that there is no way back, and not of a place", async () => {
    const { host, ann, event, path } = await fullGame();
    await answer(ann, event, "maybe");
    await host.patch(path, { rsvp_closes_at: inHours(-1) });
    await openApp(ann, path);
    await press("Not going");
    await shows("Change to Not going?");
    await press("Keep it");
});

/** Holds back the app's writes, as a slow link would, until the returned function is called. */
function holdWrites() {
    const realFetch = fetch;
    let release;
    const released = new Promise((resolve) => (release = resolve));
    jest.spyOn(globalThis, "fetch").mockImplementation(async (url, request) => {
        if (request.method !== "GET") await released;
        return realFetch(url, request);
    });
    return release;
}

test("on a slow link the last of several answers stands", async () => {
    const { ann, event, path } = await fullGame({ capacity: 5 });
    await openApp(ann, path);
    await shows("You are going");
    const release = holdWrites();
    await press("Maybe");
    await press("Not going");
    release();
    await shows("You are not going");
    expect(await placesOf([ann], event)).toEqual(["not_going"]);
});

test("on a slow link a second tap takes Paid and Here back", async () => {
    const { host, event, path } = await fullGame();
    await openApp(host, `${path}/attendees`);
    await shows("Ann");
    const release = holdWrites();
    for (const name of ["Paid: Ann", "Checked in: Ann", "Paid: Ann", "Checked in: Ann"])
        fireEvent.press(screen.getByRole("checkbox", { name }));
    release();

    const isWrite = (_, index) => fetch.mock.calls[index][1].method === "PATCH";
    await waitFor(() => expect(fetch.mock.results.filter(isWrite)).toHaveLength(4));
    await act(() => Promise.all(fetch.mock.results.map(({ value }) => value)));
    expect(await host.get(listOf(event))).toMatchObject({ paid_total_cents: 0, checked_in_total: 0 });
});

test("recording the suggested amount does not undo what another organizer has recorded meanwhile", async () => {
    const { host, ann, event, path } = await fullGame();
    await openApp(host, `${path}/attendees`);
    await press(/Ann/);
    await host.patch(rowOf(event, ann), { paid_cents: 250 });
    await press("Record");
    await shows("Ann has paid £2.50");
});

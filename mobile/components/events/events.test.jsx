import { fireEvent, screen } from "@testing-library/react-native";
import { Linking } from "react-native";
import { answer, createEvent, createGroup } from "../../../server/testing/scenes";
import { openApp, person, press, type } from "../../testing/app";

const choose = async (name) => fireEvent.press(await screen.findByRole("radio", { name }));

test("a private event in an open group invites nobody, and neither does its copy", async () => {
    const [owner, member] = [await person("Ada"), await person("Ben")];
    const group = await createGroup(owner, [member], { visibility: "open" });
    await openApp(owner, `/event-form?groupId=${group.id}`);
    await type("Title", "Committee");
    await screen.findByText(/^Only the group's organizers and the people you invite will see it/);
    await press("Create event");
    await press("Duplicate");
    await press("Create event");
    await screen.findByRole("button", { name: "Invite people" });

    expect((await owner.get("/home")).events).toHaveLength(2);
    expect(await member.get("/home")).toMatchObject({ events: [], invites: [], unread: { notices: 0 } });
});

test("a weekly series is set up in the form, and an edit asks which dates it is for", async () => {
    const host = await person();
    await openApp(host, "/event-form");
    await type("Title", "Football");
    await press("Repeats: No");
    await choose(/^Weekly on/);
    await type("Number of dates", "3");
    await press("Done");
    expect(screen.getByRole("button", { name: "Answers: Open 6 days before" })).toBeOnTheScreen();
    await press("Create 3 dates");

    await press("Edit event");
    await type("Location", "Park");
    await press("Save changes");
    await choose("This and following");
    await press("Save");
    await screen.findByText("Park");
    const [{ series_id }] = (await host.get("/home")).events;
    const { items } = await host.get(`/series/${series_id}/events`);
    expect(items.map(({ location }) => location)).toEqual(["Park", "Park", "Park"]);
});

test("links in the location and the description open", async () => {
    const host = await person();
    const links = ["https://meet.example.org/abc", "https://example.org/pay"];
    const event = await createEvent(host, { location: links[0], description: `Pay at ${links[1]}.` });
    const openURL = jest.spyOn(Linking, "openURL").mockResolvedValue(true);
    await openApp(host, `/events/${event.id}`);
    for (const link of links) fireEvent.press(await screen.findByRole("link", { name: link }));
    expect(openURL.mock.calls.flat()).toEqual(links);
});

test("deleting an event first names the payments and check-ins that go with it", async () => {
    const host = await person();
    const event = await createEvent(host, { fee_cents: 600, currency: "GBP" });
    await answer(host, event);
    await host.patch(`/events/${event.id}/attendees/${host.id}`, { paid: true, checked_in: true });
    await openApp(host, `/events/${event.id}`);
    await press("Delete event");
    await screen.findByText(/record of £6\.00 in payments and 1 check-in/);
    await press("Delete it");
    expect(await screen.findByText("Nothing planned yet")).toBeOnTheScreen();
});

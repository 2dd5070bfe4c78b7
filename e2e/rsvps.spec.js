import { answer, answerInTurn, createEvent, createGroup, inHours } from "../server/testing/scenes.js";
import { button, expect, field, test, text } from "./support/test.js";

const named = (server, ...names) => Promise.all(names.map((name) => server.person(name)));
const mark = (page, name) => page.getByRole("checkbox", { name });
const choice = (page, name) => page.getByRole("radio", { name });
const total = (page, name) => page.getByRole("group", { name });

/** A game for two with a fee: Ann and Ben are going, Cai and Dee wait, and Eve has not answered. */
async function weeklyGame(server, details) {
    const [host, admin, ...players] = await named(server, "Host", "Admin", "Ann", "Ben", "Cai", "Dee", "Eve");
    const group = await createGroup(host, [admin, ...players]);
    await host.patch(`/groups/${group.id}/members/${admin.id}`, { role: "admin" });
    const game = { group_id: group.id, capacity: 2, fee_cents: 500, currency: "GBP", location: "Pitch 1" };
    const event = await createEvent(host, { ...game, ...details });
    await answerInTurn(players.slice(0, 4), event);
    const [ann, ben, cai, dee, eve] = players;
    return { host, admin, ann, ben, cai, dee, eve, event, path: `/events/${event.id}` };
}

test("a full event says so, and whoever waits moves up and is told when a place is given up", async ({
    server,
    phone,
}) => {
    const { host, ann, cai, eve, path } = await weeklyGame(server);
    const [leaver, next, late] = [await phone(ann, path), await phone(cai, path), await phone(eve)];

    await choice(late, "Needs your answer 1").click();
    await text(late, /^Friday football$/).click();
    await expect(text(late, "It is full. Going puts you on the waitlist.")).toBeVisible();
    await button(late, "Going").click();
    await expect(text(late, "You are 3rd on the waitlist")).toBeVisible();

    const notices = await phone(host, "/notifications");
    await expect(text(notices, "2 going, 3 joined the waitlist.")).toBeVisible();
    await button(leaver, "Not going").click();
    await button(leaver, "Give it up").click();
    await expect(text(next, "A place came free")).toBeVisible();
    await expect(text(next, /^You are going$/)).toBeVisible();
    await expect(text(late, "You are 2nd on the waitlist")).toBeVisible();
    await expect(text(notices, "1 going, 3 joined the waitlist, 1 dropped out, 1 moved up.")).toBeVisible();
});

test("an edit says what it will do, and attendees are told of the new location", async ({
    server,
    phone,
}) => {
    const { host, admin, ann, event, path } = await weeklyGame(server);
    const [editor, player] = [await phone(host, path), await phone(ann, path)];

    await button(editor, "Edit event").click();
    await field(editor, "Places").fill("4");
    await field(editor, "Location").fill("Pitch 2");
    await expect(text(editor, "2 people will move to Going.")).toBeVisible();
    await expect(text(editor, "4 people will be told.")).toBeVisible();
    await admin.patch(path, { description: "Bring a dark shirt." });
    await button(editor, "Save changes").click();

    await expect(text(player, "New location: Pitch 2.")).toBeVisible();
    await expect(text(player, "Changed today, was Pitch 1")).toBeVisible();
    await expect(text(player, "4 of 4 going")).toBeVisible();
    await expect(text(player, "Bring a dark shirt.")).toBeVisible();

    await button(editor, "Cancel event").click();
    await button(editor, "Yes, cancel it").click();
    await expect(text(player, "This event was cancelled")).toBeVisible();
    await expect(button(player, "Going")).toBeHidden();
    await expect(text(player, /Pay the organizer|4 of 4 going/)).toHaveCount(0);
    expect((await host.get(`/events/${event.id}`)).status).toBe("cancelled");
});

test("two organizers at the door see each other's marks, and money from a drop-out is flagged", async ({
    server,
    phone,
}) => {
    const { host, admin, ben, event, path } = await weeklyGame(server);
    const [one, two] = [await phone(host, `${path}/attendees`), await phone(admin, `${path}/attendees`)];

    await Promise.all([mark(one, "Paid: Ann").click(), mark(two, "Checked in: Ann").click()]);
    await expect(mark(one, "Checked in: Ann")).toBeChecked();
    await expect(mark(two, "Paid: Ann")).toBeChecked();

    await button(one, /^Ben/).click();
    await button(two, /^Ben/).click();
    for (const [typed, outcome] of [
        ["1,250", "1,250 can be read two ways"],
        ["€5", "That is another currency"],
        ["2,50", "Ben has paid £2.50"],
    ]) {
        await field(one, "Amount paid (GBP)").fill(typed);
        await button(one, "Record").click();
        await expect(text(one, outcome)).toBeVisible();
    }
    await expect(field(two, "Amount paid (GBP)")).toHaveValue("2.50");
    await button(two, "Record").click();
    await expect(total(two, "Paid: £7.50")).toBeVisible();
    await expect(total(two, "Owed: £2.50")).toBeVisible();

    await answer(ben, event, "not_going");
    await button(two, /1 person paid, not going/).click();
    await expect(text(two, "Paid £2.50, not going")).toBeVisible();
});

test("an organizer reorders the queue, removes, answers for someone and nudges", async ({
    server,
    phone,
}) => {
    const { host, dee, path } = await weeklyGame(server);
    const [page, waiter] = [await phone(host, path), await phone(dee, path)];
    await button(page, "Manage attendees").click();

    await choice(page, "Waitlist 2").click();
    await button(page, /^Dee/).click();
    await button(page, /Move to the front/).click();
    await expect(text(waiter, "You are 1st on the waitlist")).toBeVisible();

    await field(page, "Search, or add a name").fill("ANN");
    await button(page, /^Ann/).click();
    await button(page, /Remove from the event/).click();
    await button(page, "Remove").click();
    await expect(text(waiter, /^You are going$/)).toBeVisible();

    await button(page, "Clear the search").click();
    await choice(page, "No answer 2").click();
    await button(page, /^Eve/).click();
    await choice(page, /^Going$/).click();
    await expect(text(page, "Eve: 2nd on the waitlist")).toBeVisible();

    await button(page, "Nudge 1").click();
    await button(page, "Send nudge").click();
    await expect(text(page, "Nudged. You can do it again")).toBeVisible();

    await choice(page, "Removed").click();
    await button(page, "Let back in: Ann").click();
    await expect(choice(page, "No answer 2")).toBeVisible();
});

test("a member sees names but no payments, and after the deadline can only drop out", async ({
    server,
    phone,
}) => {
    const { host, ann, ben, path } = await weeklyGame(server);
    await host.patch(`${path}/attendees/${ben.id}`, { paid: true });
    await host.patch(path, { rsvp_closes_at: inHours(-1) });
    const page = await phone(ann, path);

    await expect(text(page, "Answers have closed.")).toBeVisible();
    await expect(button(page, "Maybe")).toBeDisabled();
    await button(page, "See everyone").click();
    await expect(text(page, /^Ben$/)).toBeVisible();
    await expect(text(page, /paid/i)).toHaveCount(0);
});

test("the list offers no nudge after the deadline, and does not promise to keep an organizer out", async ({
    server,
    phone,
}) => {
    const { host, admin, event, path } = await weeklyGame(server);
    await answer(admin, event, "maybe");
    await host.patch(path, { rsvp_closes_at: inHours(-1) });
    const page = await phone(host, `${path}/attendees`);

    await choice(page, "No answer 1").click();
    await expect(text(page, "Move the deadline if you want to ask again.")).toBeVisible();
    await expect(button(page, /^Nudge/)).toBeHidden();

    await choice(page, "Maybe 1").click();
    await button(page, /^Admin/).click();
    await button(page, /Remove their answer/).click();
    await expect(text(page, /^They stay an organizer, and can answer again\.$/)).toBeVisible();
});

test("a duplicate is a week on with no answers, and a retry after a lost reply makes only one", async ({
    server,
    phone,
}) => {
    // The clocks in London go forward between the two dates.
    const { host, path } = await weeklyGame(server, { starts_at: "2100-03-26T19:00:00Z" });
    const page = await phone(host, path);
    await button(page, "Duplicate").click();
    await expect(field(page, "Starts")).toHaveValue("2100-04-02T19:00");

    await page.route("**/api/events", (route) => route.fetch().then(() => route.abort()), { times: 1 });
    await button(page, "Create event").click();
    await expect(text(page, "Cannot reach the server")).toBeVisible();
    await field(page, "Location").fill("Pitch 3");
    await button(page, "Create event").click();

    await expect(text(page, "0 of 2 going")).toBeVisible();
    const { items } = await host.get("/events");
    expect(items.slice(1)).toMatchObject([
        { starts_at: "2100-04-02T18:00:00.000Z", location: "Pitch 3", fee_cents: 500 },
    ]);
});

test("a list of 2,000 draws only what shows, pages as it scrolls, and finds the last person", async ({
    server,
    phone,
}) => {
    const [host, ...people] = await server.people(2000);
    const event = await createEvent(host, { visibility: "open" });
    await Promise.all(people.map((person) => answer(person, event)));
    await answer(await server.person("Zoë Last"), event);
    const page = await phone(host, `/events/${event.id}/attendees`);
    await expect(choice(page, "Going 2000")).toBeVisible();

    await field(page, "Search, or add a name").fill("zoe");
    await mark(page, "Checked in: Zoë Last").click();
    await expect(total(page, "Here: 1")).toBeVisible();

    await expect(text(page, /paid/i)).toHaveCount(0);

    await button(page, "Clear the search").click();
    let pagesRead = 0;
    page.on("request", (request) => (pagesRead += request.url().includes("cursor=")));
    await expect(async () => {
        await page.mouse.wheel(0, 3000);
        expect(pagesRead).toBeGreaterThan(2);
    }).toPass({ intervals: [100] });
    expect(await mark(page, /^Checked in/).count()).toBeLessThan(80);
});

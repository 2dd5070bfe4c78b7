import { DAY, shifted, toWallClock } from "../contract/time.js";
import { answer, createEvent, createGroup, inHours, noticesOf } from "../server/testing/scenes.js";
import { button, expect, field, test, text } from "./support/test.js";

test.use({ sendsMail: true });

test("the form says who will be asked, and a member answers on Home and sees a change until they have looked", async ({
    server,
    phone,
}) => {
    const [owner, unreachable] = await server.people(2);
    const member = await server.person("Mia", { confirmed: true });
    const group = await createGroup(owner, [member, unreachable]);
    const host = await phone(owner, `/event-form?groupId=${group.id}`);
    await field(host, "Title").fill("Quiz night");
    await field(host, "Location").fill("The Crown");
    await expect(text(host, "The 3 members will see it. 2 people will be asked now.")).toBeInViewport();
    await expect(text(host, "1 gets no mail.")).toBeInViewport();
    await button(host, "Create event").click();
    await expect(button(host, "Invite people")).toBeInViewport();

    const page = await phone(member);
    await expect(button(page, /Five-a-side.*Quiz night/i)).toBeVisible();
    await button(page, "Going: Quiz night").click();
    await expect(text(page, "Needs your answer")).toBeHidden();

    await button(host, "Edit event").click();
    await field(host, "Location").fill("The Swan");
    await expect(text(host, "1 person will be told.")).toBeInViewport();
    await button(host, "Add a note").click();
    await field(host, "Note").fill("The Crown is shut.");
    await button(host, "Save").click();
    await button(page, /Five-a-side Quiz night.*New location/).click();
    await expect(text(page, "was The Crown")).toBeVisible();
    await button(page, "Back").click();
    await expect(button(page, /Five-a-side Quiz night/)).not.toContainText("New location");
    expect((await noticesOf(member, "change"))[0].body).toContain("The Crown is shut.");
});

test("the form warns when an earlier start takes the deadline into the past", async ({ server, phone }) => {
    const host = await server.person();
    const event = await createEvent(host, { starts_at: inHours(96), rsvp_closes_at: inHours(24) });
    const page = await phone(host, `/event-form/${event.id}`);
    await field(page, "Starts").fill(toWallClock(inHours(48), event.tz));
    await expect(text(page, "The deadline has passed, so answers will close at once.")).toBeInViewport();
});

test("an event's words fit its state: all day, under way, over or cancelled", async ({ server, phone }) => {
    const [host, guest] = await server.people(2);
    async function post(title, times) {
        const event = await createEvent(host, {
            title,
            visibility: "open",
            tz: "UTC",
            capacity: 1,
            fee_cents: 500,
        });
        for (const person of [host, guest]) await answer(person, event);
        await server.db.updateTable("events").set(times).where("id", "=", event.id).execute();
        await server.db
            .updateTable("rsvps")
            .set({ event_ends_at: times.ends_at })
            .where("event_id", "=", event.id)
            .execute();
        return event;
    }
    const midnight = `${inHours(72).slice(0, 10)}T00:00:00.000Z`;
    const fair = await post("Fair", { starts_at: midnight, ends_at: shifted(midnight, DAY) });
    await post("Camp", { starts_at: inHours(-72), ends_at: inHours(72) });
    await post("Final", { starts_at: inHours(-50), ends_at: inHours(-49) });
    const page = await phone(guest);

    await expect(button(page, /Fair/)).toContainText("all day");
    await button(page, /Camp.* until /).click();
    await expect(text(page, /· under way$/)).toBeVisible();
    await page.goto("/past-events");
    await expect(button(page, /Final/)).toContainText("Waited");
    await host.post(`/events/${fair.id}/cancel`);
    await page.goto(`/events/${fair.id}`);
    await expect(text(page, "1 was going")).toBeVisible();
    await expect(text(page, /Pay the organizer|on the waitlist/)).toBeHidden();
});

test("a heading says whose tomorrow it is where the card shows another date, and no group is off screen", async ({
    server,
    phone,
}) => {
    const host = await server.person();
    const names = ["Riverside Choir", "Allotment Society", "Oakfield Parents"];
    for (const name of names) await createGroup(host, [], { name });
    // These two zones are 25 hours apart, so they never have the same date.
    await createEvent(host, { starts_at: inHours(12), tz: "Pacific/Pago_Pago" });
    const page = await phone(host, "/", { timezoneId: "Pacific/Kiritimati" });
    await expect(page.getByRole("heading", { name: /^(Today|Tomorrow), your time$/ })).toBeVisible();
    for (const name of names) await expect(button(page, name)).toBeInViewport({ ratio: 1 });
});

test("a committee is picked in the form, its copy offers the same people, and the copy starts repeating", async ({
    server,
    phone,
}) => {
    const [owner, ann, ben] = await Promise.all(
        ["Olu", "Ann", "Ben"].map((name) => server.person(name, { confirmed: true })),
    );
    await createGroup(owner, [ann, ben], { visibility: "open" });
    const invitesOf = async (person) => (await person.get("/home")).invites.length;
    const page = await phone(owner, "/event-form");
    const done = (sheet) => button(page.getByRole("dialog", { name: sheet, exact: true }), "Done").click();
    await field(page, "Title").fill("Committee");
    await button(page, "Group: No group").click();
    await page.getByRole("radio", { name: "Five-a-side" }).click();
    await button(page, "Who can see it: Invited only").click();
    await button(page, "Invite: Nobody yet").click();
    await page.getByRole("checkbox", { name: "Ann" }).click();
    await done("Invite");
    await done("Who can see it");
    await expect(text(page, "1 person will be invited.")).toBeInViewport();
    await expect(text(page, "Nobody will be asked")).toBeHidden();
    await button(page, "Time zone: London").click();
    await field(page, "Search by city or country").fill("India Delhi");
    await button(page, /^Kolkata/).click();
    await button(page, "Create event").click();
    await expect(text(page, "Kolkata time")).toBeVisible();

    await button(page, "Duplicate").click();
    await page.getByRole("switch", { name: "Invite the same people", checked: false }).click();
    await button(page, "Create event").click();
    await button(page, "Edit event").click();
    expect([await invitesOf(ann), await invitesOf(ben)]).toEqual([2, 0]);

    await button(page, "Repeats: No").click();
    await page.getByRole("radio", { name: /^Every 2 weeks/ }).click();
    await field(page, "Number of dates").fill("3");
    await done("Repeats");
    await button(page, "Save changes").click();
    await button(page, "Edit event").click();
    await button(page, "Repeats: Every 2 weeks, 3 times").click();
    await field(page, "Number of dates").fill("5");
    await done("Repeats");
    await expect(text(page, "More dates will be added.")).toBeVisible();
    await button(page, "Save changes").click();
    await expect(button(page, "All dates: Every 2 weeks · 4 more")).toBeVisible();
});

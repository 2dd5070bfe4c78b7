import { answer, createEvent, createGroup, inHours } from "../server/testing/scenes.js";
import { button, expect, test, text } from "./support/test.js";

test("Home scrolls on past its first 30 events, and ended ones are under Past events", async ({
    server,
    phone,
}) => {
    const host = await server.person();
    const over = await createEvent(host, { title: "Last season" });
    await server.db
        .updateTable("events")
        .set({ starts_at: inHours(-3), ends_at: inHours(-2) })
        .where("id", "=", over.id)
        .execute();
    for (let week = 1; week <= 55; week++)
        await createEvent(host, { title: `Week ${week}`, starts_at: inHours(168 * week) });
    const page = await phone(host);

    await text(page, /^Week 1$/).hover();
    await expect(async () => {
        await page.mouse.wheel(0, 2000);
        await expect(text(page, "Week 55")).toBeInViewport({ timeout: 200 });
    }).toPass({ intervals: [100] });
    await button(page, "Past events").click();
    await button(page, /Last season/).click();
    await expect(text(page, "This event has ended")).toBeVisible();
});

test("the link in a nudge offers the invite to someone who has not accepted it yet", async ({
    server,
    phone,
}) => {
    const [host, invitee] = await server.people(2);
    const group = await createGroup(host, [invitee]);
    const event = await createEvent(host);
    await host.post("/invites", { target_type: "event", target_id: event.id, group_id: group.id });
    const page = await phone(invitee, `/events/${event.id}`);

    await button(page, /^Accept/).click();
    await expect(text(page, "Are you going?")).toBeVisible();
});

test("an answer on a card says when it got no place, and leads on to bringing others", async ({
    server,
    phone,
}) => {
    const [host, member] = await server.people(2);
    const group = await createGroup(host, [member]);
    await answer(host, await createEvent(host, { title: "Darts", group_id: group.id, capacity: 1 }));
    await createEvent(host, { title: "Fair", visibility: "open", max_plus_ones: 2 });
    const page = await phone(member);

    await page.getByRole("radio", { name: /^Needs your answer/ }).click();
    await button(page, "Going: Darts").click();
    await expect(text(page, "Darts: You are 1st on the waitlist")).toBeVisible();

    await page.getByRole("tab", { name: "Discover" }).click();
    await button(page, "Join Fair").click();
    await text(page, "Fair: You are going. Tap to bring others.").click();
    await expect(text(page, "Just me")).toBeVisible();
    await button(page, "More plus-ones").click();
    await expect(text(page, "You are going, with 1")).toBeVisible();
});

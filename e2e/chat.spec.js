import { bodiesIn, fillChat, readThread, say } from "../server/testing/chat.js";
import { createEvent } from "../server/testing/scenes.js";
import { groupOfTwo, said, send } from "./support/chat.js";
import { button, expect, field, test, text } from "./support/test.js";

const tab = (page, name) => page.getByRole("tab", { name, exact: true });

test("a direct message arrives live, and its badge clears on every device once it is read", async ({
    server,
    phone,
}) => {
    const { ana, ben, group } = await groupOfTwo(server);
    const [bens, tablet] = [await phone(ben, "/inbox"), await phone(ben)];
    const anas = await phone(ana, `/groups/${group.id}`);
    await anas.getByRole("tab", { name: "Members" }).click();
    await button(anas, "Message Ben").click();
    await send(anas, "Who has the ball?");

    for (const page of [bens, tablet]) await expect(tab(page, "Inbox, 1 unread")).toBeVisible();
    await button(bens, "Ana, 1 unread. Who has the ball?").click();
    await expect(said(bens, "New messages")).toBeVisible();
    await expect(tab(tablet, "Inbox")).toBeVisible();

    await field(bens, "Message").fill("I do.");
    await field(bens, "Message").press("Enter");
    await expect(said(anas, "I do.")).toBeVisible();
    await expect(field(bens, "Message")).toHaveValue("");
});

test("a long chat opens at its marker, and loads older pages without a jump", async ({ server, phone }) => {
    const { ana, ben, group } = await groupOfTwo(server);
    await fillChat(server, group, ana, 5000);
    await readThread(await ben.connect(), group, { seq: 4975 });
    const page = await phone(ben, `/threads/${group.id}`);
    await expect(said(page, "New messages")).toBeInViewport();
    await expect(said(page, "Message 4976")).toBeInViewport();

    let releaseOlderPage;
    const isReleased = new Promise((resolve) => (releaseOlderPage = resolve));
    await page.route(/cursor=/, (route) => isReleased.then(() => route.continue()));
    const oldest = said(page, "Message 4951");
    const log = page.getByRole("log");
    await log.hover();
    await expect(async () => {
        await page.mouse.wheel(0, -3000);
        expect(await log.evaluate((list) => list.scrollTop)).toBe(0);
    }).toPass();
    await expect(oldest).toBeInViewport();
    const next = said(page, "Message 4953");
    const before = await next.boundingBox();

    releaseOlderPage();
    await expect(said(page, "Message 4950")).toBeAttached();
    await expect.poll(async () => Math.abs((await next.boundingBox()).y - before.y)).toBeLessThan(2);

    await send(page, "Back to the end");
    await expect(said(page, "Back to the end")).toBeInViewport();
});

test("links can be tapped, markup stays text, and too long a message is kept and explained", async ({
    server,
    phone,
}) => {
    const { ana, group } = await groupOfTwo(server);
    const page = await phone(ana, `/threads/${group.id}`);
    await send(page, `<b>Map</b> javascript:alert(1) ${server.url}/inbox.`);
    await expect(text(page, "<b>Map</b>")).toBeVisible();
    const [opened] = await Promise.all([page.context().waitForEvent("page"), page.getByRole("link").click()]);
    await expect(opened).toHaveURL(`${server.url}/inbox`);

    await field(page, "Message").fill("x".repeat(2001));
    await expect(text(page, "up to 2000 characters")).toBeVisible();
    await expect(button(page, "Send")).toBeDisabled();
    await expect(field(page, "Message")).toHaveValue("x".repeat(2001));
});

test("an organizer deletes a member's message, and it goes from their screen too", async ({
    server,
    phone,
}) => {
    const { ana, ben, group } = await groupOfTwo(server);
    await say(await ana.connect(), group, "Be kind");
    await say(await ben.connect(), group, "Buy my car");
    const [anas, bens] = [await phone(ana, `/threads/${group.id}`), await phone(ben, `/threads/${group.id}`)];
    await expect(said(bens, "Buy my car")).toBeVisible();
    await button(bens, "Options for the message from Ana").click();
    await expect(button(bens, "Report")).toBeVisible();
    await expect(button(bens, "Delete the message")).toHaveCount(0);
    await button(bens, "Close").click();

    await button(anas, "Options for the message from Ben").click();
    await button(anas, "Delete the message").click();
    await button(anas, "Delete").click();
    await expect(said(bens, "Message deleted")).toBeVisible();
    expect(await bodiesIn(ben, group)).toEqual(["Be kind", ""]);
});

test("a group's Chat tab and an event's Discussion button show what is unread, and lead to it", async ({
    server,
    phone,
}) => {
    const { ana, ben, group } = await groupOfTwo(server);
    const event = await createEvent(ana, { group_id: group.id });
    const anas = await ana.connect();
    await say(anas, group, "Subs are due");
    await say(anas, event, "Bring a ball");

    const page = await phone(ben, `/groups/${group.id}`);
    await page.getByRole("tab", { name: /^Chat.*unread/ }).click();
    await expect(said(page, "Subs are due")).toBeVisible();
    await expect(tab(page, "Chat")).toBeVisible();

    await page.goto(`/events/${event.id}`);
    await button(page, "Discussion, 1 unread").click();
    await expect(said(page, "Bring a ball")).toBeVisible();
    await button(page, "Open the event").click();
    await expect(button(page, "Discussion")).toBeVisible();
});

import { createEvent, shareLink } from "../server/testing/scenes.js";
import { button, expect, field, joinByLink, signUp, test, text } from "./support/test.js";

test("a new account's Home offers the three ways to start", async ({ phone }) => {
    const page = await phone(null);
    await signUp(page, "Ada");
    for (const name of ["Create event", "Create group", "Browse"])
        await expect(button(page, name)).toBeVisible();
});

test("three guests answer an event for two from its link, and the third moves up live", async ({ phone }) => {
    const host = await phone(null);
    await signUp(host, "Host");
    await button(host, "Create event").click();
    await field(host, "Title").fill("Friday football");
    await field(host, "Places").fill("2");
    await button(host, "Create event").click();
    await expect(text(host, "0 of 2 going")).toBeVisible();
    await button(host, "Invite").click();
    await button(host, "Create link").click();
    const link = await field(host, "Share link").inputValue();
    await button(host, "Close").click();

    const guests = [];
    for (const [name, standing] of [
        ["Ann", "You are going"],
        ["Ben", "You are going"],
        ["Cai", "You are 1st on the waitlist"],
    ]) {
        const guest = await phone(null, link);
        await expect(text(guest, "invited by Host")).toBeVisible();
        await joinByLink(guest, name);
        await button(guest, "Going").click();
        await expect(guest.getByText(standing, { exact: true })).toBeVisible();
        guests.push(guest);
    }
    await expect(text(host, "1 waiting")).toBeVisible();

    await button(guests[0], "Not going").click();
    await button(guests[0], "Give it up").click();
    await expect(guests[2].getByText("You are going", { exact: true })).toBeVisible();
    await expect(text(host, "1 waiting")).toBeHidden();
});

test("an answer that is tapped while the sign-up is on its way is not lost", async ({ server, phone }) => {
    const host = await server.person();
    const page = await phone(null, (await shareLink(host, await createEvent(host))).url);
    await page.route("**/auth/sign-up", async (route) => {
        await button(page, "Going").click();
        await route.continue();
    });
    await joinByLink(page, "Ann");
    await expect(page.getByText("You are going", { exact: true })).toBeVisible();
});

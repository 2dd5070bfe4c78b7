import { populate } from "../demo/community.js";
import { button, expect, joinByLink, test, text } from "./support/test.js";

/* Whole jobs in the sample community, by taps alone, from Home to the end. */

const WIDE = { viewport: { width: 1280, height: 800 } };
const NARROW_AND_DARK = { viewport: { width: 360, height: 740 }, colorScheme: "dark" };

const sampleOn = (server) => populate((name) => server.person(name, { confirmed: true }));

async function tap(page, ...names) {
    for (const name of names) await button(page, name).first().click();
}

test("a weekly game with a fee survives a late drop-out", async ({ phone, server }) => {
    const { organizer, waiting, game } = await sampleOn(server);
    const { items } = await organizer.get(`/events/${game.id}/attendees?status=going&q=Ben`);
    const player = await phone(waiting, "/", NARROW_AND_DARK);
    await tap(player, /Friday football/);
    await expect(text(player, "You are 2nd on the waitlist")).toBeVisible();

    const page = await phone(organizer, "/", WIDE);
    await tap(page, /Friday football/, "Manage attendees", new RegExp(`^${items[0].display_name}`));
    await page.getByRole("dialog").getByRole("radio", { name: "Not going" }).click();
    await tap(page, "Give it up");
    await expect(text(player, "You are 1st on the waitlist")).toBeVisible();
    await page.keyboard.press("Escape");
    await expect(button(page, /1 person paid, not going/)).toBeVisible();

    const download = page.waitForEvent("download");
    await tap(page, "Export to Excel");
    expect((await download).suggestedFilename()).toMatch(/^Friday football .*\.xlsx$/);
    await tap(page, "Back", "Duplicate", "Create event");
    await expect(text(page, "0 of 10 going")).toBeVisible();
});

test("an association holds a vote at a meeting that its other members cannot see", async ({
    phone,
    server,
}) => {
    const { secretary, organizer: onCommittee, waiting: plainMember } = await sampleOn(server);
    const page = await phone(secretary, "/", NARROW_AND_DARK);
    await tap(page, /Committee meeting/, "Polls");
    await expect(text(page, "3 voters")).toBeVisible();

    const voter = await phone(onCommittee, "/", WIDE);
    await tap(voter, /^Allotments/, /Committee meeting/, "Polls");
    await voter.getByRole("radio", { name: /^Yes/ }).click();
    await expect(text(voter, "4 voters")).toBeVisible();

    const member = await phone(plainMember);
    await tap(member, /^Allotments/);
    await expect(text(member, "Seed swap")).toBeVisible();
    await expect(text(member, "Committee meeting")).toBeHidden();
});

test("someone with no account goes from a link to the waitlist, and then finds the open fair", async ({
    phone,
    server,
}) => {
    const page = await phone(null, (await sampleOn(server)).link.url, NARROW_AND_DARK);
    await joinByLink(page, "Sam");
    await tap(page, "Going");
    await expect(text(page, "You are 4th on the waitlist")).toBeVisible();

    await tap(page, "Back");
    await page.getByRole("tab", { name: "Discover" }).click();
    await tap(page, "Join Seed swap");
    await page.getByRole("tab", { name: "Home" }).click();
    await expect(button(page, /Seed swap.*Allotment shed.*Going/i)).toBeVisible();
});

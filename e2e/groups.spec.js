import sharp from "sharp";
import { NOT_A_PICTURE } from "../contract/images.js";
import { admit, answer, createEvent, createGroup } from "../server/testing/scenes.js";
import { button, expect, field, signUp, test, text } from "./support/test.js";

const OPEN = { visibility: "open" };

const tab = (page, name) => page.getByRole("tab", { name });
const radio = (page, name) => page.getByRole("radio", { name, exact: true });
const heading = (page, name) => page.getByRole("heading", { name, exact: true });

test("a new account's Home leads to Browse and to Create group", async ({ phone }) => {
    const page = await phone(null);
    await signUp(page, "Ada");
    await button(page, "Browse").click();
    await expect(heading(page, "No open events yet")).toBeVisible();

    await tab(page, "Home").click();
    await button(page, "Create group").click();
    await field(page, "Name").fill("x");
    await field(page, "Name").press("Enter");
    await expect(text(page, "Use at least 2 characters.")).toBeVisible();
});

test("a private group and its event appear for their maker, and not in another's Discover", async ({
    server,
    phone,
}) => {
    const [owner, outsider] = await server.people(2);
    await createEvent(outsider, { title: "Friday quiz", ...OPEN });
    const page = await phone(owner);
    await button(page, "Create group").click();
    await field(page, "Name").fill("Five-a-side");
    await expect(radio(page, "Private")).toBeChecked();
    await button(page, "Create group").click();
    await expect(heading(page, "Five-a-side")).toBeVisible();

    await button(page, "Create event").click();
    await field(page, "Title").fill("Friday football");
    await field(page, "Places").fill("2");
    await button(page, /^Who can see it:/).click();
    await expect(text(page, "The 1 member of Five-a-side, and the people you invite.")).toBeVisible();
    await expect(radio(page, "Open")).toBeDisabled();
    await button(page, "Done").click();
    await button(page, "Create event").click();
    await expect(heading(page, "Friday football")).toBeVisible();
    const eventUrl = page.url();

    await button(page, "Back").click();
    await expect(text(page, "0 of 2 going")).toBeVisible();
    await button(page, "Back").click();
    await expect(button(page, "Five-a-side")).toBeVisible();
    await expect(button(page, /Friday football/)).toBeVisible();

    const other = await phone(outsider, "/discover");
    await expect(button(other, /^Join Friday quiz/)).toBeVisible();
    await expect(text(other, "Friday football")).toBeHidden();
    await field(other, "Search events and groups").fill("Friday football");
    await expect(heading(other, "No events match")).toBeVisible();
    await other.goto(eventUrl);
    await expect(heading(other, "Not here")).toBeVisible();
});

test("Discover searches without accents, and Join acts at once", async ({ server, phone }) => {
    const [host, seeker] = await server.people(2);
    await createGroup(host, [], { name: "Café choir", ...OPEN });
    await createGroup(host, [], { name: "Allotments", ...OPEN });
    await answer(host, await createEvent(host, { title: "Café concert", capacity: 1, ...OPEN }));
    const page = await phone(seeker, "/discover");

    await field(page, "Search events and groups").fill("CAFE");
    await button(page, "Join waitlist Café concert").click();
    await expect(text(page, "You are 1st on the waitlist")).toBeVisible();
    await radio(page, "Groups").click();
    await button(page, "Join Café choir").click();
    await expect(text(page, "2 members")).toBeVisible();
    await expect(text(page, "Allotments")).toBeHidden();

    await tab(page, "Home").click();
    await button(page, "Café choir").click();
    await expect(tab(page, "Members")).toBeVisible();
});

test("a private event in an open group invites nobody by default, and nor does its duplicate", async ({
    server,
    phone,
}) => {
    const [owner, member] = await server.people(2);
    await createGroup(owner, [member], OPEN);
    const page = await phone(owner, "/event-form");
    await field(page, "Title").fill("Committee");
    await button(page, /^Group:/).click();
    await radio(page, "Five-a-side").click();
    await expect(button(page, /^Who can see it: Invited only/)).toBeVisible();
    await button(page, "Create event").click();
    await button(page, "Duplicate").click();
    await field(page, "Title").fill("Committee again");
    await button(page, "Create event").click();
    await expect(heading(page, "Committee again")).toBeVisible();

    const { invites, events, unread } = await member.get("/home");
    expect([invites, events, unread.notices]).toEqual([[], [], 0]);
});

test("an event leads a member to its group, and gives a guest only the name", async ({ server, phone }) => {
    const [owner, member, guest] = await server.people(3);
    const event = await createEvent(owner, { group_id: (await createGroup(owner, [member])).id });
    await admit(owner, event, [guest]);
    const linkOn = (page) => page.getByRole("link", { name: "Five-a-side" });

    const guestPage = await phone(guest, `/events/${event.id}`);
    await expect(text(guestPage, "Five-a-side")).toBeVisible();
    await expect(linkOn(guestPage)).toBeHidden();

    const page = await phone(member, `/events/${event.id}`);
    await linkOn(page).click();
    await expect(heading(page, "Five-a-side")).toBeVisible();
});

test("the forms say first who gains or loses sight", async ({ server, phone }) => {
    const [owner, ...members] = await server.people(4);
    const group = await createGroup(owner, members);
    const event = await createEvent(owner, { group_id: group.id });
    await answer(members[0], event);

    const page = await phone(owner, `/event-form/${event.id}`);
    await button(page, /^Who can see it:/).click();
    await radio(page, "Invited only").click();
    await expect(page.getByRole("dialog")).toContainText(
        "2 members of Five-a-side will lose sight of it. The 1 person Going",
    );
    await button(page, "Done").click();
    await button(page, "Save changes").click();
    await expect(heading(page, event.title)).toBeVisible();
    expect((await members[1].get("/home")).events).toEqual([]);

    await page.goto(`/groups/${group.id}`);
    await button(page, "Settings").click();
    await button(page, "Edit group").click();
    await radio(page, "Open").click();
    await expect(text(page, "Its 1 upcoming private event will stay hidden from them.")).toBeVisible();
    await button(page, "Save changes").click();
    await expect(tab(page, "Members")).toBeVisible();
    expect((await owner.get(`/groups/${group.id}`)).visibility).toBe("open");
});

test("a removed member's open screen loses the group, and they can be let back", async ({
    server,
    phone,
}) => {
    const [owner, ben] = [await server.person("Ada"), await server.person("Ben")];
    const group = await createGroup(owner, [ben]);
    const [page, bens] = [await phone(owner, `/groups/${group.id}`), await phone(ben, `/groups/${group.id}`)];
    await expect(heading(bens, group.name)).toBeVisible();
    await expect(button(bens, "Invite")).toBeHidden();

    await tab(page, "Members").click();
    await button(page, "Manage Ben").click();
    await button(page, "Remove from group").click();
    await button(page, "Remove").click();
    await expect(heading(bens, "Not here")).toBeVisible();
    await expect(text(bens, group.name)).toBeHidden();

    await radio(page, "Removed").click();
    await button(page, "Let back Ben").click();
    await expect(heading(page, "Nobody is kept out")).toBeVisible();
});

test("an owner hands over and leaves, and the new owner deletes the group", async ({ server, phone }) => {
    const [owner, ben] = [await server.person("Ada"), await server.person("Ben")];
    const group = await createGroup(owner, [ben]);
    const page = await phone(owner, `/groups/${group.id}`);
    const steps = [
        "Settings",
        "Leave group",
        "See members",
        "Manage Ben",
        "Hand over the group",
        "Hand over",
    ];
    for (const name of steps) await button(page, name).click();
    await expect(text(page, "Admin · you")).toBeVisible();
    for (const name of ["Settings", "Leave group", "Leave"]) await button(page, name).click();
    await expect(button(page, "Browse")).toBeVisible();
    await expect(button(page, group.name)).toBeHidden();

    const bens = await phone(ben);
    for (const name of [group.name, "Settings", "Delete group", "Delete"]) await button(bens, name).click();
    await expect(button(bens, "Browse")).toBeVisible();
    expect((await ben.get("/home")).groups).toEqual([]);
});

test("when a cover is refused, the screen says that the group was created without it", async ({
    server,
    phone,
}) => {
    const owner = await server.person();
    const page = await phone(owner, "/group-form");
    async function saveWith(buffer, pickLabel, saveLabel) {
        const chooser = page.waitForEvent("filechooser");
        await button(page, pickLabel).click();
        await (await chooser).setFiles({ name: "cover.png", mimeType: "image/png", buffer });
        await expect(page.locator("[aria-busy=true]")).toHaveCount(0);
        await button(page, saveLabel).click();
    }

    await field(page, "Name").fill("Choir");
    await saveWith(Buffer.from("not a picture"), "Choose cover", "Create group");
    await expect(text(page, "The group was created without that cover")).toBeVisible();
    await expect(text(page, NOT_A_PICTURE)).toBeVisible();
    for (const name of ["Open the group", "Settings", "Edit group"]) await button(page, name).click();
    const picture = sharp({ create: { width: 800, height: 400, channels: 3, background: "teal" } });
    await saveWith(await picture.png().toBuffer(), "Choose cover", "Save changes");

    await expect(heading(page, "Choir")).toBeVisible();
    expect((await owner.get("/home")).groups).toMatchObject([
        { cover_url: expect.stringContaining("/images/") },
    ]);
});

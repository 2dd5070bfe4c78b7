import { DAY, shifted } from "../contract/time.js";
import { inviteByMail, inviteByName, inviteesOf, pathOf } from "../server/testing/invites.js";
import { openMailbox } from "../server/testing/mailbox.js";
import { answer, createEvent, createGroup, shareLink } from "../server/testing/scenes.js";
import { button, expect, field, test, text } from "./support/test.js";

const tab = (page, name) => page.getByRole("tab", { name, exact: true });

async function openSheet(phone, organizer, item, way) {
    const page = await phone(organizer, pathOf(item));
    await button(page, "Invite").click();
    await tab(page, way).click();
    return page;
}

test("a link older than 14 days says that the invite expired, and makes no member", async ({
    phone,
    server,
}) => {
    const [owner, latecomer] = await server.people(2);
    const group = await createGroup(owner);
    const link = await shareLink(owner, group);
    const aged = { expires_at: shifted(link.expires_at, -14 * DAY) };
    await server.db.updateTable("invites").set(aged).where("id", "=", link.id).execute();

    for (const visitor of [latecomer, null]) {
        const page = await phone(visitor, link.url);
        await expect(page.getByRole("heading", { name: "Invite expired" })).toBeVisible();
        await expect(button(page, "Join the group")).toHaveCount(0);
    }
    expect((await owner.get(pathOf(group))).member_count).toBe(1);
});

test("a pasted list is invited, and a newcomer gets from the mail to the event", async ({
    phone,
    server,
}) => {
    const host = await server.person("Hana");
    const event = await createEvent(host);
    const page = await openSheet(phone, host, event, "Email");
    await expect(text(page, "This server sends no mail")).toBeVisible();
    await field(page, "Email addresses").fill(
        '"Lee, Ann" <Ann@example.org>; ann@example.org\nbo@example, cy@example.org',
    );

    await button(page, "Close").click();
    await button(page, "Invite").click();
    await expect(page.getByRole("listitem")).toContainText(["ann@example.org", "cy@example.org"]);
    await expect(text(page, "Could not read “bo@example”.")).toBeVisible();
    await button(page, "Send 2 invites").click();
    await expect(field(page, "Email addresses")).toHaveValue("bo@example");

    const mail = await openMailbox(server.dataDir).next("ann@example.org");
    const ann = await phone(null, mail.links[0]);
    await field(ann, "Your name").fill("Ann");
    await button(ann, "Accept and see details").click();
    await expect(text(ann, "0 going")).toBeVisible();

    await tab(page, "Invited").click();
    await button(page, "Withdraw the invite to cy@example.org").click();
    await button(page, "Withdraw").click();
    await expect(button(page, /cy@example.org/)).toHaveCount(0);
    await page.getByRole("radio", { name: "Accepted" }).click();
    await expect(text(page, "ann@example.org")).toBeVisible();
});

test("someone signed in with another address switches account and keeps the invite", async ({
    phone,
    server,
}) => {
    const [host, other] = await server.people(2);
    const code = await inviteByMail(
        openMailbox(server.dataDir),
        host,
        await createEvent(host),
        "ann@example.org",
    );
    const page = await phone(other, `/invite/${code}`);
    await button(page, "Going").click();
    await expect(text(page, "sent to another address")).toBeVisible();
    await button(page, "Use another account").click();
    await field(page, "Your name").fill("Ann");
    await button(page, "Going").click();
    await expect(text(page, "You are going")).toBeVisible();
});

test("a share link is copied, renewed and revoked", async ({ phone, server }) => {
    const host = await server.person();
    const page = await openSheet(phone, host, await createEvent(host), "Link");
    const previewOf = (url) =>
        server.stranger.get(`/invites/${url.split("/").pop()}`).catch(({ code }) => code);
    await page.context().grantPermissions(["clipboard-read", "clipboard-write"]);
    await button(page, "Create link").click();
    await button(page, "Copy link").click();
    await expect(text(page, "Link copied").first()).toBeVisible();
    const first = await page.evaluate("navigator.clipboard.readText()");
    await expect(field(page, "Share link")).toHaveValue(first);

    await button(page, "Renew").click();
    await button(page, "Renew link").click();
    await expect(field(page, "Share link")).not.toHaveValue(first);
    const second = await field(page, "Share link").inputValue();
    expect(await previewOf(first)).toBe("invite_expired");
    expect(await previewOf(second)).toMatchObject({ status: "pending" });

    await button(page, "Revoke").click();
    await button(page, "Revoke link").click();
    await expect(button(page, "Create link")).toBeVisible();
    expect(await previewOf(second)).toBe("invite_expired");
});

const tickBox = (page, name) => page.getByRole("checkbox", { name });

test("a whole group is invited, and its members answer from Home in one tap", async ({ phone, server }) => {
    const [host, keen, busy] = await server.people(3);
    await createGroup(host, [keen, busy]);
    const event = await createEvent(host);
    const [keenPage, busyPage] = [await phone(keen), await phone(busy)];
    const page = await openSheet(phone, host, event, "People");
    await tickBox(page, "Everyone now in Five-a-side").click();
    await expect(text(page, "2 people will be invited.")).toBeVisible();
    await button(page, "Send invites").click();
    await expect(text(page, /^Pending, until/)).toHaveCount(2);

    await button(keenPage, "Going: Friday football").click();
    await button(busyPage, "Not going: Friday football").click();
    await expect(text(page, /^Pending, until/)).toHaveCount(0);
    for (const home of [keenPage, busyPage])
        await expect(button(home, /^Accept and see details/)).toHaveCount(0);
    expect((await host.get(pathOf(event))).counts).toMatchObject({ going: 1, not_going: 1 });
});

test("a committee is chosen by name, gets a co-host, and is invited again", async ({ phone, server }) => {
    const [host, ann, ...others] = await Promise.all(
        ["Hana", "Ann", "Bo", "Zoë"].map((name) => server.person(name)),
    );
    const group = await createGroup(host, [ann, ...others]);
    const plan = (title) => createEvent(host, { title, group_id: group.id, audience: "invited" });
    const [meeting, dinner] = [await plan("Committee"), await plan("Dinner")];

    const page = await openSheet(phone, host, meeting, "People");
    await tickBox(page, "Ann").click();
    await field(page, "Search people").fill("zoe");
    await expect(tickBox(page, "Ann")).toHaveCount(0);
    await tickBox(page, "Zoë").click();
    await button(page, "Send invites").click();
    await expect(text(page, /^Pending, until/)).toHaveCount(2);
    await button(page, "Close").click();

    const annsPage = await phone(ann, pathOf(meeting));
    await button(annsPage, "Going").click();
    await expect(text(annsPage, "You are going")).toBeVisible();
    await button(page, "Manage attendees").click();
    await button(page, /^Ann/).first().click();
    await button(page, "Make co-host").click();
    await button(page, "Yes, make co-host").click();
    await expect(button(annsPage, "Edit event")).toBeVisible();
    await button(annsPage, "Who sees this event").click();
    await expect(text(annsPage, /^Co-host$/)).toBeVisible();
    await expect(text(annsPage, /^(Bo|Zoë)$/)).toHaveCount(0);

    const again = await openSheet(phone, host, dinner, "People");
    await button(again, "The same people as…").click();
    await button(again, /^Committee/).click();
    await button(again, "Send invites").click();
    await expect(text(again, /^Pending, until/)).toHaveCount(2);
    expect((await inviteesOf(host, dinner)).map(({ display_name }) => display_name).sort()).toEqual([
        "Ann",
        "Zoë",
    ]);
});

test("the notice of a declined invite leads back to it", async ({ phone, server }) => {
    const [owner, invitee] = await server.people(2);
    await createGroup(owner, [invitee]);
    await inviteByName(owner, await createGroup(owner, [], { name: "Choir" }), invitee);
    const page = await phone(invitee);
    await button(page, "Decline the invite to Choir").click();
    await expect(button(page, "Accept the invite to Choir")).toHaveCount(0);

    await page.goto("/notifications");
    await text(page, "invited you to Choir").click();
    await expect(text(page, "You declined.")).toBeVisible();
    await button(page, "Join the group").click();
    await expect(tab(page, "Members")).toBeVisible();
});

test("an unsubscribe link waits for a tap, and needs no sign-in", async ({ phone, server }) => {
    const [host, guest] = [await server.person(), await server.person("Gus", { confirmed: true })];
    const event = await createEvent(host, { visibility: "open" });
    await answer(guest, event);
    await host.patch(pathOf(event), { location: "North pitch" });
    const url = (await openMailbox(server.dataDir).next(guest.email, /^Changed/)).links.at(-1);
    const isSubscribed = async () => (await server.stranger.get(new URL(url).pathname)).enabled;

    const page = await phone(null, url);
    await expect(text(page, "Changes and cancellations")).toBeVisible();
    expect(await isSubscribed()).toBe(true);
    await button(page, "Unsubscribe").click();
    await expect(text(page, "Unsubscribed")).toBeVisible();
    expect(await isSubscribed()).toBe(false);
});

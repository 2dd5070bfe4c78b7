import { DAY, shifted } from "../contract/time.js";
import { inviteByMail, inviteesOf, pathOf } from "../server/testing/invites.js";
import { openMailbox } from "../server/testing/mailbox.js";
import { answer, createEvent, createGroup, shareLink } from "../server/testing/scenes.js";
import { button, expect, field, signUp, test, text } from "./support/test.js";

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
        await expect(button(page, /Join/)).toHaveCount(0);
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
    await signUp(ann, "Ann", "Join and answer");
    await expect(button(ann, "Going")).toBeVisible();
    await ann.goto(mail.links[0]);
    await expect(button(ann, "Going")).toBeVisible();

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
    await button(page, "Join and answer").click();
    await expect(text(page, "sent to another address")).toBeVisible();
    await button(page, "Use another account").click();
    await signUp(page, "Ann", "Join and answer");
    await expect(button(page, "Going")).toBeVisible();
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

test("a whole group is invited, and its members answer from Home", async ({ phone, server }) => {
    const [host, keen, busy] = await server.people(3);
    await createGroup(host, [keen, busy]);
    const event = await createEvent(host);
    const [keenPage, busyPage] = [await phone(keen), await phone(busy)];
    const page = await openSheet(phone, host, event, "Group");
    await button(page, "Invite Five-a-side").click();
    await button(page, "Send invites").click();
    await expect(text(page, /^Pending, until/)).toHaveCount(2);

    await button(keenPage, "Accept the invite to Friday football").click();
    await expect(button(keenPage, "Going")).toBeVisible();
    await button(busyPage, "Decline the invite to Friday football").click();
    await expect(button(busyPage, /the invite to/)).toHaveCount(0);
    await expect(text(page, /^Pending, until/)).toHaveCount(0);
    expect((await inviteesOf(host, event)).map(({ status }) => status).sort()).toEqual([
        "accepted",
        "declined",
    ]);
});

test("an unsubscribe link waits for a tap, and needs no sign-in", async ({ phone, server }) => {
    const [host, guest] = [await server.person(), await server.person("Gus", { confirmed: true })];
    const event = await createEvent(host, { visibility: "open" });
    await answer(guest, event);
    await host.patch(pathOf(event), { location: "North pitch" });
    const [, url] = (await openMailbox(server.dataDir).next(guest.email)).links;
    const isSubscribed = async () => (await server.stranger.get(new URL(url).pathname)).enabled;

    const page = await phone(null, url);
    await expect(text(page, "Changes and cancellations")).toBeVisible();
    expect(await isSubscribed()).toBe(true);
    await button(page, "Unsubscribe").click();
    await expect(text(page, "Unsubscribed")).toBeVisible();
    expect(await isSubscribed()).toBe(false);
});

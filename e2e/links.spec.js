import AxeBuilder from "@axe-core/playwright";
import readQrCode from "jsqr";
import sharp from "sharp";
import { mock } from "node:test";
import { DAY } from "../contract/time.js";
import { invite, pathOf } from "../server/testing/invites.js";
import { eventually } from "../server/testing/mailbox.js";
import { createEvent, createGroup, inHours, shareLink } from "../server/testing/scenes.js";
import { button, expect, field, signUpByCode, takeCode, test, text } from "./support/test.js";

test.use({ sendsMail: true });

const FAIR = {
    title: "Summer fair",
    location: "School field",
    description: "Stalls and a band.",
    visibility: "open",
};

/** Counts, in the page, the fields that are typed in and the taps that are made from now on. */
async function countEffort(page) {
    await page.evaluate(() => {
        window.effort = { fields: new Set(), taps: 0 };
        addEventListener("input", ({ target }) => window.effort.fields.add(target), true);
        addEventListener("click", () => window.effort.taps++, true);
    });
    return () => page.evaluate(() => ({ ...window.effort, fields: window.effort.fields.size }));
}

async function expectAccessible(page) {
    const { violations } = await new AxeBuilder({ page }).analyze();
    expect(violations.filter(({ impact }) => ["serious", "critical"].includes(impact))).toEqual([]);
}

const goingTo = async (host, event) =>
    (await host.get(`${pathOf(event)}/attendees?status=going`)).items.map(({ display_name }) => display_name);

test("anyone saves a fair's QR code, and on day 30 it takes a stranger to Going in 3 fields and 3 taps", async ({
    phone,
    server,
    smtp,
}) => {
    const [host, neighbour] = await server.people(2);
    mock.timers.enable({ apis: ["Date"], now: Date.now() - 30 * DAY });
    const event = await createEvent(host, { ...FAIR, starts_at: inHours(60 * 24) }).finally(() =>
        mock.timers.reset(),
    );

    const sharer = await phone(neighbour, pathOf(event));
    await button(sharer, "Share").click();
    await button(sharer, "QR code").click();
    const [saved] = await Promise.all([
        sharer.waitForEvent("download"),
        button(sharer, "Save picture").click(),
    ]);
    const { data, info } = await sharp(await saved.path())
        .ensureAlpha()
        .raw()
        .toBuffer({ resolveWithObject: true });
    const scanned = readQrCode(data, info.width, info.height).data;
    expect(scanned).toBe(server.url + pathOf(event));

    const [poster] = await Promise.all([
        sharer.context().waitForEvent("page"),
        button(sharer, "Print a poster").click(),
    ]);
    await expect(poster.getByRole("heading", { name: "Summer fair" })).toBeVisible();
    await expectAccessible(poster);

    const page = await phone(null, scanned, { reducedMotion: "reduce" });
    await expect(text(page, "Stalls and a band.")).toBeVisible();
    await expectAccessible(page);
    const effort = await countEffort(page);
    await button(page, "Going").click();
    await signUpByCode(page, "Nia", smtp, "Send my answer");
    await expect(text(page, "You are going")).toBeVisible();
    expect(await effort()).toEqual({ fields: 3, taps: 3 });
    expect(await goingTo(host, event)).toEqual(["Nia"]);
});

test("an emailed invite takes a newcomer to Going in 1 field and 1 tap", async ({ phone, server, smtp }) => {
    const host = await server.person("Hana", { confirmed: true });
    const event = await createEvent(host);
    await invite(host, event, { emails: ["nia@example.org"] });
    const [link] = (await eventually(() => smtp.received[0], "the invite")).links;

    const page = await phone(null, link);
    await expect(text(page, "This invite is for nia@example.org")).toBeVisible();
    await expect(page.getByRole("textbox")).toHaveCount(1);
    await button(page, "Going").click();
    await expect(text(page, "Enter your name.")).toBeVisible();
    await expectAccessible(page);

    const effort = await countEffort(page);
    await field(page, "Your name").fill("Nia");
    await button(page, "Going").click();
    await expect(text(page, "You are going")).toBeVisible();
    expect(await effort()).toEqual({ fields: 1, taps: 1 });
    expect(await goingTo(host, event)).toEqual(["Nia"]);

    await page.goto(link);
    await expect(text(page, "You are going")).toBeVisible();

    const otherDevice = await phone(null, link);
    await expect(text(otherDevice, "Invite expired")).toBeVisible();
    await expect(text(otherDevice, "Friday football")).toHaveCount(0);
    await button(otherDevice, "Joined already? Sign in").click();
    await field(otherDevice, "Email").fill("nia@example.org");
    await button(otherDevice, "Email me a code").click();
    await field(otherDevice, "Code").fill(await takeCode(smtp, "nia@example.org"));
    await field(otherDevice, "Code").press("Enter");
    await expect(text(otherDevice, "You are going")).toBeVisible();
});

test("a private share link, copied with its full stop, takes a newcomer to Going in 3 fields and 3 taps", async ({
    phone,
    server,
    smtp,
}) => {
    const host = await server.person("Hana");
    const event = await createEvent(host, { location: "Secret pitch" });
    const page = await phone(null, `${(await shareLink(host, event)).url}.`);
    await expect(text(page, "invited by Hana")).toBeVisible();
    expect(await page.content()).not.toContain("Secret pitch");

    const effort = await countEffort(page);
    await button(page, "Going").click();
    await signUpByCode(page, "Nia", smtp, "Join and answer");
    await expect(text(page, "You are going")).toBeVisible();
    await expect(text(page, "Secret pitch")).toBeVisible();
    expect(await effort()).toEqual({ fields: 3, taps: 3 });
    expect(await goingTo(host, event)).toEqual(["Nia"]);
});

test("a tapped answer and its party outlast a reload while the code is read, and the questions follow", async ({
    phone,
    server,
    smtp,
}) => {
    const event = await createEvent(await server.person(), {
        ...FAIR,
        max_plus_ones: 2,
        questions: [{ label: "Dietary needs" }],
    });
    const page = await phone(null, pathOf(event));
    await button(page, "More plus-ones").click();
    await button(page, "Going").click();
    await field(page, "Your name").fill("Nia");
    await field(page, "Email").fill("nia@example.org");
    await button(page, "Email me a code").click();
    await expect(field(page, "Code")).toBeVisible();

    await page.reload();
    await field(page, "Code").fill(await takeCode(smtp, "nia@example.org"));
    await button(page, "Send my answer").click();
    await expect(field(page, "Dietary needs")).toBeVisible();
    await expect(text(page, /^You are going, with 1$/)).toBeVisible();
});

test("an open group's link joins it, and a private one's looks like an unknown one's", async ({
    phone,
    server,
    smtp,
}) => {
    const owner = await server.person();
    const group = await createGroup(owner);
    const shownAt = async (path) => {
        const page = await phone(null, path);
        await expect(button(page, "Email me a code")).toBeVisible();
        return [await page.title(), await page.locator("body").innerText()];
    };
    expect(await shownAt(pathOf(group))).toEqual(await shownAt(`/groups/${crypto.randomUUID()}`));

    await owner.patch(pathOf(group), { visibility: "open" });
    const page = await phone(null, pathOf(group));
    await button(page, "Join").click();
    await signUpByCode(page, "Nia", smtp, "Join the group");
    await expect(page.getByRole("tab", { name: "Members" })).toBeVisible();
});

test("the title and the start show before any script runs", async ({ phone, server }) => {
    const event = await createEvent(await server.person(), {
        ...FAIR,
        starts_at: "2999-06-15T11:00:00.000Z",
    });
    const page = await phone(null, pathOf(event), { javaScriptEnabled: false });
    await expect(page.getByRole("heading", { name: "Summer fair" })).toBeVisible();
    await expect(text(page, "15 June 2999, 12:00 London time")).toBeVisible();
});

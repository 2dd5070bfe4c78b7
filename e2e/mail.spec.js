import AxeBuilder from "@axe-core/playwright";
import { DAY, HOUR } from "../contract/time.js";
import { NOTICE_KINDS } from "../server/subjects/notices/types/index.js";
import { readContents, TABLES } from "../server/testing/contents.js";
import { remindBefore, sendEveryMail } from "../server/testing/everyMail.js";
import { invite, pathOf } from "../server/testing/invites.js";
import { mailSettled } from "../server/testing/mailbox.js";
import { eventWithMembers } from "../server/testing/mailScene.js";
import { admit, answer, answerInTurn, placesOf, shareLink } from "../server/testing/scenes.js";
import { button, expect, field, signUpByCode, test, text } from "./support/test.js";

test.use({ sendsMail: true });

const linkFor = (mail, status) => mail.links.find((link) => link.endsWith(`=${status}`));

async function mailTo({ server, smtp }, address) {
    await mailSettled(server);
    return smtp.received.filter(({ to }) => to === address);
}

const faultsOfAccess = async (page) =>
    (await new AxeBuilder({ page }).analyze()).violations.filter(({ impact }) =>
        ["serious", "critical"].includes(impact),
    );

test("a guest who has closed their tab is kept informed, and drops out from the reminder", async ({
    phone,
    server,
    smtp,
}) => {
    const {
        host,
        members: [next],
        event,
    } = await eventWithMembers(server, 1, { capacity: 1 });
    const tab = await phone(null, (await shareLink(host, event)).url);
    await button(tab, "Going").click();
    await signUpByCode(tab, "Nia", smtp, "Join and answer");
    await expect(text(tab, "You are going")).toBeVisible();
    await tab.close();

    await mailSettled(server);
    await answer(next, event);
    await host.patch(pathOf(event), { location: "North pitch" });
    await mailSettled(server);
    for (const lead of [DAY, HOUR]) await remindBefore(server, event, lead);
    const mails = await mailTo({ server, smtp }, "nia@example.org");
    expect(mails.map(({ subject }) => subject)).toEqual(
        [/code/, /^You are going/, /^Changed/, /^Reminder/, /^Reminder/].map((words) =>
            expect.stringMatching(words),
        ),
    );

    const page = await phone(null, linkFor(mails.at(-1), "not_going"));
    await expect(text(page, "Answering as Nia.")).toBeVisible();
    await expect(text(page, "North pitch")).toBeVisible();
    expect(await faultsOfAccess(page)).toEqual([]);
    await button(page, "Give up my place").click();
    await expect(text(page, "You are not going")).toBeVisible();

    expect(await placesOf([next], event)).toEqual(["going"]);
    expect((await mailTo({ server, smtp }, next.email)).at(-1).subject).toBe(
        "You have a place at Friday football",
    );
});

test("opening every link in every kind of mail changes nothing, signed in or out", async ({
    phone,
    server,
    smtp,
}) => {
    test.slow();
    const { reader } = await sendEveryMail(server);
    // A signed-in tab registers its device, whatever page it opens.
    const tables = TABLES.filter((table) => table !== "device_tokens");
    const before = await readContents(server.db, tables);
    const mailedKinds = Object.keys(NOTICE_KINDS).filter((kind) => NOTICE_KINDS[kind].mail);
    const sentMails = before.notices.map(({ kind, type }) => NOTICE_KINDS[kind ?? type].mail);
    expect(mailedKinds.filter((kind) => !sentMails.includes(NOTICE_KINDS[kind].mail))).toEqual([]);

    const linksIn = (mails) =>
        new Set(
            mails.flatMap(({ links, html, headers }) => [
                ...links,
                ...(html.match(/(?<=href=")[^"]+/g) ?? []),
                ...(headers["list-unsubscribe"]?.match(/http[^>]+/) ?? []),
            ]),
        );
    const visits = [
        [null, linksIn(smtp.received)],
        [reader, linksIn(smtp.received.filter(({ to }) => to === reader.email))],
    ];
    for (const [person, links] of visits) {
        const page = await phone(person);
        for (const link of links) {
            await page.goto(link, { waitUntil: "networkidle" });
            await expect(page.getByRole("button").first()).toBeVisible();
        }
    }
    expect(await readContents(server.db, tables)).toEqual(before);
});

test("an invitee answers from the mail, then brings a friend and replies to a question", async ({
    phone,
    server,
    smtp,
}) => {
    const details = { location: "Secret pitch", max_plus_ones: 1, questions: [{ label: "Diet" }] };
    const { host, event } = await eventWithMembers(server, 0, details);
    const guest = await server.person("Gus", { confirmed: true });
    await invite(host, event, { emails: [guest.email] });
    const link = linkFor((await mailTo({ server, smtp }, guest.email))[0], "going");

    const page = await phone(null, link);
    await expect(text(page, "Answering as Gus.")).toBeVisible();
    await expect(text(page, "Secret pitch")).toHaveCount(0);
    await button(page, "Confirm: Going").click();
    await field(page, "Diet").fill("Vegan");
    await button(page, "Save replies").click();
    await expect(button(page, "Diet: Vegan")).toBeVisible();
    await button(page, "More plus-ones").click();
    await button(page, "Come as 2").click();
    await expect(text(page, "2 going")).toBeVisible();

    await page.goto(link.replace("?", "0?"));
    await expect(text(page, "Link not valid")).toBeVisible();
    await expect(text(page, event.title)).toHaveCount(0);
});

test("an organizer sends an update, sees whom mail misses, and copies it for them", async ({
    phone,
    server,
}) => {
    const {
        host,
        members: [member],
        group,
        event,
    } = await eventWithMembers(server, 1);
    const unconfirmed = await server.person("Una");
    await admit(host, group, [unconfirmed]);
    await answerInTurn([member, unconfirmed], event);
    const watcher = await phone(member, pathOf(event));
    const page = await phone(host, pathOf(event), { permissions: ["clipboard-read", "clipboard-write"] });

    await button(page, "Send an update").click();
    await field(page, "Update").fill("Use the side gate");
    await expect(text(page, "2 people will be told.")).toBeVisible();
    await button(page, /^1 gets no mail/).click();
    const sheet = page.getByRole("dialog", { name: "1 gets no mail" });
    await expect(sheet.getByText("Una")).toBeVisible();
    await button(sheet, "Copy text").click();
    expect(await page.evaluate("navigator.clipboard.readText()")).toBe(
        `Friday football: Use the side gate\n${server.url}${pathOf(event)}`,
    );
    await button(sheet, "Close").click();
    await button(page, "Send update").click();

    await expect(text(page, "2 people were told. 1 gets no mail.")).toBeVisible();
    await expect(watcher.getByText("Use the side gate", { exact: true })).toBeVisible();
    await button(page, "Take down").click();
    await button(page, "Take it down").click();
    await expect(watcher.getByText("Use the side gate", { exact: true })).toHaveCount(0);
});

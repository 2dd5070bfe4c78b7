import { say } from "../server/testing/chat.js";
import { admit, noticesOf } from "../server/testing/scenes.js";
import { groupOfTwo, said } from "./support/chat.js";
import { button, expect, field, test, text } from "./support/test.js";

test("a member reports a message, blocks its sender, mutes the chat, and unblocks in Profile", async ({
    server,
    phone,
}) => {
    const { ana, ben, group } = await groupOfTwo(server);
    const pest = await server.person("Pest");
    await admit(ana, group, [pest]);
    const [anas, pests] = [await ana.connect(), await pest.connect()];
    await say(pests, group, "Buy my car");
    const page = await phone(ben, `/threads/${group.id}`);

    await button(page, "Options for the message from Pest").click();
    await button(page, "Report").click();
    await field(page, "What is wrong? (optional)").fill("Spam");
    await button(page, "Send report").click();
    await expect(text(page, "Reported to 1 organizer and to whoever runs this server.")).toBeVisible();
    expect((await noticesOf(ana, "report"))[0].body).toMatch(/^Pest was reported.*Buy my car.*Spam/);

    await button(page, "Options for the message from Pest").click();
    await button(page, "Block Pest").click();
    await button(page, "Block").click();
    await expect(text(page, "Buy my car")).toHaveCount(0);
    await say(pests, group, "Buy my bike");
    await say(anas, group, "Pitch 2");
    await expect(said(page, "Pitch 2")).toBeVisible();
    await expect(text(page, "Buy my")).toHaveCount(0);

    await button(page, "Chat options").click();
    await page.getByRole("switch", { name: "Mute this chat" }).click();
    await expect.poll(() => ben.get(`/threads/${group.id}/mute`)).toEqual({ muted: true });

    await page.goto("/profile");
    await button(page, "Blocked people: Pest").click();
    await button(page, "Unblock Pest").click();
    await button(page, "Done").click();
    await expect(button(page, "Blocked people: Nobody")).toBeVisible();
});

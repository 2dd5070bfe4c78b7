import { bodiesIn, fillChat, readThread, say } from "../server/testing/chat.js";
import { groupOfTwo, said, send } from "./support/chat.js";
import { button, expect, test, text } from "./support/test.js";

const unreadIn = async (person, { id }) => (await person.get(`/threads/${id}`)).unread;

async function chatOf(server, { length, unread }) {
    const scene = await groupOfTwo(server);
    await fillChat(server, scene.group, scene.ana, length);
    await readThread(await scene.ben.connect(), scene.group, { seq: length - unread });
    return scene;
}

for (const unread of [105, 180, 700]) {
    test(`a chat with ${unread} unread opens at its marker, and only what was seen is read`, async ({
        server,
        phone,
    }) => {
        const { ben, group } = await chatOf(server, { length: 1000, unread });
        const page = await phone(ben, `/threads/${group.id}`);
        await expect(said(page, "New messages")).toBeInViewport();
        await expect.poll(() => unreadIn(ben, group)).toBeLessThan(unread);
        await expect(said(page, `Message ${1001 - unread}`)).toBeInViewport();
        expect(await unreadIn(ben, group)).toBeGreaterThan(unread - 15);

        await button(page, "Go to the latest message").click();
        await expect(said(page, "Message 1000")).toBeInViewport();
        await expect.poll(() => unreadIn(ben, group)).toBe(0);
    });
}

for (const unread of [0, 100]) {
    test(`messages sent in a chat of 100 with ${unread} unread come into view`, async ({ server, phone }) => {
        const { ben, group } = await chatOf(server, { length: 100, unread });
        const page = await phone(ben, `/threads/${group.id}`);
        await expect(said(page, unread ? "Message 1" : "Message 100")).toBeInViewport();
        for (const body of ["One", "Two\nlines ".repeat(4).trim(), "Three"]) {
            await send(page, body);
            await expect(said(page, body)).toBeInViewport({ ratio: 1 });
        }
        await page.context().setOffline(true);
        await send(page, "Four");
        await expect(said(page, "sending")).toBeInViewport({ ratio: 1 });
    });
}

test("a message shows as sending in a chat that has not loaded, and stays once it has", async ({
    server,
    phone,
}) => {
    const { ben } = await chatOf(server, { length: 30, unread: 0 });
    const page = await phone(ben, "/inbox");
    let release;
    const isReleased = new Promise((resolve) => (release = resolve));
    await page.route(/\/api\/threads\//, (route) => isReleased.then(() => route.continue()));
    for (const socket of server.app.io.of("/").sockets.values())
        socket.use((_, next) => isReleased.then(next));

    await button(page, /^Five-a-side/).click();
    await send(page, "Anyone there?");
    await expect(said(page, "sending")).toBeInViewport();
    release();
    await expect(said(page, "Message 30")).toBeInViewport();
    await expect(said(page, "sending")).toHaveCount(0);
    await expect(said(page, "Anyone there?")).toBeInViewport();
});

test("a chat that was read and answered offline is read once the connection is back", async ({
    server,
    phone,
}) => {
    const { ana, ben, group } = await groupOfTwo(server);
    const page = await phone(ben, "/inbox");
    await button(page, /^Five-a-side/).click();
    await expect(text(page, "Write the first one.")).toBeVisible();
    await button(page, "Back").click();
    const anas = await ana.connect();
    for (const body of ["Pitch 2", "At seven"]) await say(anas, group, body);
    await expect(button(page, /^Five-a-side, 2 unread/)).toBeVisible();

    await page.context().setOffline(true);
    await button(page, /^Five-a-side/).click();
    await expect(said(page, "New messages")).toBeVisible();
    await send(page, "See you");
    await button(page, "Back").click();
    await page.context().setOffline(false);

    await expect(button(page, "Five-a-side. You: See you")).toBeVisible();
    expect(await unreadIn(ben, group)).toBe(0);
    expect(await bodiesIn(ana, group)).toEqual(["Pitch 2", "At seven", "See you"]);
});

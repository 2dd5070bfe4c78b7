import { randomUUID } from "node:crypto";
import { bodiesIn, say } from "../server/testing/chat.js";
import { groupOfTwo, said, send } from "./support/chat.js";
import { button, expect, field, test, text } from "./support/test.js";

const stored = (page) => page.evaluate(() => JSON.stringify({ ...localStorage }));

async function openChat(server, phone) {
    const scene = await groupOfTwo(server);
    const anas = await scene.ana.connect();
    await say(anas, scene.group, "Pitch 2");
    const page = await phone(scene.ben, `/threads/${scene.group.id}`);
    await expect(said(page, "Pitch 2")).toBeVisible();
    await expect.poll(() => stored(page)).toContain("Pitch 2");
    return { ...scene, anas, page };
}

/** Makes the server unreachable while the page still loads, as for an installed app. Returns the undoing. */
async function cutOffServer(server, page) {
    let isCut = true;
    await page.route(/\/api\//, (route) => (isCut ? route.abort() : route.continue()));
    server.app.io.engine.use((request, response, next) => next(isCut ? new Error("Cut off") : undefined));
    await page.reload();
    return () => (isCut = false);
}

test("a message written offline shows as sending, and on reconnecting nothing is missed either way", async ({
    server,
    phone,
}) => {
    const { ana, group, anas, page } = await openChat(server, phone);
    await page.context().setOffline(true);
    await expect(text(page, "Offline. Messages go out")).toBeVisible();
    await send(page, "On my way");
    await expect(said(page, "sending")).toBeVisible();
    await say(anas, group, "While you were away");
    expect(await bodiesIn(ana, group)).not.toContain("On my way");

    await page.context().setOffline(false);
    await anas.hears("message:new", ({ body }) => body === "On my way");
    await expect(said(page, "sending")).toHaveCount(0);
    for (const words of ["Pitch 2", "While you were away", "On my way"])
        await expect(said(page, words)).toBeVisible();
    await expect(text(page, "Offline")).toHaveCount(0);
});

test("a start with no server shows the saved chat, and unsent messages outlive a restart", async ({
    server,
    phone,
}) => {
    const { ana, group, page } = await openChat(server, phone);
    const reconnect = await cutOffServer(server, page);
    await expect(said(page, "Pitch 2")).toBeVisible();
    for (const body of ["One", "Two", "Three"]) await send(page, body);
    await page.reload();
    await expect(said(page, "sending")).toHaveCount(3);

    reconnect();
    await expect(said(page, "sending")).toHaveCount(0);
    expect(await bodiesIn(ana, group)).toEqual(["Pitch 2", "One", "Two", "Three"]);
});

test("a half-written message outlives a reload, and two tabs' queues are both kept", async ({
    server,
    phone,
}) => {
    const { ana, group, page } = await openChat(server, phone);
    await field(page, "Message").fill("Half a thou");
    await page.reload();
    await expect(field(page, "Message")).toHaveValue("Half a thou");

    const browser = page.context();
    const secondTab = await browser.newPage();
    await secondTab.goto(page.url());
    await expect(said(secondTab, "Pitch 2")).toBeVisible();
    await browser.setOffline(true);
    await send(page, "One");
    await send(secondTab, "Two");
    await send(page, "Three");
    await expect(said(secondTab, "sending")).toHaveCount(3);
    await Promise.all([page.close(), secondTab.close()]);

    await browser.setOffline(false);
    await (await browser.newPage()).goto("/");
    await expect.poll(() => bodiesIn(ana, group)).toEqual(["Pitch 2", "One", "Two", "Three"]);
});

test("the session and the unsent messages that release 0.1.0 saved still open", async ({ server, phone }) => {
    const { ana, ben, group } = await groupOfTwo(server);
    const unsent = ["One", "Refused", "Two"].map((body) => ({
        thread_id: group.id,
        client_id: randomUUID(),
        sender_id: ben.id,
        body,
        created_at: "2027-01-05T19:00:00.000Z",
        refusal: body === "Refused" ? "Join this group first." : undefined,
    }));
    const localStorage = [
        {
            name: "turnout.session",
            value: JSON.stringify({ state: { token: ben.token, userId: ben.id }, version: 0 }),
        },
        { name: "turnout.outbox", value: JSON.stringify({ state: { unsent }, version: 0 }) },
    ];
    const storageState = { cookies: [], origins: [{ origin: server.url, localStorage }] };
    const page = await phone(null, `/threads/${group.id}`, { storageState });

    await expect.poll(() => bodiesIn(ana, group)).toEqual(["One", "Two"]);
    await expect(said(page, "Refused")).toBeVisible();
    expect(await stored(page)).not.toContain("turnout.outbox");
});

test("a sign-out made with no server is finished when it is back, also after a restart", async ({
    server,
    phone,
}) => {
    const ann = await server.person();
    const page = await phone(ann, "/profile");
    const reconnect = await cutOffServer(server, page);
    await button(page, "Sign out").click();
    await expect(field(page, "Email")).toBeVisible();
    await page.reload();
    expect((await ann.send("GET", "/me")).statusCode).toBe(200);

    reconnect();
    await expect.poll(() => stored(page)).not.toContain(ann.token);
    expect((await ann.send("GET", "/me")).statusCode).toBe(401);
});

test("a connection cut between the send and its ack leaves one copy", async ({ server, phone }) => {
    const { ana, group, page } = await openChat(server, phone);
    for (const socket of server.app.io.of("/").sockets.values()) {
        socket.use((packet, next) => {
            if (packet[1].body === "Once") packet[2] = () => socket.conn.close(true);
            next();
        });
    }
    await send(page, "Once");
    await send(page, "After");
    await expect.poll(() => bodiesIn(ana, group)).toEqual(["Pitch 2", "Once", "After"]);
    await expect(said(page, "sending")).toHaveCount(0);
    await expect(said(page, "Once")).toHaveCount(1);
});

test("someone removed while away keeps only their own refused text", async ({ server, phone }) => {
    const { ana, ben, group, page } = await openChat(server, phone);
    await page.context().setOffline(true);
    await send(page, "Am I still in?");
    await ana.delete(`/groups/${group.id}/members/${ben.id}`);
    await page.context().setOffline(false);

    await expect(text(page, "This does not exist, or you cannot see it.")).toBeVisible();
    await expect(said(page, "Am I still in?")).toBeVisible();
    await expect(said(page, "Pitch 2")).toHaveCount(0);
    await expect.poll(() => stored(page)).not.toContain("Pitch 2");
    await page.goto("/inbox");
    await button(page, "Show the message").click();
    await button(page, "Discard").click();
    await expect(text(page, "Not here")).toBeVisible();
});

test("a group that I am removed from leaves the saved copy, though it is not on screen", async ({
    server,
    phone,
}) => {
    const { ana, ben, group, page } = await openChat(server, phone);
    await button(page, "Back").click();
    await ana.delete(`/groups/${group.id}/members/${ben.id}`);
    await expect.poll(() => stored(page)).not.toContain("Pitch 2");
});

test("a session that the server ends takes the saved copy with it", async ({ server, phone }) => {
    const { ben, page } = await openChat(server, phone);
    await ben.post("/auth/sign-out");
    await expect(field(page, "Email")).toBeVisible();
    await expect.poll(() => stored(page)).not.toContain(ben.id);
});

test("creating an event is blocked offline, and what was typed is there to save afterwards", async ({
    server,
    phone,
}) => {
    const page = await phone(await server.person(), "/event-form");
    await field(page, "Title").fill("Friday football");
    await page.context().setOffline(true);
    await expect(text(page, /^Offline/)).toBeVisible();
    await expect(button(page, "Create event")).toBeDisabled();

    await page.context().setOffline(false);
    await button(page, "Create event").click();
    await expect(page.getByRole("heading", { name: "Friday football" })).toBeVisible();
});

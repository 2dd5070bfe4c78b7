import { ALWAYS_READ, eventScreen } from "../bench/screens.js";
import { HOUR } from "../contract/time.js";
import { say } from "../server/testing/chat.js";
import { addTask, createPoll, createTaskList } from "../server/testing/pollsAndTasks.js";
import { admit, answer, answerInTurn, createEvent, createGroup } from "../server/testing/scenes.js";
import { button, expect, test, text } from "./support/test.js";

/** Longer than the app ever puts off a read. */
const LONGEST_DELAY = 10_000;

/** Opens a tab, and gives it with `requestsFor(change)`: the API requests that it makes because of a change. */
async function countingTab({ phone, server }, person, path) {
    // The tab's clock will run ahead, which must not look like a lost connection.
    server.app.io.engine.opts.pingTimeout = HOUR;
    const page = await phone(person, path);
    const requests = [];
    const underWay = new Set();
    await page.clock.install();
    page.on("request", (request) => {
        const [, asked] = request.url().split("/api");
        if (!asked) return;
        requests.push(asked.replace(/[?&]limit=50$/, ""));
        underWay.add(request);
    });
    for (const end of ["requestfinished", "requestfailed"])
        page.on(end, (request) => underWay.delete(request));

    let markersHeard = 0;
    const isConnected = new Promise((resolve) =>
        page.on("websocket", (socket) =>
            socket.on("framereceived", ({ payload }) => {
                if (payload.startsWith("40")) resolve();
                if (payload === '42["marker"]') markersHeard++;
            }),
        ),
    );
    await Promise.all([isConnected, page.reload()]);

    async function requestsFor(change) {
        await change();
        await server.app.background.idle();
        // A socket delivers in order, so a tab that has heard the marker has heard all that came before.
        const markers = markersHeard + 1;
        server.app.io.emit("marker");
        await expect.poll(() => markersHeard).toBe(markers);
        for (let count; count !== requests.length;) {
            count = requests.length;
            await expect.poll(() => underWay.size).toBe(0);
            await page.clock.runFor(LONGEST_DELAY);
        }
        return requests.splice(0);
    }
    await requestsFor(() => button(page, /./).first().waitFor());
    return { page, requestsFor };
}

async function makeClub(server) {
    const [owner, me, ...others] = await Promise.all(
        ["Olive", "Me", "Ana", "Ben"].map((name) => server.person(name)),
    );
    const group = await createGroup(owner, [me, ...others]);
    const event = await createEvent(owner, { group_id: group.id, capacity: 1, announce: false });
    const task = await addTask(owner, await createTaskList(owner, event));
    return { owner, me, others, group, event, task, socket: await owner.connect() };
}

async function sayTen(socket, item) {
    for (let number = 1; number <= 10; number++) await say(socket, item, `Message ${number}`);
}

test("an open event follows answers and chat with no request, and an edit with one", async ({
    phone,
    server,
}) => {
    const { owner, me, others, group, event, task, socket } = await makeClub(server);
    const path = `/events/${event.id}`;
    const { page, requestsFor } = await countingTab({ phone, server }, me, path);
    await requestsFor(() => button(page, "Discussion").waitFor());

    expect(await requestsFor(() => answerInTurn(others, event))).toEqual([]);
    await expect(text(page, "1 of 1 going")).toBeVisible();

    async function joinWaitlist() {
        await button(page, /^(Going|Join waitlist)/).click();
        await expect(text(page, "2nd on the waitlist")).toBeVisible();
    }
    expect(await requestsFor(joinWaitlist)).toEqual([`${path}/rsvp`]);
    expect(await requestsFor(() => answer(others[0], event, "not_going"))).toEqual([]);
    await expect(text(page, "1st on the waitlist")).toBeVisible();

    expect(await requestsFor(() => answer(others[1], event, "not_going"))).toEqual([path]);
    await expect(text(page, /^Reminders /)).toBeVisible();

    expect(await requestsFor(() => sayTen(socket, event))).toEqual([]);
    await expect(button(page, "Discussion, 10 unread")).toBeVisible();
    expect(await requestsFor(() => owner.patch(`/tasks/${task.id}`, { done: true }))).toEqual([]);
    expect(await requestsFor(() => createPoll(owner, event))).toEqual([]);
    expect(await requestsFor(() => createEvent(owner, { group_id: group.id }))).toEqual([]);
    expect(await requestsFor(() => owner.patch(path, { title: "Saturday football" }))).toEqual([path]);
    await expect(page.getByRole("heading", { name: "Saturday football" })).toBeVisible();

    // What the benchmark's apps show, once each, apart from the server's settings.
    const cutOff = () =>
        new Promise((resolve) => {
            socket.close();
            server.app.io.once("connection", resolve);
            server.app.io.sockets.sockets.forEach(({ conn }) => conn.close());
        });
    const shown = [...ALWAYS_READ, ...eventScreen(event)(() => ({ has_joined: true }))];
    expect((await requestsFor(cutOff)).sort()).toEqual(shown.filter((each) => each !== "/health").sort());

    expect(await requestsFor(() => owner.delete(`/groups/${group.id}`))).toContain(path);
    await expect(page.getByRole("heading", { name: "Saturday football" })).toBeHidden();
});

test("Home, a chat and a task list ask only for what they show", async ({ phone, server }) => {
    const { owner, me, others, group, event, task, socket } = await makeClub(server);
    const { page, requestsFor } = await countingTab({ phone, server }, me, "/");
    await requestsFor(() => text(page, "Friday football").first().waitFor());

    expect(await requestsFor(() => answer(others[0], event))).toEqual([]);
    await expect(text(page, "1 of 1 going")).toBeVisible();
    expect(await requestsFor(() => sayTen(socket, group))).toEqual([]);
    await expect(page.getByRole("tab", { name: /Inbox.*10/ })).toBeVisible();
    await expect(button(page, /Notifications.*1/)).toBeVisible();
    expect(await requestsFor(async () => admit(owner, group, [await server.person()]))).toEqual([]);
    expect(await requestsFor(() => answer(me, event, "maybe"))).toEqual(["/home"]);

    await requestsFor(async () => {
        await button(page, /Friday football/)
            .first()
            .click();
        await button(page, /^Tasks/).click();
        await expect(page.getByRole("checkbox", { name: task.title })).toBeVisible();
    });
    const tick = () => owner.patch(`/tasks/${task.id}`, { done: true });
    expect(await requestsFor(tick)).toEqual([`/events/${event.id}/task-lists`]);
    await expect(page.getByRole("checkbox", { name: task.title })).toBeChecked();

    await requestsFor(async () => {
        await page.goBack();
        await button(page, "Discussion").click();
        await expect(page.getByRole("textbox")).toBeVisible();
    });
    expect(await requestsFor(() => sayTen(socket, event))).toEqual([]);
    await expect(text(page, "Message 10")).toBeVisible();

    // The event is underneath, and is read only when it shows again.
    expect(
        await requestsFor(() => owner.patch(`/events/${event.id}`, { description: "Bring boots" })),
    ).toEqual([]);
    await page.goBack();
    await expect(text(page, "Bring boots")).toBeVisible();
});

test("open notices follow an answer that is taken back", async ({ phone, server }) => {
    const { owner, others, event } = await makeClub(server);
    const { page, requestsFor } = await countingTab({ phone, server }, owner, "/notifications");
    for (const [status, words] of Object.entries({
        going: "Ana is going",
        not_going: /Ana (dropped out|is not going)/,
    })) {
        expect(await requestsFor(() => answer(others[0], event, status))).toEqual(["/notices"]);
        await expect(text(page, words)).toBeVisible();
    }
});

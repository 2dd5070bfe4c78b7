import { mock } from "node:test";
import { DAY } from "../contract/time.js";
import { runReminderJob } from "../server/workflows/reminders/job.js";
import { eventWithMembers } from "../server/testing/mailScene.js";
import { answer, createEvent, inHours } from "../server/testing/scenes.js";
import { button, expect, test, text } from "./support/test.js";

async function goingScene(server, details) {
    const [host, guest] = [await server.person("Host"), await server.person("Ann")];
    const event = await createEvent(host, { visibility: "open", ...details });
    await answer(guest, event);
    const moveTo = (location) => host.patch(`/events/${event.id}`, { location });
    return { host, guest, event, moveTo };
}

test("a change shows as a toast, counts on the bell and opens its event", async ({ server, phone }) => {
    const { guest, moveTo } = await goingScene(server);
    await moveTo("North park");
    await moveTo("South park");
    const page = await phone(guest);

    await moveTo("Mill Lane");
    await expect(page.getByRole("status").getByText(/New location: Mill Lane/)).toBeVisible();
    await button(page, "Notifications, 3 unread").click();
    await button(page, /^Unread.*Mill Lane/).click();
    await expect(page).toHaveURL(/\/events\//);

    await button(page, "Back").click();
    await expect(text(page, "2 unread")).toBeVisible();
    await button(page, "Mark as read").last().click();
    await expect(text(page, "1 unread")).toBeVisible();
    await button(page, "Mark all as read").click();
    await expect(button(page, /^Unread/)).toHaveCount(0);
});

test("an invite to a private event leads to the invite", async ({ server, phone }) => {
    const [host, guest] = [await server.person("Host"), await server.person("Ann", { confirmed: true })];
    const event = await createEvent(host);
    await host.post("/invites", { target_type: "event", target_id: event.id, emails: [guest.email] });
    const page = await phone(guest, "/notifications");
    await button(page, /^Unread/).click();
    await expect(page).toHaveURL(/\/invite\//);
});

test("a notice whose target is gone opens a page that says why", async ({ server, phone }) => {
    const { host, members, group } = await eventWithMembers(server, 1);
    await host.post(`/groups/${group.id}/updates`, { body: "We are closing" });
    await host.delete(`/groups/${group.id}`);
    const page = await phone(members[0], "/notifications");
    await button(page, /We are closing/).click();
    await expect(text(page, "This group was deleted.")).toBeVisible();
    await expect(text(page, "We are closing")).toBeVisible();
});

test("notices and the reminder line name the event's zone, unless it is the reader's", async ({
    server,
    phone,
}) => {
    const { guest, event, moveTo } = await goingScene(server, { tz: "America/New_York" });
    await moveTo("Pier 40");
    for (const [timezoneId, count] of [
        ["Asia/Tokyo", 1],
        ["America/New_York", 0],
    ]) {
        const page = await phone(guest, "/notifications", { timezoneId });
        await expect(text(page, "Pier 40")).toBeVisible();
        await expect(text(page, "(New York time) has changed")).toHaveCount(count);
        await page.goto(`/events/${event.id}`);
        await expect(text(page, /^Reminders/)).toBeVisible();
        await expect(text(page, /^Reminders.*\(New York time\)/)).toHaveCount(count);
    }
});

test("a switched-off type is kept in the list, and the switch is remembered", async ({ server, phone }) => {
    const { guest, moveTo } = await goingScene(server);
    const page = await phone(guest, "/profile");
    const toggle = page.getByRole("switch", { name: "Changes and cancellations" });
    await button(page, "Notifications: All on").click();
    await toggle.click();
    await expect.poll(async () => (await guest.get("/me/notify-prefs")).change).toBe(false);
    await page.reload();
    await button(page, "Notifications: 1 off").click();
    await expect(toggle).not.toBeChecked();

    await page.goto("/notifications");
    await expect(text(page, "Nothing new")).toBeVisible();
    await moveTo("Mill Lane");
    await expect(text(page, /Mill Lane/)).toHaveCount(1);
});

test("a tab in the background raises the browser's notification for a reminder", async ({
    server,
    phone,
}) => {
    const { guest, event } = await goingScene(server, { starts_at: inHours(25) });
    const page = await phone(guest, "/", { permissions: ["notifications"] });
    // A headless browser always has the focus.
    await page.evaluate(() => (document.hasFocus = () => false));
    // Chromium loses a notification that is listed while it is still being shown.
    await page.evaluate(() => {
        const { prototype } = ServiceWorkerRegistration;
        const show = prototype.showNotification;
        prototype.showNotification = async function (...details) {
            await show.apply(this, details);
            window.hasShown = true;
        };
    });

    mock.timers.enable({ apis: ["Date"], now: Date.parse(event.starts_at) - DAY });
    await runReminderJob(server.app.store).finally(() => mock.timers.reset());
    await expect.poll(() => page.evaluate(() => window.hasShown)).toBe(true);
    const shown = () =>
        page.evaluate(async () => {
            const registration = await navigator.serviceWorker.ready;
            return (await registration.getNotifications()).map(({ body }) => body);
        });
    await expect.poll(shown).toEqual([expect.stringContaining("Friday football starts")]);

    const [worker] = page.context().serviceWorkers();
    await worker.evaluate(async () => {
        const [notification] = await self.registration.getNotifications();
        const click = new self.NotificationEvent("notificationclick", { notification });
        // Only a real click may keep the worker waiting, or focus a tab.
        self.dispatchEvent(Object.assign(click, { waitUntil: (opening) => opening.catch(() => {}) }));
    });
    await expect(page).toHaveURL(`/events/${event.id}`);
    await expect.poll(shown).toEqual([]);
});

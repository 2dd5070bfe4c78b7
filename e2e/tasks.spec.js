import { addTask, createTaskList } from "../server/testing/pollsAndTasks.js";
import { admit, createEvent, createGroup } from "../server/testing/scenes.js";
import { button, expect, field, test, text } from "./support/test.js";

test("a task shows as unassigned once its assignee leaves the group", async ({ server, phone }) => {
    const [olu, ann] = [await server.person("Olu"), await server.person("Ann")];
    const group = await createGroup(olu, [ann]);
    await addTask(olu, await createTaskList(olu, group), { assignee_id: ann.id });

    const page = await phone(olu, `/groups/${group.id}`);
    await page.getByRole("tab", { name: "Tasks" }).click();
    await expect(button(page, /Bring the ball/)).toContainText("Ann");
    await ann.delete(`/groups/${group.id}/members/${ann.id}`);
    await expect(button(page, /Bring the ball/)).toContainText("Unassigned");
});

test("a host gives out a task, and the assignee ticks it off from its notice", async ({ server, phone }) => {
    const [olu, ann] = [await server.person("Olu"), await server.person("Ann")];
    const event = await createEvent(olu);
    await admit(olu, event, [ann]);

    const host = await phone(olu, `/events/${event.id}`, { timezoneId: "Asia/Tokyo" });
    await button(host, "Tasks").click();
    await button(host, "New list").click();
    await button(host, "Save").click();
    await expect(text(host, "Enter a title.")).toBeVisible();
    await field(host, "Title").fill("Match day");
    await field(host, "Title").press("Enter");
    await button(host, "Add task").click();
    await field(host, "Title").fill("Bring the ball");
    await field(host, "Due").fill("2099-03-05T18:00");
    await button(host, "Assignee: Unassigned").click();
    await field(host, "Search by name").fill("an");
    await expect(button(host, "Olu")).toBeHidden();
    await button(host, "Ann").click();
    await button(host, "Save").click();
    await expect(text(host, "Ann · Due Thu 5 March 2099, 18:00")).toBeVisible();

    const guest = await phone(ann, "/notifications", { timezoneId: "Europe/London" });
    await text(guest, "Olu gave you a task: Bring the ball").click();
    await expect(text(guest, "You · Due Thu 5 March 2099, 09:00")).toBeVisible();
    await expect(button(guest, "Add task")).toBeHidden();
    await guest.getByRole("checkbox", { name: "Bring the ball" }).click();
    await expect(guest.getByRole("checkbox", { name: "Bring the ball" })).toBeChecked();
    await expect(text(host, "1 of 1 done")).toBeVisible();
});

test("a task is edited and deleted, and typing is not lost without a question", async ({ server, phone }) => {
    const owner = await server.person();
    const list = await createTaskList(owner, await createGroup(owner));
    await addTask(owner, list);

    const page = await phone(owner, `/task-lists/${list.id}`);
    await button(page, /Bring the ball/).click();
    await field(page, "Title").fill("Bring two balls");
    await button(page, "Close").click();
    await button(page, "Keep editing").click();
    await button(page, "Save").click();
    await button(page, /Bring two balls/).click();
    await button(page, "Delete task").click();
    await button(page, "Delete it").click();
    await expect(text(page, "Nothing on this list yet")).toBeVisible();
});

test("two organizers edit one task without undoing each other, and a member takes another", async ({
    server,
    phone,
}) => {
    const [olu, ann] = [await server.person("Olu"), await server.person("Ann")];
    const list = await createTaskList(olu, await createGroup(olu, [ann]));
    const task = await addTask(olu, list);
    await addTask(olu, list, { title: "Wash the bibs" });

    const page = await phone(olu, `/task-lists/${list.id}`);
    await button(page, /Bring the ball/).click();
    await field(page, "Title").fill("Bring two balls");
    await olu.patch(`/tasks/${task.id}`, { assignee_id: ann.id });
    await expect(button(page, "Assignee: Ann")).toBeVisible();
    const saving = page.waitForRequest((request) => request.method() === "PATCH");
    await button(page, "Save").click();
    expect((await saving).postDataJSON()).toEqual({ title: "Bring two balls" });

    await button(await phone(ann, `/task-lists/${list.id}`), "I'll do it: Wash the bibs").click();
    await expect(button(page, /Wash the bibs/)).toContainText("Ann");
});

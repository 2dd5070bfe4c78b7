import { say } from "../server/testing/chat.js";
import { mailSettled, openMailbox } from "../server/testing/mailbox.js";
import { answer, createEvent, createGroup } from "../server/testing/scenes.js";
import { button, expect, field, test, text } from "./support/test.js";

const OPEN = { visibility: "open" };

const tab = (page, name) => page.getByRole("tab", { name });

test("a spammer in an open group can summon nobody, and one action leaves no trace of them", async ({
    server,
    phone,
}) => {
    const [owner, member] = [await server.person("Olu"), await server.person("Ann", { confirmed: true })];
    const spammer = await server.person("Spammer");
    const group = await createGroup(owner, [member], OPEN);

    const page = await phone(spammer, `/groups/${group.id}`);
    await button(page, "Join Five-a-side").click();
    await button(page, "Create event").click();
    await field(page, "Title").fill("Cheap watches");
    await button(page, /^Who can see it:/).click();
    await page.getByRole("radio", { name: "Open", exact: true }).click();
    await button(page, "Done").click();
    await button(page, "Create event").click();
    await expect(button(page, "Duplicate")).toBeVisible();

    const [{ id }] = (await spammer.get("/home")).events;
    await spammer.send("POST", "/invites", { target_type: "event", target_id: id, group_id: group.id });
    await spammer.send("POST", `/events/${id}/nudge`);
    await spammer.send("POST", `/events/${id}/updates`, { body: "Buy now", to_unanswered: true });
    await spammer.send("PATCH", `/events/${id}/attendees/${member.id}`, { status: "going" });
    await mailSettled(server);
    expect((await member.get("/notices")).items).toEqual([]);
    expect(await openMailbox(server.dataDir).all(member.email)).toEqual([]);
    await say(await spammer.connect(), group, "Cheap watches here");

    const organizer = await phone(owner, `/groups/${group.id}?tab=members`);
    await button(organizer, "Manage Spammer").click();
    await button(organizer, "Remove and clear up").click();
    await button(organizer, "Remove and delete").click();
    await expect(text(organizer, "Spammer was removed")).toBeVisible();

    const paths = ["/home", "/notices", "/threads", "/discover/events", `/threads/${group.id}/messages`];
    for (const person of [owner, member]) {
        const seen = await Promise.all(
            [...paths, `/groups/${group.id}/members`].map((path) => person.get(path)),
        );
        expect(JSON.stringify(seen)).not.toMatch(/Spammer|watches/);
    }
});

test("someone asks to join with their phone number hidden, and is let in live", async ({ server, phone }) => {
    const [owner, asker] = [await server.person("Olu"), await server.person("Ann")];
    await asker.patch("/me", { phone: "020 7946 0000", share_phone: true });
    const group = await createGroup(owner, [], OPEN);
    const organizer = await phone(owner, `/group-form/${group.id}`);
    await organizer.getByRole("switch", { name: "Approve new members" }).click();
    await organizer.getByRole("switch", { name: "Members can create events" }).click();
    await button(organizer, "Save changes").click();
    await expect(tab(organizer, "Members")).toBeVisible();

    const page = await phone(asker, `/groups/${group.id}`);
    const showsPhone = page.getByRole("switch", { name: "Show my phone number" });
    await button(page, "Ask to join Five-a-side").click();
    await showsPhone.click();
    await button(page, "Ask to join").click();
    await expect(button(page, "Withdraw request")).toBeVisible();

    await button(organizer, "1 request to join").click();
    await button(organizer, "Approve Ann").click();
    await expect(text(page, "The organizers plan the events here.")).toBeVisible();
    await organizer.getByRole("radio", { name: "2 members" }).click();
    await expect(button(organizer, "Manage Ann")).toBeVisible();
    await expect(text(organizer, "020 7946 0000")).toBeHidden();

    await button(page, "Settings").click();
    await showsPhone.click();
    await expect(text(organizer, "020 7946 0000")).toBeVisible();
});

test("Discover shows a fee before Join, and offers no Join to someone who was removed", async ({
    server,
    phone,
}) => {
    const [host, seeker] = await server.people(2);
    await createEvent(host, { title: "Ceilidh", fee_cents: 750, currency: "GBP", ...OPEN });
    const quiz = await createEvent(host, { title: "Quiz", ...OPEN });
    await answer(seeker, quiz);
    await host.delete(`/events/${quiz.id}/attendees/${seeker.id}`);

    const page = await phone(seeker, "/discover");
    await expect(text(page, "£7.50")).toBeVisible();
    await expect(text(page, "You were removed")).toBeVisible();
    await expect(button(page, /^Join /)).toHaveCount(1);
});

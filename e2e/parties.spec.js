import { readFile } from "node:fs/promises";
import readExcelFile from "read-excel-file/node";
import { rsvp } from "../server/testing/fullEvent.js";
import { openMailbox } from "../server/testing/mailbox.js";
import { createEvent, createGroup, inHours } from "../server/testing/scenes.js";
import { button, expect, field, test, text } from "./support/test.js";

const mark = (page, name) => page.getByRole("checkbox", { name });
const choice = (page, name) => page.getByRole("radio", { name, exact: true });
const total = (page, name) => page.getByRole("group", { name });

async function step(page, name, times) {
    for (let tap = 0; tap < times; tap++) await button(page, name).click();
}

test("a fair takes families, a question and a name without an account, through to the export", async ({
    server,
    phone,
}) => {
    test.slow();
    const [host, zara, ben, cai] = await Promise.all(
        ["Host", "Zara", "Ben", "Cai"].map((name) => server.person(name, { confirmed: true })),
    );
    const group = await createGroup(host, [zara, ben, cai]);
    const organizer = await phone(host, `/event-form?groupId=${group.id}`);

    await test.step("the form takes the fee's currency from its sign, plus-ones and a question", async () => {
        await field(organizer, "Title").fill("Summer fair");
        await field(organizer, "Places").fill("6");
        await field(organizer, "Fee").pressSequentially("€3");
        await expect(button(organizer, "Currency: EUR")).toBeVisible();
        await button(organizer, "Plus-ones, questions: None").click();
        await step(organizer, "More plus-ones", 3);
        await button(organizer, "Add a question").click();
        await field(organizer, "Question 1").fill("Dietary needs");
        await choice(organizer, "One choice").click();
        await button(organizer, "Done").click();
        await expect(text(organizer, "Give at least 2 choices.")).toBeVisible();
        await field(organizer, "Choices for question 1").fill("None\nVegetarian\n");
        await button(organizer, "Done").click();
        await button(organizer, "Create event").click();
        await button(organizer, "Manage attendees").click();
    });
    const [event] = (await host.get("/home")).events;

    await test.step("a family answers on Home, and is asked the question after the tap", async () => {
        const page = await phone(zara);
        await step(page, "More plus-ones", 3);
        await button(page, "Going: Summer fair").click();
        await expect(total(organizer, "Going: 4/6")).toBeVisible();
        await choice(page, "None").click();
        await button(page, "Save replies").click();
        await expect(text(page, "Replies saved")).toBeVisible();

        await text(page, /^Summer fair$/).click();
        await expect(text(page, "€12.00 to pay for 4")).toBeVisible();
        await button(page, "Dietary needs: None").click();
        await choice(page, "Vegetarian").click();
        await button(page, "Save replies").click();
        await expect(button(page, "Dietary needs: Vegetarian")).toBeVisible();
    });

    await test.step("one that does not fit hears so before the tap, waits, and comes with fewer", async () => {
        const page = await phone(ben, `/events/${event.id}`);
        await step(page, "More plus-ones", 2);
        await expect(
            text(page, "Only 2 places are free. Going puts all 3 of you on the waitlist."),
        ).toBeVisible();
        await button(page, "Going").click();
        await button(page, "Close").click();
        await expect(text(page, "You are 1st on the waitlist")).toBeVisible();
        await button(page, "Come as 2").click();
        await expect(text(page, /^You are going, with 1$/)).toBeVisible();
    });

    await test.step("a couple answers and replies from the mail, signed out", async () => {
        const { links } = await openMailbox(server.dataDir).next(cai.email, /Summer fair/);
        const { pathname, search } = new URL(links.find((link) => link.endsWith("=going")));
        const page = await phone(null, pathname + search);
        await button(page, "More plus-ones").click();
        await button(page, "Join the waitlist").click();
        await choice(page, "None").click();
        await button(page, "Save replies").click();
        await expect(button(page, "Dietary needs: None")).toBeVisible();
    });

    await test.step("a name waits like anyone, and moves up past a party that does not fit", async () => {
        await field(organizer, "Search, or add a name").fill("Old Tom");
        await button(organizer, "Add Old Tom").click();
        await expect(text(organizer, "No account · 2nd on the waitlist")).toBeVisible();
        await rsvp(ben, event, { plus_ones: 0 });
        await expect(text(organizer, "Old Tom now has a place")).toBeVisible();
    });

    await test.step("at the door, money and check-ins count people", async () => {
        await choice(organizer, "Going 6").click();
        await organizer.getByRole("switch", { name: "Sort A–Z" }).click();
        const heightOf = async (name) => (await mark(organizer, `Paid: ${name}`).boundingBox())?.y;
        await expect.poll(async () => (await heightOf("Ben")) < (await heightOf("Zara"))).toBe(true);
        await mark(organizer, "Paid: Zara").click();
        await expect(total(organizer, "Owed: €6")).toBeVisible();
        await expect(choice(organizer, "Unpaid 2")).toBeVisible();

        await button(organizer, /^Zara \+3/).click();
        await step(organizer, "More people here", 3);
        await button(organizer, "Close").click();
        await mark(organizer, "Checked in: Old Tom").click();
        await expect(total(organizer, "Here: 4")).toBeVisible();
    });

    await test.step("the organizer replies for the name, and reads the totals", async () => {
        await choice(organizer, "Replies").click();
        await button(organizer, /^Old Tom No account/).click();
        await choice(organizer, "None").click();
        await button(organizer, "Save replies").click();
        for (const line of ["Vegetarian: 1 (4 people)", "None: 1", "No reply: 1"])
            await expect(total(organizer, line)).toBeVisible();
    });

    const [file] = await Promise.all([
        organizer.waitForEvent("download"),
        button(organizer, "Export to Excel").click(),
    ]);
    const [{ data }] = await readExcelFile(await readFile(await file.path()));
    expect(data.map((row) => row.toSpliced(6, 1).join())).toEqual([
        "Name,Email,RSVP,Paid,Amount,Checked in,Plus-ones,People here,Dietary needs",
        "Zara,,Going,Yes,12,Yes,3,3,Vegetarian",
        "Ben,,Going,No,0,No,0,0,",
        "Old Tom,,Going,No,0,Yes,0,1,None",
        "Cai,,Waitlist,No,0,No,1,0,None",
    ]);
});

test("an open screen's buttons come alive at the opening, though the device's clock is a day fast", async ({
    server,
    phone,
}) => {
    const [host, player] = await server.people(2);
    const group = await createGroup(host, [player]);
    const event = await createEvent(host, { group_id: group.id, rsvp_opens_at: inHours(1) });
    const page = await phone(player, `/events/${event.id}`);
    await expect(button(page, "Going")).toBeDisabled();
    await page.clock.setSystemTime(inHours(24));

    await button(page, "Not going").click();
    await expect(text(page, "You are not going")).toBeVisible();
    await expect(page.getByRole("status").getByText(/^Answers open/)).toBeVisible();
    await expect(button(page, "Going")).toBeDisabled();

    await host.patch(`/events/${event.id}`, { rsvp_opens_at: inHours(3 / 3600) });
    await button(page, "Going").click();
    await expect(text(page, /^You are going$/)).toBeVisible();
});

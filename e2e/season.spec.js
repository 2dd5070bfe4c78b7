import { readFile } from "node:fs/promises";
import readExcelFile from "read-excel-file/node";
import { describeDates } from "../contract/series.js";
import { answer, createGroup } from "../server/testing/scenes.js";
import { bodiesOf, datesOf } from "../server/testing/series.js";
import { button, expect, field, test, text } from "./support/test.js";

const choose = (page, name) => page.getByRole("radio", { name }).click();

test("a season is set up in one form, loses a week, moves to another pitch, and shows who owes what", async ({
    server,
    phone,
}) => {
    const [owner, ann, ben, cai] = await Promise.all(
        ["Olu", "Ann", "Ben", "Cai"].map((name) => server.person(name)),
    );
    const group = await createGroup(owner, [ann, ben, cai]);
    const host = await phone(owner, `/groups/${group.id}`);
    await button(host, "Create event").click();
    for (const [label, value] of Object.entries({
        Title: "Football",
        Location: "Mill Lane",
        Places: "2",
        Fee: "£6",
    })) {
        await field(host, label).fill(value);
    }
    await button(host, "Repeats: No").click();
    await choose(host, /^Weekly/);
    await expect(host.getByRole("dialog").getByText("12 dates")).toBeVisible();
    await button(host, "Done").click();
    await button(host, "Answers: Open 6 days before").click();
    await host.getByRole("switch", { name: "Last week's waiters first" }).click();
    await button(host, "Done").click();
    await button(host, "Create 12 dates").click();
    await expect(button(host, "All dates: Weekly · 11 more")).toBeVisible();

    const player = await phone(ann);
    await button(player, "Going: Football").click();
    await expect(button(player, /Football.*Mill Lane.*Going/)).toHaveCount(1);
    const dates = await datesOf(owner, (await owner.get("/home")).events[0]);
    expect(dates.map(({ series }) => series.waitlist_first)).toEqual(Array(12).fill(true));
    for (const person of [ben, cai]) await answer(person, dates[0]);
    await owner.patch(`/events/${dates[0].id}/attendees/${ben.id}`, { paid: true });
    for (const date of dates.slice(1, 4))
        await owner.patch(`/events/${date.id}/attendees/${ann.id}`, { status: "going" });

    await button(host, /^All dates/).click();
    await button(host, /Football/)
        .nth(1)
        .click();
    await button(host, "Cancel event").click();
    await expect(text(host, "1 person will be told.")).toBeVisible();
    await field(host, "Note").fill("Half term.");
    await button(host, "Yes, cancel it").click();
    await expect(text(host, "This event was cancelled")).toBeVisible();

    await host.goto(`/events/${dates[0].id}`);
    await button(host, "Edit event").click();
    await field(host, "Location").fill("Park Road");
    await button(host, "Save changes").click();
    await choose(host, "This and following");
    await expect(text(host, "and 10 later dates")).toBeVisible();
    await expect(host.getByRole("dialog").getByText("3 people will be told.")).toBeVisible();
    await button(host, "Save").click();
    await expect(button(player, /Five-a-side Football.*Park Road/)).toBeVisible();

    const after = await datesOf(owner, dates[0]);
    expect(after.filter(({ location }) => location !== "Park Road")).toMatchObject([
        { id: dates[1].id, status: "cancelled" },
    ]);
    expect(await bodiesOf(ann, "change")).toEqual([
        ...Array(3).fill(expect.stringMatching(/^Olu put you down/)),
        expect.stringMatching(/is cancelled\.\s.*Half term/),
        `Football on ${describeDates([dates[0], dates[2], dates[3]])} has changed. New location: Park Road.`,
    ]);
    for (const person of [ben, cai]) expect(await bodiesOf(person, "change")).toHaveLength(1);

    await host.getByRole("link", { name: group.name }).click();
    await button(host, "Settings").click();
    await button(host, "Record").click();
    await expect(button(host, /^Ann, Owes £18,/)).toBeVisible();
    await expect(button(host, /^Ben, Paid £6,/)).toBeVisible();

    await button(host, /^Ann, /).click();
    await button(host, /^Mark paid/)
        .first()
        .click();
    await expect(button(host, /^Mark paid/)).toHaveCount(2);
    await button(host, "Close").click();
    await expect(button(host, /^Ann, Owes £12, Paid £6,/)).toBeVisible();

    const [file] = await Promise.all([
        host.waitForEvent("download"),
        button(host, "Export to Excel").click(),
    ]);
    const [{ data }] = await readExcelFile(await readFile(await file.path()));
    expect(data.map((row) => [row[0], ...row.slice(-2)].join())).toEqual([
        "Name,Paid (GBP),Owed (GBP)",
        "Ann,6,12",
        "Ben,6,0",
        "Cai,0,0",
    ]);
});

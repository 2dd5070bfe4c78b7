import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { addName, rowOf, rsvp } from "../../testing/fullEvent.js";
import { answer, answerInTurn, createEvent, createGroup, inHours, stopClock } from "../../testing/scenes.js";
import { fetchSheet } from "../../testing/spreadsheet.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

const inWords = ({ display_name, going, waited, checked_in, dropped_late, sums }) =>
    [
        display_name,
        going,
        waited,
        checked_in,
        dropped_late,
        ...sums.map((sum) => Object.values(sum).join("/")),
    ].join(" ");

/** Two games in pounds, a trip in euros, and a game that was called off after Ben had paid. */
async function season(t) {
    stopClock(t);
    const [owner, ann, ben, cai] = await Promise.all(
        ["Owner", "Ann", "Ben", "=Cai"].map((name) => server.person(name)),
    );
    const group = await createGroup(owner, [ann, ben, cai]);
    const inDays = (days, details) =>
        createEvent(owner, {
            group_id: group.id,
            starts_at: inHours(24 * days),
            capacity: 2,
            fee_cents: 600,
            currency: "GBP",
            ...details,
        });
    const [first, second, off] = [await inDays(2), await inDays(9), await inDays(16)];
    const trip = await inDays(20, { capacity: null, max_plus_ones: 1, fee_cents: 1000, currency: "EUR" });

    for (const game of [first, second, off]) await answerInTurn([ann, ben, cai], game);
    await owner.patch(rowOf(first, ann), { paid_cents: 200, checked_in: true });
    await owner.patch(rowOf(off, ben), { paid: true });
    await owner.post(`/events/${off.id}/cancel`);
    await rsvp(ann, trip, { status: "going", plus_ones: 1 });
    await addName(owner, trip, "Old Tom");
    for (const status of ["going", "not_going"]) await answer(cai, trip, status);

    t.mock.timers.setTime(Date.parse(second.starts_at) - DAY + 1);
    for (const status of ["maybe", "not_going"]) await answer(ben, second, status);
    return { owner, ann, first, second, trip, path: `/groups/${group.id}/record` };
}

test("the record counts each person's times, and sums what they paid and owe in each currency", async (t) => {
    const { owner, path } = await season(t);
    const first = await owner.get(`${path}?limit=3`);
    const rest = await owner.get(`${path}?cursor=${first.next}`);
    assert.deepEqual([...first.items, ...rest.items].map(inWords).sort(), [
        "=Cai 1 1 0 0 GBP/0/600",
        "Ann 3 0 1 0 EUR/0/2000 GBP/200/1000",
        "Ben 1 0 0 1 GBP/600/600",
        "Old Tom 1 0 0 0 EUR/0/1000",
    ]);
    assert.equal(first.events, 3);
    assert.deepEqual(first.sums, [
        { currency: "EUR", paid_cents: 0, owed_cents: 3000 },
        { currency: "GBP", paid_cents: 800, owed_cents: 2200 },
    ]);
});

test("a period takes the events that start in it, and by default leaves out those of long ago", async (t) => {
    const { owner, second, trip, path } = await season(t);
    const { items } = await owner.get(`${path}?from=${second.starts_at}&to=${trip.starts_at}&q=ann`);
    assert.deepEqual(items.map(inWords), ["Ann 1 0 0 0 GBP/0/600"]);
    t.mock.timers.tick(85 * DAY);
    assert.equal((await owner.get(path)).events, 2);
});

test("someone's unpaid dates are listed earliest first, until they are paid", async (t) => {
    const { owner, ann, first, path } = await season(t);
    const owed = async () =>
        (await owner.get(`${path}/${ann.id}/unpaid`)).items.map(({ owed_cents }) => owed_cents);
    assert.deepEqual(await owed(), [400, 600, 2000]);
    await owner.patch(rowOf(first, ann), { paid_cents: 600 });
    assert.deepEqual(await owed(), [600, 2000]);
});

test("the record exports with names as text and amounts as numbers", async (t) => {
    const { owner, path } = await season(t);
    const { name, header, rows } = await fetchSheet(owner, `${path}/export`);
    assert.equal(name, "Five-a-side record.xlsx");
    assert.equal(
        header.join(),
        "Name,Going,Waited,Checked in,Dropped out late,Paid (EUR),Owed (EUR),Paid (GBP),Owed (GBP)",
    );
    assert.deepEqual(rows.toSorted().slice(0, 2), [
        ["=Cai", 1, 1, 0, 0, 0, 0, 0, 6],
        ["Ann", 3, 0, 1, 0, 0, 20, 2, 10],
    ]);
});

import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { currentTime, HOUR } from "../../../contract/time.js";
import { rowOf, rsvp } from "../../testing/fullEvent.js";
import { answer, answerInTurn, createEvent, createGroup, stopClock } from "../../testing/scenes.js";
import { exportOf } from "../../testing/spreadsheet.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const { write } = server.app.store;

const openEvent = (host, details) => createEvent(host, { visibility: "open", ...details });

// A sheet holds a date as a fraction of days, which can read back a millisecond short.
const timeIn = (row) => new Date(row.at(-1).getTime() + 1).toISOString().slice(0, 16);

test("one row for each answer, with amounts as numbers and times in the event's zone", async (t) => {
    stopClock(t, "2031-07-01T22:30:00.000Z");
    const [host, ann, ben, cat, dev] = await server.people(5);
    const event = await openEvent(host, { capacity: 1, currency: "EUR", tz: "Europe/Berlin" });
    await answer(dev, event, "not_going");
    await answer(cat, event, "maybe");
    await answerInTurn([ann, ben], event);
    await ann.patch("/me", { share_email: true });
    await host.patch(`/events/${event.id}/attendees/${ann.id}`, {
        paid: true,
        paid_cents: 1550,
        checked_in: true,
    });

    const { header, rows, name } = await exportOf(host, event);
    assert.equal(name, "Friday football 2031-07-04.xlsx");
    assert.deepEqual(header, ["Name", "Email", "RSVP", "Paid", "Amount", "Checked in", "RSVP time"]);
    assert.deepEqual(
        rows.map((row) => row.slice(0, -1)),
        [
            [ann.name, ann.email, "Going", "Yes", 15.5, "Yes"],
            [ben.name, null, "Waitlist", "No", 0, "No"],
            [cat.name, null, "Maybe", "No", 0, "No"],
            [dev.name, null, "Not going", "No", 0, "No"],
        ],
    );
    assert.deepEqual(rows.map(timeIn), Array(4).fill("2031-07-02T00:30"));
});

test("times on each side of a clock change are as the clocks read", async (t) => {
    stopClock(t, "2031-03-30T00:30:00.000Z");
    const [host, ann] = await server.people(2);
    const event = await openEvent(host, { tz: "Europe/Berlin" });
    await answer(host, event);
    t.mock.timers.tick(HOUR);
    await answer(ann, event);
    assert.deepEqual((await exportOf(host, event)).rows.map(timeIn), [
        "2031-03-30T01:30",
        "2031-03-30T03:30",
    ]);
});

test("an amount follows its currency's decimals", async () => {
    const host = await server.person();
    for (const [currency, amount] of Object.entries({ JPY: 1500, KWD: 1.5 })) {
        const event = await openEvent(host, { currency });
        await answer(host, event);
        await host.patch(`/events/${event.id}/attendees/${host.id}`, { paid: true, paid_cents: 1500 });
        assert.equal((await exportOf(host, event)).rows[0][4], amount);
    }
});

test("names read back as the same text, whatever their script or likeness to a formula", async () => {
    const names = [
        ...["=1+1", "+44 20", "-5", "@SUM(A1)", "007", "1/2", "TRUE"],
        ...["<b>A & B</b>", "_x0041_", "constructor", "__proto__", "$& $1"],
        ...["Zoë Ørsted", "Ярослава", "李小龙", "محمد", "שרה", "अनुष्का", "👩‍👩‍👧"],
    ];
    const host = await server.person();
    const event = await openEvent(host);
    for (const name of names) await answer(await server.person(name), event);
    assert.deepEqual(
        (await exportOf(host, event)).rows.map(([name]) => name),
        names,
    );
});

test("a title in any script names the file, also when nobody has answered", async () => {
    const host = await server.person();
    const event = await openEvent(host, { title: '../Fête "祭"', starts_at: "2099-03-05T19:00:00Z" });
    const { name, rows } = await exportOf(host, event);
    assert.deepEqual([name, rows], ["Fête 祭 2099-03-05.xlsx", []]);
});

test("a long list comes out whole and in order, also for two exports at once", async () => {
    const host = await server.person();
    const event = await openEvent(host);
    const now = currentTime();
    const people = Array.from({ length: 2001 }, (_, seq) => ({ id: randomUUID(), name: `No. ${seq}`, seq }));
    const user = ({ id, name }) => ({
        id,
        display_name: name,
        search_text: name,
        email: `${id}@example.org`,
        created_at: now,
    });
    const rsvp = ({ id, seq }) => ({
        event_id: event.id,
        user_id: id,
        status: "going",
        seq,
        updated_at: now,
        event_ends_at: event.ends_at,
    });
    await write(async ({ db }) => {
        await db.insertInto("users").values(people.map(user)).execute();
        await db.insertInto("rsvps").values(people.map(rsvp)).execute();
    });

    for (const { rows } of await Promise.all([exportOf(host, event), exportOf(host, event)])) {
        assert.deepEqual(
            rows.map(([name]) => name),
            people.map(({ name }) => name),
        );
    }
});

test("only organizers export", async () => {
    const [host, ann] = await server.people(2);
    const [open, hidden] = [await openEvent(host), await createEvent(host)];
    await answer(ann, open);
    await assert.rejects(ann.get(`/events/${open.id}/export`), { code: "forbidden" });
    await assert.rejects(ann.get(`/events/${hidden.id}/export`), { code: "not_found" });
});

test("plus-ones and each question get a column where they are used, and no reply becomes a formula", async () => {
    const [host, ann] = await server.people(2);
    const event = await openEvent(host, { max_plus_ones: 3, questions: [{ label: "=Diet" }] });
    await answer(host, event);
    assert.deepEqual((await exportOf(host, event)).header.slice(7), ["=Diet"]);

    await rsvp(ann, event, { status: "going", plus_ones: 3, replies: { [event.questions[0].id]: "=1+1" } });
    await host.patch(rowOf(event, ann), { checked_in_count: 2 });
    const { header, rows } = await exportOf(host, event);
    assert.deepEqual(
        [header, ...rows].map((row) => row.slice(7)),
        [
            ["Plus-ones", "People here", "=Diet"],
            [0, 0, null],
            [3, 2, "=1+1"],
        ],
    );
});

test("an address that is hidden from the group is not in the export of its events", async () => {
    const [host, ann] = await server.people(2);
    const group = await createGroup(host, [ann]);
    const event = await createEvent(host, { group_id: group.id });
    await ann.patch("/me", { share_email: true });
    await answer(ann, event);
    assert.equal((await exportOf(host, event)).rows[0][1], ann.email);
    await ann.patch(`/groups/${group.id}/hidden-contacts`, { hide_email: true });
    assert.equal((await exportOf(host, event)).rows[0][1], null);
});

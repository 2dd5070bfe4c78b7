import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { addName, fullEvent, listOf, rowOf } from "../../testing/fullEvent.js";
import { answer, createEvent, createGroup, noticesOf, placesOf } from "../../testing/scenes.js";
import { exportOf } from "../../testing/spreadsheet.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const namesIn = ({ items }) => items.map(({ display_name }) => display_name);
const rowsAbout = (table, column, { user_id }) =>
    server.db.selectFrom(table).selectAll().where(column, "=", user_id).execute();

test("a name takes a place, is marked paid and here, exported and removed like anyone", async () => {
    const [host, next] = await server.people(2);
    const event = await createEvent(host, { visibility: "open", capacity: 1, fee_cents: 500 });
    const tom = await addName(host, event, " Old  Tom ");
    assert.deepEqual([tom.display_name, tom.status, tom.has_account], ["Old Tom", "going", false]);
    await answer(next, event);

    await host.patch(rowOf(event, tom), { paid: true, checked_in: true });
    assert.deepEqual((await exportOf(host, event)).rows[0].slice(0, 6), [
        "Old Tom",
        null,
        "Going",
        "Yes",
        5,
        "Yes",
    ]);

    await host.patch(rowOf(event, tom), { paid: false });
    await host.delete(rowOf(event, tom));
    assert.deepEqual(await placesOf([next], event), ["going"]);
    assert.deepEqual(await rowsAbout("users", "id", tom), []);
});

test("a name waits in turn, and the organizers are told when it moves up", async () => {
    const { host, event, going } = await fullEvent(server, { places: 1, waiting: 0 });
    assert.equal((await addName(host, event, "Old Tom")).position, 1);
    await answer(going[0], event, "not_going");
    const [{ body }] = await noticesOf(host, "promoted");
    assert.match(body, /^Old Tom now has a place at Friday football, .* please tell them\.$/);
});

test("a request that is sent again adds one name, and two people can have the same", async () => {
    const { host, event } = await fullEvent(server, { places: 1, waiting: 0 });
    const client_id = randomUUID();
    await Promise.all([1, 2].map(() => addName(host, event, "John", { client_id })));
    await addName(host, event, "John");
    assert.deepEqual(namesIn(await host.get(listOf(event, "status=waitlist"))), ["John", "John"]);
});

test("a group remembers its names, for its owner and admins only", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const inGroup = () => createEvent(member, { group_id: group.id });
    const [first, second, elsewhere] = [await inGroup(), await inGroup(), await createEvent(owner)];
    const tom = await addName(member, first, "Old Tom");
    const offered = async (person, { id }, q = "") =>
        namesIn(await person.get(`/events/${id}/attendees/remembered?q=${q}`));

    assert.deepEqual(await offered(owner, second, "TOM"), ["Old Tom"]);
    assert.deepEqual(
        [await offered(member, second), await offered(owner, first), await offered(owner, elsewhere)],
        [[], [], []],
    );
    await assert.rejects(owner.patch(rowOf(elsewhere, tom), { status: "going" }), { status: 404 });
    assert.equal((await addName(owner, second, "Old Tom")).user_id, tom.user_id);
    assert.notEqual((await addName(owner, elsewhere, "Old Tom")).user_id, tom.user_id);

    await addName(member, first, "Spam");
    await owner.delete(`/events/${first.id}`);
    assert.deepEqual(await offered(owner, second), []);
});

test("a name gets no notice, message, invite or role, and keeps its place when the event turns private", async () => {
    const { host, event } = await fullEvent(server, { places: 1, waiting: 0 });
    const path = `/events/${event.id}`;
    const tom = await addName(host, event, "Old Tom");
    const { user_id } = tom;
    await host.patch(path, { capacity: 2, location: "Pitch 2" });
    await assert.rejects(host.post("/threads/direct", { user_id }));
    await assert.rejects(host.put(`${path}/hosts/${user_id}`));
    await host.send("POST", "/invites", { target_type: "event", target_id: event.id, user_ids: [user_id] });

    await host.patch(path, { visibility: "private" });
    assert.equal((await host.patch(rowOf(event, tom), { status: "maybe" })).status, "maybe");
    await host.post(`${path}/cancel`);
    await server.app.background.idle();
    for (const table of ["notices", "invites", "event_guests"])
        assert.deepEqual(await rowsAbout(table, "user_id", tom), [], table);
    await assert.rejects(addName(host, event, "Late"), { code: "event_cancelled" });
});

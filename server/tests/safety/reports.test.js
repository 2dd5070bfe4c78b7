import assert from "node:assert/strict";
import { test } from "node:test";
import { listReports } from "../../subjects/safety/reports.js";
import { bodiesIn, say } from "../../testing/chat.js";
import { createEvent, createGroup, noticesOf } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { deleteMessagesOf } from "../../workflows/chat/messages.js";

const server = await serverForThisFile();
const { store, background } = server.app;

const makeAdmin = (owner, group, { id }) =>
    owner.patch(`/groups/${group.id}/members/${id}`, { role: "admin" });
const report = (person, target_type, { id }, reason) =>
    person.post("/reports", { target_type, target_id: id, reason });
const reportsTo = async (person) => (await noticesOf(person, "report")).map(({ body }) => body);
const keptOf = async ({ id }) =>
    (await listReports(store.read())).filter(({ target_id }) => target_id === id);

async function choir() {
    const [owner, member] = await server.people(2);
    const admin = await server.person("Ada");
    const group = await createGroup(owner, [admin, member], { name: "Choir" });
    await makeAdmin(owner, group, admin);
    return { owner, admin, member, group };
}

test("a message's report goes once to the organizers other than its author, and outlasts it for the operator", async () => {
    const { owner, admin, member, group } = await choir();
    const message = await say(await admin.connect(), group, "Buy my car");
    const first = await report(member, "message", message, "Spam");
    assert.deepEqual([first.organizers_told, await report(member, "message", message, "Spam")], [1, first]);
    await admin.delete(`/messages/${message.id}`);

    assert.deepEqual(await reportsTo(owner), [
        "Ada was reported for a message in Choir: “Buy my car”. Reason: Spam",
    ]);
    assert.deepEqual([await reportsTo(admin), await reportsTo(member)], [[], []]);
    const kept = await keptOf(message);
    assert.deepEqual(
        kept.map(({ excerpt, reason, reporter_email, author_email }) => [
            excerpt,
            reason,
            reporter_email,
            author_email,
        ]),
        [["Buy my car", "Spam", member.email, admin.email]],
    );
});

test("an event's report skips its host, and a group's skips its owner", async () => {
    const { owner, admin, member, group } = await choir();
    await report(member, "event", await createEvent(admin, { group_id: group.id, title: "Sale" }));
    await report(member, "group", group);
    assert.match((await reportsTo(owner)).join("|"), /^Ada was reported for the event Sale, [^|]+$/);
    assert.deepEqual(await reportsTo(admin), [`${owner.name} was reported for the group Choir.`]);
});

test("a direct message's report goes only to the operator", async () => {
    const { owner, admin, member } = await choir();
    const message = await say(
        await admin.connect(),
        await admin.post("/threads/direct", { user_id: member.id }),
    );
    await assert.rejects(report(owner, "message", message), { code: "not_found" });
    assert.equal((await report(member, "message", message)).organizers_told, 0);
    assert.deepEqual([await reportsTo(owner), (await keptOf(message)).length], [[], 1]);
});

test("a report does not quote a message from before the opening to an organizer who came after it", async () => {
    const { owner, admin, member, group } = await choir();
    const message = await say(await admin.connect(), group, "Private");
    await owner.patch(`/groups/${group.id}`, { visibility: "open" });
    const newcomer = await server.person();
    await newcomer.post(`/groups/${group.id}/join`);
    await makeAdmin(owner, group, newcomer);
    assert.equal((await report(member, "message", message)).organizers_told, 1);
    assert.deepEqual(await reportsTo(newcomer), []);
});

test("one person can send 20 reports a day", async () => {
    const { admin, member, group } = await choir();
    const admins = await admin.connect();
    const reportNext = async () => report(member, "message", await say(admins, group));
    for (let sent = 0; sent < 20; sent++) await reportNext();
    await assert.rejects(reportNext(), { code: "rate_limited" });
});

test("deleting someone's messages in a group leaves no mark or notice there, and touches nothing elsewhere", async () => {
    const { owner, admin, member, group } = await choir();
    const event = await createEvent(owner, { group_id: group.id });
    const elsewhere = await createGroup(member, [admin]);
    const [owners, admins] = [await owner.connect(), await admin.connect()];
    await say(owners, group, "Welcome");
    for (const thread of [group, event, elsewhere])
        await report(member, "message", await say(admins, thread, "Spam"));
    await background.idle();
    await store.write((tx) => deleteMessagesOf(tx, group.id, admin.id));

    assert.deepEqual(await Promise.all([group, event, elsewhere].map((thread) => bodiesIn(member, thread))), [
        ["Welcome"],
        [],
        ["Spam"],
    ]);
    assert.doesNotMatch(
        JSON.stringify([await owner.get("/threads"), await owner.get("/notices")]),
        /Spam|Ada/,
    );
    assert.equal((await owner.get("/home")).unread.messages, 0);
    for (const { id } of [group, event])
        await owners.hears("thread:changed", ({ thread_id }) => thread_id === id);
});

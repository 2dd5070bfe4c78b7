import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { bodiesIn, readThread, say } from "../../testing/chat.js";
import { admit, answer, createEvent, createGroup, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const startDirect = (person, other) => person.post("/threads/direct", { user_id: other.id });

async function assertShutOut(person, thread, code) {
    const socket = await person.connect();
    await assert.rejects(person.get(`/threads/${thread.id}`), { code });
    await assert.rejects(bodiesIn(person, thread), { code });
    await assert.rejects(say(socket, thread), { code });
    await assert.rejects(readThread(socket, thread), { code });
}

test("a private thread answers an outsider as an unknown one does, and an open one asks them to join", async () => {
    const [owner, member, outsider] = await server.people(3);
    for (const thread of [
        { id: randomUUID() },
        await createGroup(owner, [member]),
        await createEvent(owner),
        await startDirect(owner, member),
    ]) {
        await assertShutOut(outsider, thread, "not_found");
    }
    await assertShutOut(outsider, await createGroup(owner, [], { visibility: "open" }), "forbidden");
    await assertShutOut(outsider, await createEvent(owner, { visibility: "open" }), "forbidden");
});

test("a guest has the event's discussion, and not its group's chat", async () => {
    const [owner, guest] = await server.people(2);
    const group = await createGroup(owner);
    const event = await createEvent(owner, { group_id: group.id });
    await admit(owner, event, [guest]);
    const guests = await guest.connect();

    await say(await owner.connect(), event, "Welcome");
    assert.equal((await guests.hears("message:new")).body, "Welcome");
    await assertShutOut(guest, group, "not_found");
});

test("a removed member's open socket hears no more, and the chat leaves their inbox", async () => {
    const [owner, removed] = await server.people(2);
    const group = await createGroup(owner, [removed]);
    const event = await createEvent(owner, { group_id: group.id });
    const [inside, outside] = [await owner.connect(), await removed.connect()];

    await owner.delete(`/groups/${group.id}/members/${removed.id}`);
    await say(inside, group);
    await say(inside, event);
    await assert.rejects(say(outside, group), { code: "not_found" });
    assert.deepEqual(
        outside.heard.filter(({ name }) => name === "message:new"),
        [],
    );
    assert.deepEqual(await noticesOf(removed, "message"), []);
    assert.deepEqual((await removed.get("/threads")).items, []);
});

test("those who join a group after it opens see nothing of what was said before", async (t) => {
    const [owner, member, newcomer] = await server.people(3);
    stopClock(t);
    const group = await createGroup(owner, [member]);
    const owners = await owner.connect();
    const secret = await say(owners, group, "Private");
    await owner.patch(`/groups/${group.id}`, { visibility: "open" });
    t.mock.timers.tick(1000);
    await newcomer.post(`/groups/${group.id}/join`);
    await owner.patch(`/groups/${group.id}/members/${newcomer.id}`, { role: "admin" });

    const [listed] = (await newcomer.get("/threads")).items;
    assert.deepEqual([listed.last_message, listed.unread], [null, 0]);
    await assert.rejects(newcomer.delete(`/messages/${secret.id}`), { code: "not_found" });
    await say(owners, group, "Public");
    assert.deepEqual(await bodiesIn(newcomer, group), ["Public"]);
    assert.deepEqual(await bodiesIn(member, group), ["Private", "Public"]);
});

test("two people have one direct thread, whoever starts it", async () => {
    const [ana, ben] = await server.people(2);
    await createGroup(ana, [ben]);
    const [hers, his] = await Promise.all([startDirect(ana, ben), startDirect(ben, ana)]);
    assert.deepEqual([hers.id, hers.title, his.title], [his.id, ben.name, ana.name]);
    await assert.rejects(startDirect(ana, ana), { code: "invalid" });
});

test("a direct thread needs a shared group or event to start, and is read-only without one", async () => {
    const [host, ana, ben] = await server.people(3);
    const event = await createEvent(host, { visibility: "open" });
    await answer(ana, event);
    for (const other of [ben, { id: randomUUID() }]) {
        await assert.rejects(startDirect(ana, other), { code: "not_found" });
    }

    await answer(ben, event, "maybe");
    const thread = await startDirect(ana, ben);
    const anas = await ana.connect();
    await say(anas, thread, "See you there");

    await answer(ben, event, "not_going");
    await assert.rejects(say(anas, thread), { code: "forbidden" });
    assert.equal((await startDirect(ben, ana)).can_send, false);
    assert.deepEqual(await bodiesIn(ben, thread), ["See you there"]);

    await createGroup(host, [ana, ben]);
    assert.equal((await say(anas, thread)).seq, 2);
});

test("a deleted account's messages stay, from a former member", async () => {
    const [host, leaver] = await server.people(2);
    const event = await createEvent(host);
    await admit(host, event, [leaver]);
    const thread = await startDirect(leaver, host);
    const leavers = await leaver.connect();
    await say(leavers, thread, "Goodbye");
    await readThread(leavers, thread);
    await server.db.deleteFrom("users").where("id", "=", leaver.id).execute();

    const [{ title, unread, last_message }] = (await host.get("/threads")).items;
    assert.deepEqual(
        [title, unread, last_message.sender_name, last_message.sender_id, last_message.body],
        ["Former member", 1, "Former member", null, "Goodbye"],
    );
    await assert.rejects(say(await host.connect(), thread), { code: "forbidden" });
});

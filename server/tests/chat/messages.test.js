import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { PACE, PACE_WINDOW } from "../../platform/sockets/pace.js";
import { ask, bodiesIn, say } from "../../testing/chat.js";
import { stopElapsedTime } from "../../testing/elapsedTime.js";
import { createGroup } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

async function groupOfTwo() {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    return { owner, member, group, owners: await owner.connect(), members: await member.connect() };
}

const numbered = (count) => Array.from({ length: count }, (_, index) => `Message ${index}`);

test("a message is acknowledged, delivered and listed alike", async () => {
    const { owner, member, group, owners, members } = await groupOfTwo();
    const message = await say(owners, group, "  <b>Pitch 2</b>\r\nat 7\0 ");
    assert.deepEqual([message.body, message.sender_name], ["<b>Pitch 2</b>\nat 7", owner.name]);
    assert.deepEqual(await members.hears("message:new"), message);
    assert.deepEqual(await member.get(`/threads/${group.thread_id}/messages`), {
        items: [message],
        next: null,
    });
});

test("a burst from one socket is stored in the order sent, and pages back without a gap", async () => {
    const { member, group, owners } = await groupOfTwo();
    await Promise.all(numbered(30).map((body) => say(owners, group, body)));

    const bodies = [];
    for (let cursor = ""; cursor !== null;) {
        const page = await member.get(`/threads/${group.id}/messages?limit=7&cursor=${cursor}`);
        bodies.unshift(...page.items.map(({ body }) => body).reverse());
        cursor = page.next;
    }
    assert.deepEqual(bodies, numbered(30));
});

test("a connection cut between the send and its ack leaves one copy", async () => {
    const { owner, member, group, owners, members } = await groupOfTwo();
    const client_id = randomUUID();
    server.app.store.committed.once("scopeNews", () => owners.disconnect());
    await assert.rejects(say(owners, group, "Once", client_id), /disconnected/);
    const delivered = await members.hears("message:new");

    assert.deepEqual(await say(await owner.connect(), group, "Once", client_id), delivered);
    assert.deepEqual(await bodiesIn(member, group), ["Once"]);
});

test("a client id is unique to its sender, also across their devices", async () => {
    const { owner, group, owners, members } = await groupOfTwo();
    const clientId = randomUUID();
    const [first, again] = await Promise.all(
        [owners, await owner.connect()].map((socket) => say(socket, group, "Mine", clientId)),
    );
    await say(members, group, "Theirs", clientId);

    assert.equal(first.id, again.id);
    assert.deepEqual(await bodiesIn(owner, group), ["Mine", "Theirs"]);
    await assert.rejects(say(owners, await createGroup(owner), "Elsewhere", clientId), { code: "invalid" });
});

test("a message takes 2,000 characters, and a faulty one is refused at its field", async () => {
    const { owner, group, owners } = await groupOfTwo();
    for (const body of ["x".repeat(2001), " \n ", 7]) {
        await assert.rejects(say(owners, group, body), ({ fields }) => "body" in fields);
    }
    await assert.rejects(say(owners, group, "Hi", "7"), ({ fields }) => "client_id" in fields);
    await assert.rejects(ask(owners, "message:send", null), { code: "invalid" });
    owners.emit("message:send");
    await say(owners, group, "語".repeat(2000));
    assert.deepEqual(await bodiesIn(owner, group), ["語".repeat(2000)]);
});

test("an account that sends too fast is refused for a moment, and nobody else is", async (t) => {
    const { owner, group, owners, members } = await groupOfTwo();
    const letPass = stopElapsedTime(t);
    await Promise.all(numbered(PACE["message:send"]).map((body) => say(owners, group, body)));
    await assert.rejects(say(await owner.connect(), group), { code: "rate_limited" });
    await say(members, group);
    letPass(PACE_WINDOW);
    await say(owners, group);
});

test("people delete their own messages, and organizers anyone's", async () => {
    const { owner, member, group, owners, members } = await groupOfTwo();
    const [rules, slip, spam] = [
        await say(owners, group, "Rules"),
        await say(members, group),
        await say(members, group),
    ];

    await assert.rejects(member.delete(`/messages/${rules.id}`), { code: "forbidden" });
    await assert.rejects((await server.person()).delete(`/messages/${rules.id}`), { code: "not_found" });
    await member.delete(`/messages/${slip.id}`);
    await owner.delete(`/messages/${spam.id}`);

    await members.hears("message:deleted", ({ id }) => id === spam.id);
    assert.deepEqual(await bodiesIn(member, group), ["Rules", "", ""]);
    assert.equal((await say(members, group, "Hello", spam.client_id)).deleted, true);
});

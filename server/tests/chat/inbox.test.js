import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { readThread, say } from "../../testing/chat.js";
import { admit, createEvent, createGroup, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

async function groupOfTwo() {
    const [ana, ben] = await server.people(2);
    const group = await createGroup(ana, [ben]);
    return { ana, ben, group, anas: await ana.connect(), bens: await ben.connect() };
}

/** The count for someone's only thread, after checking that every place that gives it agrees. */
async function unreadOf(person, group) {
    const { unread } = await person.get(`/threads/${group.id}`);
    const home = await person.get("/home");
    assert.equal(home.unread.messages, unread);
    assert.equal((await person.get("/threads")).items[0].unread, unread);
    return unread;
}

test("the inbox is in order of latest message, and an empty direct thread shows only to its starter", async (t) => {
    stopClock(t);
    const { ana, ben, group, anas } = await groupOfTwo();
    const titlesOf = async (person) => (await person.get("/threads")).items.map(({ title }) => title);
    t.mock.timers.tick(1000);
    const direct = await ana.post("/threads/direct", { user_id: ben.id });
    assert.deepEqual([await titlesOf(ana), await titlesOf(ben)], [[ben.name, group.name], [group.name]]);

    await say(anas, direct);
    assert.deepEqual(await titlesOf(ben), [ana.name, group.name]);
    t.mock.timers.tick(1000);
    await say(anas, group, "Latest");

    const first = await ben.get("/threads?limit=1");
    const second = await ben.get(`/threads?limit=1&cursor=${first.next}`);
    assert.deepEqual(
        [first.items[0].last_message.body, second.items[0].id, second.next],
        ["Latest", direct.id, null],
    );
    assert.equal((await ben.get("/home")).unread.messages, 2);
});

test("unread counts leave out my own messages and deleted ones", async () => {
    const { ana, ben, group, anas, bens } = await groupOfTwo();
    const slip = await say(anas, group);
    await say(anas, group);
    const reply = await say(bens, group);
    assert.deepEqual([await unreadOf(ana, group), await unreadOf(ben, group)], [1, 2]);

    await ana.delete(`/messages/${slip.id}`);
    await ben.delete(`/messages/${reply.id}`);
    assert.deepEqual([await unreadOf(ana, group), await unreadOf(ben, group)], [0, 1]);
});

test("reading goes as far as what was seen, never back, and reaches only my other devices", async () => {
    const { ben, group, anas, bens } = await groupOfTwo();
    const tablet = await ben.connect();
    for (let sent = 0; sent < 3; sent++) await say(anas, group);

    await readThread(bens, group, { seq: 2 });
    await readThread(bens, group, { seq: 1 });
    assert.deepEqual(await tablet.hears("thread:read"), {
        thread_id: group.id,
        last_seq: 3,
        read_seq: 2,
        unread: 1,
    });
    assert.equal(await unreadOf(ben, group), 1);

    await readThread(bens, group, { seq: 99 });
    await say(anas, group);
    assert.equal(await unreadOf(ben, group), 1);
    assert.ok(!anas.heard.some(({ name }) => name === "thread:read"));
});

test("what was said before I joined, or while I was out, is not unread", async (t) => {
    stopClock(t);
    const { ana, ben, group, anas, bens } = await groupOfTwo();
    await readThread(bens, group);
    await ben.delete(`/groups/${group.id}/members/${ben.id}`);
    await say(anas, group);
    t.mock.timers.tick(1000);
    const newcomer = await server.person();
    await admit(ana, group, [ben, newcomer]);
    await say(anas, group);
    assert.deepEqual([await unreadOf(ben, group), await unreadOf(newcomer, group)], [1, 1]);
});

test("a thread gives one notice until it is read, and none is kept of messages read as they came", async () => {
    const { ana, ben, group, anas, bens } = await groupOfTwo();
    const readFlags = async () => (await noticesOf(ben, "message")).map(({ read }) => read);
    await Promise.all([say(anas, group), say(await ana.connect(), group)]);
    const notice = await bens.hears("notice:new");
    assert.deepEqual([notice.target_id, notice.body], [group.id, `${ana.name} wrote in ${group.name}.`]);
    assert.deepEqual([await readFlags(), await noticesOf(ana, "message")], [[false], []]);

    await readThread(bens, group);
    await say(anas, group);
    assert.deepEqual(await readFlags(), [false, true]);
    await readThread(bens, group, { live: true });
    assert.deepEqual(await readFlags(), [true]);
});

test("a discussion is in the inbox of its event's people from its first message, until it has long been quiet", async (t) => {
    stopClock(t);
    const { ana, ben, group, anas } = await groupOfTwo();
    const [guest, outsider] = await server.people(2);
    const event = await createEvent(ana, { group_id: group.id });
    const hidden = await createEvent(ana, { group_id: group.id, audience: "invited" });
    await admit(ana, event, [guest]);
    const discussionsOf = async (person) =>
        (await person.get("/threads")).items
            .filter(({ kind }) => kind === "event")
            .map(({ id, starts_at, unread, last_message }) => [id, starts_at, unread, last_message.body]);
    await readThread(anas, event);
    assert.deepEqual(await discussionsOf(ben), []);

    for (const thread of [event, hidden]) await say(anas, thread, "Bring a ball");
    const listed = [[event.id, event.starts_at, 1, "Bring a ball"]];
    assert.deepEqual(await Promise.all([ben, guest, outsider].map(discussionsOf)), [listed, listed, []]);
    assert.equal((await guest.get("/home")).unread.messages, 1);

    t.mock.timers.tick(33 * DAY);
    assert.deepEqual(await Promise.all([ben, guest].map(discussionsOf)), [[], []]);
});

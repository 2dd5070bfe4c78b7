import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { bodiesIn, readThread, say } from "../../testing/chat.js";
import { createEvent, createGroup, noticesOf } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

/** Ann and Pest share a group, its event and a direct thread. */
async function scene() {
    const [owner, pest] = [await server.person("Owner"), await server.person("Pest", { confirmed: true })];
    const ann = await server.person("Ann", { confirmed: true });
    const group = await createGroup(owner, [ann, pest]);
    const event = await createEvent(owner, { group_id: group.id });
    const direct = await pest.post("/threads/direct", { user_id: ann.id });
    const [owners, anns, pests] = await Promise.all([owner, ann, pest].map((person) => person.connect()));
    return { owner, ann, pest, group, event, direct, owners, anns, pests };
}

const delivered = () => server.app.background.idle();

test("a blocked person's messages are in no list, preview, count, notice or socket event", async () => {
    const { owner, ann, pest, group, event, direct, owners, anns, pests } = await scene();
    await say(owners, group, "Welcome");
    await delivered();
    await readThread(anns, group, { live: true });
    for (const thread of [group, event, direct]) await say(pests, thread, "Earlier spam");
    await delivered();
    await ann.put(`/me/blocks/${pest.id}`);
    const since = await ann.connect();
    for (const thread of [group, event, direct]) await say(pests, thread, "Later spam");
    await delivered();

    assert.deepEqual(await Promise.all([group, event, direct].map((thread) => bodiesIn(ann, thread))), [
        ["Welcome"],
        [],
        [],
    ]);
    const inbox = (await ann.get("/threads")).items;
    assert.deepEqual(
        inbox.map(({ id, unread, last_message }) => [id, unread, last_message.body]),
        [[group.id, 0, "Welcome"]],
    );
    for (const { id } of [group, event, direct]) assert.equal((await ann.get(`/threads/${id}`)).unread, 0);
    assert.equal((await ann.get("/home")).unread.messages, 0);
    assert.deepEqual(await noticesOf(ann, "message"), []);

    await say(owners, group, "Last");
    await since.hears("message:new", ({ body }) => body === "Last");
    assert.doesNotMatch(JSON.stringify(since.heard), /spam|Pest/);
    assert.equal((await ann.get(`/threads/${group.id}`)).unread, 1);
    assert.equal((await bodiesIn(owner, group)).length, 4);
});

test("the blocked person can tell nothing", async () => {
    const { ann, pest, group, direct, pests } = await scene();
    await say(pests, direct, "Hello");
    await delivered();
    const paths = ["/home", "/notices", "/threads", `/threads/${direct.id}`, `/groups/${group.id}/members`];
    const look = () =>
        Promise.all([
            ...paths.map((path) => pest.get(path)),
            pest.post("/threads/direct", { user_id: ann.id }),
        ]);
    const before = await look();
    await ann.put(`/me/blocks/${pest.id}`);

    assert.deepEqual(await look(), before);
    await say(pests, direct, "Hello?");
    assert.deepEqual(await bodiesIn(pest, direct), ["Hello", "Hello?"]);
});

test("a block makes the direct thread read-only, is listed, and can be undone", async () => {
    const { ann, pest, direct, anns, pests } = await scene();
    await say(pests, direct, "Hello");
    for (let tap = 0; tap < 2; tap++) await ann.put(`/me/blocks/${pest.id}`);
    assert.deepEqual((await ann.get("/me/blocks")).items, [
        { user_id: pest.id, display_name: "Pest", avatar_url: null },
    ]);
    const { can_send, blocked } = await ann.get(`/threads/${direct.id}`);
    assert.deepEqual([can_send, blocked], [false, true]);
    await assert.rejects(say(anns, direct), { code: "forbidden", message: /blocked/ });

    await ann.delete(`/me/blocks/${pest.id}`);
    await say(anns, direct, "Sorry");
    assert.deepEqual(
        [await bodiesIn(ann, direct), (await ann.get("/me/blocks")).items],
        [["Hello", "Sorry"], []],
    );
});

test("a blocked person's invites do not arrive, and earlier ones go", async () => {
    const { ann, pest } = await scene();
    const inviteAnn = async () => {
        const { id } = await createEvent(pest);
        return pest.post("/invites", { target_type: "event", target_id: id, emails: [ann.email] });
    };
    const before = await inviteAnn();
    assert.equal((await ann.get("/home")).invites.length, 1);
    await ann.put(`/me/blocks/${pest.id}`);

    assert.deepEqual(await inviteAnn(), before);
    await delivered();
    assert.deepEqual([(await ann.get("/home")).invites, await noticesOf(ann, "invite")], [[], []]);
});

test("an invite from before the block brings no nudge and no word of a cancellation", async () => {
    const { owner, ann, pest } = await scene();
    const { id } = await createEvent(pest, { invite: { user_ids: [ann.id, owner.id] } });
    await ann.put(`/me/blocks/${pest.id}`);
    await pest.post(`/events/${id}/nudge`);
    await pest.post(`/events/${id}/cancel`, { note: "You will be sorry" });
    await delivered();

    const heardBy = async (person) =>
        (await person.get("/notices")).items
            .filter(({ target_id }) => target_id === id)
            .map(({ type }) => type);
    assert.deepEqual([await heardBy(ann), await heardBy(owner)], [[], ["change", "nudge", "invite"]]);
});

test("someone who wrote and left can be blocked, and a stranger's id is as an unknown one", async () => {
    const { owner, pest, group, pests } = await scene();
    await say(pests, group);
    await pest.delete(`/groups/${group.id}/members/${pest.id}`);
    await owner.put(`/me/blocks/${pest.id}`);

    for (const id of [(await server.person()).id, randomUUID()]) {
        await assert.rejects(owner.put(`/me/blocks/${id}`), { code: "not_found" });
    }
    await assert.rejects(owner.put(`/me/blocks/${owner.id}`), { code: "invalid" });
});

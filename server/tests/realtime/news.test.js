import assert from "node:assert/strict";
import { once } from "node:events";
import { test } from "node:test";
import { holdScheduledJobs } from "../../testing/heldJobs.js";
import { invite, pathOf } from "../../testing/invites.js";
import { createTaskList } from "../../testing/pollsAndTasks.js";
import { admit, answer, answerInTurn, createEvent, createGroup } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

holdScheduledJobs();
const server = await serverForThisFile();

const ITEM_NEWS = ["refresh", "event:changed", "rsvp:changed"];

/** For each person, the payloads of the news of groups and events that a change brings them. */
async function newsOf(people, change) {
    await server.app.background.idle();
    const sockets = await Promise.all(people.map((person) => person.connect()));
    await change();
    await server.app.background.idle();
    const markers = sockets.map((socket) => once(socket, "marker"));
    server.app.io.emit("marker");
    await Promise.all(markers);
    return sockets.map((socket) =>
        socket
            .close()
            .heard.filter(({ name }) => ITEM_NEWS.includes(name))
            .map(({ payload }) => payload),
    );
}

test("an answer's news gives each person their own position and answer, and names only to those who joined", async () => {
    const [host, leaver, next, last, onlooker, stranger] = await server.people(6);
    const event = await createEvent(host, { capacity: 1, visibility: "open" });
    await answerInTurn([leaver, next, last], event);
    await onlooker.get(`/events/${event.id}`);

    const [[promoted], [waiting], outside, unaware] = await newsOf([next, last, onlooker, stranger], () =>
        answer(leaver, event, "not_going"),
    );
    const { my_rsvp, counts } = await next.get(`/events/${event.id}`);
    assert.deepEqual(promoted.my_rsvp, my_rsvp);
    assert.deepEqual(promoted.reminders, (await next.get("/reminders")).items);
    assert.deepEqual([waiting.position, waiting.my_rsvp], [1, undefined]);
    assert.deepEqual(waiting.first_going, await last.get(`/events/${event.id}/attendees?status=going`));
    assert.deepEqual([outside, unaware], [[{ event_id: event.id, counts }], []]);
});

test("a member hears nothing of an event that is hidden from them, from its making to its deletion", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const [owners, members] = await newsOf([owner, member], async () => {
        const event = await createEvent(owner, { group_id: group.id, audience: "invited" });
        await answer(owner, event);
        await createTaskList(owner, event);
        await owner.patch(`/events/${event.id}`, { title: "Surprise party" });
        await server.app.background.idle();
        await owner.delete(`/events/${event.id}`);
    });
    assert.equal(owners.at(-1).access, "deleted");
    assert.deepEqual(members, []);
});

test("whoever loses sight of an event is told only that, and only once", async () => {
    const [owner, member, onlooker] = await server.people(3);
    const group = await createGroup(owner, [member], { visibility: "open" });
    const { id } = await createEvent(owner, { group_id: group.id, visibility: "open" });
    await onlooker.get(`/events/${id}`);
    const edit = (edits) => newsOf([member, onlooker], () => owner.patch(`/events/${id}`, edits));

    const loss = [{ type: "event", id, parts: [], access: "lost" }];
    assert.deepEqual(await edit({ visibility: "private", audience: "invited", title: "Secret" }), [
        loss,
        loss,
    ]);
    assert.deepEqual(await edit({ title: "More secret" }), [[], []]);
});

test("outsiders are told that they have lost a group that turns private, and its open events", async () => {
    const [owner, visitor, passerBy] = await server.people(3);
    const group = await owner.post("/groups", { name: "Runners", visibility: "open" });
    const event = await createEvent(owner, { group_id: group.id, visibility: "open" });
    for (const item of [group, event]) await visitor.get(pathOf(item));
    await admit(owner, event, [passerBy]);

    const news = await newsOf([visitor, passerBy], () =>
        owner.patch(pathOf(group), { visibility: "private" }),
    );
    assert.deepEqual(
        news.map((pieces) => pieces.map(({ type, access }) => `${type} ${access}`).sort()),
        [["event lost", "group lost"], ["event lost"]],
    );
});

test("a transaction sends one piece for an item, with only the parts that each person may see", async () => {
    const [owner, member, removed] = await server.people(3);
    const group = await createGroup(owner, [member, removed]);
    const partsOf = async (change) =>
        (await newsOf([owner, member], change)).map((pieces) => pieces.map(({ parts }) => parts.sort()));

    assert.deepEqual(await partsOf(() => owner.delete(`/groups/${group.id}/members/${removed.id}`)), [
        [["members", "removals"]],
        [["members"]],
    ]);
    assert.deepEqual(await partsOf(() => invite(owner, group, { emails: ["new@example.org"] })), [
        [["invites"]],
        [],
    ]);
});

test("a crowd is asked to spread its reads, and is sent the faces only when they change", async () => {
    const [host, ...crowd] = await server.people(51);
    const event = await createEvent(host, { visibility: "open" });
    await answerInTurn(crowd, event);
    const newsAfter = async (person, status) =>
        (await newsOf(crowd, () => answer(person, event, status)))[20][0];

    assert.equal((await newsAfter(host, "going")).spread_ms, 150);
    assert.deepEqual((await newsAfter(host, "maybe")).first_going, {});
    assert.equal((await newsAfter(crowd[0], "maybe")).first_going.items[0].user_id, crowd[1].id);
});

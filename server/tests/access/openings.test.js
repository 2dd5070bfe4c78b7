import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import { bodiesIn, say } from "../../testing/chat.js";
import { pathOf } from "../../testing/invites.js";
import { mailSettled, openMailbox } from "../../testing/mailbox.js";
import { createPoll, createTaskList } from "../../testing/pollsAndTasks.js";
import {
    admit,
    answer,
    answerInTurn,
    createEvent,
    createGroup,
    inHours,
    noticesOf,
    shareLink,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const OPEN = { visibility: "open" };
const PRIVATE = { visibility: "private" };

const sees = async (person, item) => (await person.send("GET", pathOf(item))).statusCode === 200;

/** A message, a poll and a task list, all with these words. */
async function writeIn(item, author, words) {
    await say(await author.connect(), item, words);
    await createPoll(author, item, { question: words });
    await createTaskList(author, item, words);
}

/** Oldest first. The three kinds must agree. */
async function readIn(item, person) {
    const messages = await bodiesIn(person, item);
    for (const [part, words] of [
        ["polls", "question"],
        ["task-lists", "title"],
    ]) {
        const { items } = await person.get(`${pathOf(item)}/${part}`);
        assert.deepEqual(items.map((each) => each[words]).sort(), messages.toSorted());
    }
    return messages;
}

test("Invited only shuts out the members whom an opening had kept", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const event = await createEvent(owner, { group_id: group.id });
    for (const turn of [OPEN, PRIVATE]) await owner.patch(pathOf(group), turn);
    for (const audience of ["group", "invited"]) await owner.patch(pathOf(event), { audience });
    assert.equal(await sees(member, event), false);
});

test("a share link that was accepted while the event was open does not outlast its turning private", async () => {
    const [host, early, passerBy, coming] = await server.people(4);
    const event = await createEvent(host);
    await admit(host, event, [early]);
    await host.patch(pathOf(event), OPEN);
    await admit(host, event, [passerBy, coming]);
    await answer(coming, event, "maybe");

    await host.patch(pathOf(event), PRIVATE);
    assert.deepEqual(await Promise.all([early, passerBy, coming].map((one) => sees(one, event))), [
        true,
        false,
        true,
    ]);
});

test("turning private revokes share links, those of a group's open events too", async () => {
    const [owner, holder] = await server.people(2);
    const group = await createGroup(owner, [], OPEN);
    const [alone, inGroup] = [
        await createEvent(owner, OPEN),
        await createEvent(owner, { group_id: group.id, ...OPEN }),
    ];
    const secret = await createEvent(owner, { group_id: group.id });
    const [kept, ...revoked] = await Promise.all(
        [secret, group, alone, inGroup].map((item) => shareLink(owner, item)),
    );

    for (const item of [group, alone]) await owner.patch(pathOf(item), PRIVATE);
    for (const { code } of revoked) {
        await assert.rejects(holder.post(`/invites/${code}/accept`), { code: "invite_expired" });
    }
    assert.equal((await holder.post(`/invites/${kept.code}/accept`)).target_id, secret.id);
});

test("an admin who leaves cannot return by a link of their own", async () => {
    const [owner, admin] = await server.people(2);
    const group = await createGroup(owner, [admin]);
    const membership = `${pathOf(group)}/members/${admin.id}`;
    await owner.patch(membership, { role: "admin" });
    const links = [
        await shareLink(admin, group),
        await shareLink(admin, await createEvent(admin, { group_id: group.id })),
    ];

    await admin.delete(membership);
    for (const { code } of links)
        await assert.rejects(admin.post(`/invites/${code}/accept`), { code: "invite_expired" });
});

test("those who gain an event by its widening read only what is written from then on", async () => {
    const [owner, guest, member, joiner, outsider] = await server.people(5);
    const group = await createGroup(owner, [member], OPEN);
    const event = await createEvent(owner, { group_id: group.id });
    await admit(owner, event, [guest]);
    await writeIn(event, owner, "For guests");
    await owner.patch(pathOf(event), { audience: "group" });
    await writeIn(event, owner, "For members");
    await owner.patch(pathOf(event), OPEN);
    await writeIn(event, owner, "For all");
    await joiner.post(`${pathOf(group)}/join`);
    for (const person of [member, joiner, outsider]) await answer(person, event);

    const expected = [
        ["For guests", "For members", "For all"],
        ["For members", "For all"],
        ["For all"],
        ["For all"],
    ];
    const read = () => Promise.all([guest, member, joiner, outsider].map((one) => readIn(event, one)));
    assert.deepEqual(await read(), expected);
    assert.equal((await outsider.get(`/threads/${event.id}`)).unread, 1);
    await owner.patch(pathOf(event), { ...PRIVATE, audience: "invited" });
    assert.deepEqual(await read(), expected);
});

test("a clock that is set back shows a group's newcomer nothing from before its opening", async (t) => {
    stopClock(t);
    const [owner, newcomer] = await server.people(2);
    const group = await createGroup(owner);
    await writeIn(group, owner, "Private");
    t.mock.timers.setTime(Date.now() - HOUR);
    await owner.patch(pathOf(group), OPEN);
    await newcomer.post(`${pathOf(group)}/join`);
    assert.equal((await newcomer.get("/threads")).items[0].last_message, null);

    await writeIn(group, owner, "Open");
    assert.deepEqual(await readIn(group, newcomer), ["Open"]);
});

test("a group that turns private again can give its events back to all members, without their past", async () => {
    const [owner, member, newcomer] = await server.people(3);
    const group = await createGroup(owner, [member]);
    const event = await createEvent(owner, { group_id: group.id });
    const secret = await createEvent(owner, { group_id: group.id, audience: "invited" });
    await writeIn(event, owner, "Earlier");
    await owner.patch(pathOf(group), OPEN);
    await newcomer.post(`${pathOf(group)}/join`);
    assert.equal((await owner.get(`${pathOf(group)}/reach`)).kept_events, 1);

    await owner.patch(pathOf(group), { ...PRIVATE, restore_events: true });
    assert.deepEqual([await readIn(event, member), await readIn(event, newcomer)], [["Earlier"], []]);
    assert.equal(await sees(member, secret), false);
});

test("a role or an answer that the rules do not know gives nothing", async () => {
    const [owner, person] = await server.people(2);
    const group = await createGroup(owner, [person]);
    const [hidden, open] = [await createEvent(owner, { group_id: group.id }), await createEvent(owner, OPEN)];
    await answer(person, open);
    await server.app.store.write(async ({ db }) => {
        await db
            .updateTable("group_members")
            .set({ role: "pending" })
            .where("user_id", "=", person.id)
            .execute();
        await db.updateTable("rsvps").set({ status: "pending" }).where("user_id", "=", person.id).execute();
    });

    assert.deepEqual([await sees(person, group), await sees(person, hidden)], [false, false]);
    await assert.rejects(person.post(`${pathOf(hidden)}/cancel`), { code: "not_found" });
    await assert.rejects(person.get(`${pathOf(open)}/attendees`), { code: "forbidden" });
});

test("an answer that stays as a record after the start brings no notice or mail to someone who lost the event", async (t) => {
    stopClock(t);
    const [owner, stayer, leaver] = await Promise.all(
        [1, 2, 3].map(() => server.person(undefined, { confirmed: true })),
    );
    const group = await createGroup(owner, [stayer, leaver]);
    const event = await createEvent(owner, {
        group_id: group.id,
        starts_at: inHours(1),
        ends_at: inHours(9),
    });
    await answerInTurn([stayer, leaver], event);
    t.mock.timers.tick(2 * HOUR);
    await leaver.delete(`${pathOf(group)}/members/${leaver.id}`);

    await owner.patch(pathOf(event), { location: "Hidden hall" });
    await mailSettled(server);
    for (const [person, count] of [
        [stayer, 1],
        [leaver, 0],
    ]) {
        const mails = await openMailbox(server.dataDir).all(person.email);
        assert.equal(mails.filter(({ text }) => text.includes("Hidden hall")).length, count);
        assert.equal((await noticesOf(person, "change")).length, count);
    }
});

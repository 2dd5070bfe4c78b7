import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { invite, pathOf } from "../../testing/invites.js";
import { eventWithMembers, mailReader } from "../../testing/mailScene.js";
import { answer, createEvent, createGroup, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailTo = mailReader(server);

const send = (organizer, item, body, options) =>
    organizer.post(`${pathOf(item)}/updates`, { body, ...options });

const textsFor = async (person, item) =>
    (await person.get(`${pathOf(item)}/updates`)).items.map(({ body }) => body);

const countsFor = (people) =>
    Promise.all(people.map(async (person) => (await noticesOf(person, "update")).length));

test("an update goes to Going, Maybe and waiting, and to the silent only if chosen", async () => {
    const { host, members, event } = await eventWithMembers(server, 5, { capacity: 1 });
    for (const [index, status] of ["going", "going", "maybe", "not_going"].entries()) {
        await answer(members[index], event, status);
    }
    const invitee = await server.person(undefined, { confirmed: true });
    await invite(host, event, { emails: [invitee.email] });

    await send(host, event, "First");
    assert.deepEqual(await countsFor([host, ...members, invitee]), [0, 1, 1, 1, 0, 0, 0]);
    await send(host, event, "Second", { to_unanswered: true });
    assert.deepEqual(await countsFor([host, ...members, invitee]), [0, 2, 2, 2, 0, 1, 0]);
    assert.deepEqual(await textsFor(members[3], event), ["Second", "First"]);
});

test("its notice names the event and the date, and its mail comes from the group with the text as text", async () => {
    const {
        host,
        members: [member],
        event,
    } = await eventWithMembers(server, 1, { starts_at: "2099-03-06T19:00Z" });
    const body = "Use the <b>side</b> gate.\nIt is open & lit.";
    await answer(member, event);
    await send(host, event, body);

    const [notice] = await noticesOf(member, "update");
    assert.equal(
        notice.body,
        `${host.name} sent an update on Friday football, Fri 6 March 2099, 19:00 (London time). “${body}”`,
    );
    const [mail] = await mailTo(member);
    assert.match(mail.headers.from, /^"?Five-a-side via Turnout"? </);
    assert.ok(mail.text.includes("> Use the <b>side</b> gate.\n> It is open & lit."));
    assert.ok(mail.html.includes("Use the &lt;b&gt;side&lt;/b&gt; gate.<br>It is open &amp; lit."));
});

test("a group's update reaches its members, and nobody who joins after it has opened", async () => {
    const { host, members, group } = await eventWithMembers(server, 1);
    await send(host, group, "The key is under the mat");
    assert.match((await mailTo(members[0]))[0].text, /under the mat/);

    const newcomer = await server.person();
    await host.patch(pathOf(group), { visibility: "open" });
    await send(host, group, "Welcome");
    await assert.rejects(textsFor(newcomer, group), { code: "forbidden" });
    await newcomer.post(`${pathOf(group)}/join`);
    assert.deepEqual(await textsFor(newcomer, group), ["Welcome"]);
    assert.equal((await textsFor(members[0], group)).length, 2);
});

test("in an open group, a mere member's event cannot write to members who have not answered", async () => {
    const { host: owner, members, group } = await eventWithMembers(server, 3);
    await owner.patch(pathOf(group), { visibility: "open" });
    const event = await createEvent(members[0], { group_id: group.id, visibility: "open" });
    await answer(members[1], event);
    await send(members[0], event, "Buy now", { to_unanswered: true });
    assert.deepEqual(await countsFor([owner, ...members]), [0, 0, 1, 0]);
});

test("each item takes five a day, and a retry is not one more", async (t) => {
    stopClock(t);
    const { host, group, event } = await eventWithMembers(server, 0);
    const retried = { client_id: randomUUID() };
    const first = await send(host, event, "1", retried);
    for (const body of "2345") await send(host, event, body);
    assert.deepEqual(await send(host, event, "1", retried), first);
    await assert.rejects(send(host, event, "6"), { code: "rate_limited" });
    await send(host, group, "Another item");

    t.mock.timers.tick(DAY);
    await send(host, event, "6");
    assert.deepEqual(await textsFor(host, event), [..."654321"]);
});

test("an update that is taken down leaves the item and its notices", async () => {
    const {
        host,
        members: [member],
        group,
    } = await eventWithMembers(server, 1);
    const update = await send(host, group, "Wrong group, sorry");
    const stranger = await server.person();
    const elsewhere = `${pathOf(await createGroup(stranger))}/updates/${update.id}`;
    await assert.rejects(stranger.delete(elsewhere), { code: "not_found" });

    await host.delete(`${pathOf(group)}/updates/${update.id}`);
    assert.deepEqual(await textsFor(member, group), []);
    assert.doesNotMatch((await noticesOf(member, "update"))[0].body, /Wrong group/);
});

import assert from "node:assert/strict";
import { test } from "node:test";
import { invite, inviteByName, pathOf } from "../../testing/invites.js";
import { eventWithMembers, mailReader } from "../../testing/mailScene.js";
import {
    admit,
    answer,
    answerInTurn,
    createEvent,
    createGroup,
    noticesOf,
    placesOf,
    shareLink,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const hostPath = (event, person) => `${pathOf(event)}/hosts/${person.id}`;
const [FORBIDDEN, NOT_FOUND] = [{ code: "forbidden" }, { code: "not_found" }];

test("a co-host is told once, runs that event, and gains nothing in its group", async () => {
    const [host, coHost, guest] = await server.people(3);
    const group = await createGroup(host);
    const [event, other] = [
        await createEvent(host, { group_id: group.id }),
        await createEvent(host, { group_id: group.id }),
    ];
    await admit(host, event, [coHost, guest]);
    for (let taps = 0; taps < 2; taps++) await host.put(hostPath(event, coHost));

    const notices = (await coHost.get("/notices")).items.map(({ body }) => body.split(",")[0]);
    assert.deepEqual(notices, [`${host.name} made you a co-host of Friday football`]);
    assert.equal((await coHost.patch(pathOf(event), { location: "North pitch" })).can_manage, true);
    await answer(guest, event);
    assert.equal((await noticesOf(coHost, "rsvp")).length, 1);
    for (const item of [group, other]) await assert.rejects(coHost.get(pathOf(item)), NOT_FOUND);
    await assert.rejects(coHost.put(hostPath(event, guest)), FORBIDDEN);
    await assert.rejects(coHost.delete(pathOf(event)), FORBIDDEN);

    await host.put(hostPath(event, guest));
    await assert.rejects(coHost.delete(hostPath(event, guest)), FORBIDDEN);
    await coHost.delete(hostPath(event, coHost));
    const { items, can_appoint } = await coHost.get(`${pathOf(event)}/hosts`);
    assert.deepEqual([items.map(({ user_id }) => user_id), can_appoint], [[guest.id], false]);
});

test("a new co-host hears of it by mail too", async () => {
    const {
        host,
        members: [member],
        event,
    } = await eventWithMembers(server, 1);
    await host.put(hostPath(event, member));
    const subjects = (await mailReader(server)(member)).map(({ subject }) => subject);
    assert.deepEqual(subjects, ["You now co-host Friday football"]);
});

test("a co-host has answered or accepted, or is a member of a private group", async () => {
    const [owner, member, answerer, invitee, removed, stranger] = await server.people(6);
    const open = await createGroup(owner, [member, invitee], { visibility: "open" });
    const fair = await createEvent(owner, {
        group_id: open.id,
        visibility: "open",
        invite: { user_ids: [invitee.id] },
    });
    await answer(answerer, fair, "maybe");
    await owner.put(hostPath(fair, answerer));
    for (const person of [member, invitee, stranger])
        await assert.rejects(owner.put(hostPath(fair, person)), NOT_FOUND);

    const club = await createGroup(owner, [member, removed]);
    const meeting = await createEvent(owner, { group_id: club.id, audience: "invited" });
    await admit(owner, meeting, [removed]);
    await owner.delete(`${pathOf(meeting)}/attendees/${removed.id}`);
    await assert.rejects(owner.put(hostPath(meeting, removed)), NOT_FOUND);
    await owner.put(hostPath(meeting, member));
    assert.equal((await member.get(pathOf(meeting))).can_manage, true);
});

test("a dismissed co-host loses what only that gave them, and leaves no way in behind", async () => {
    const [owner, member, waiter, friend] = await server.people(4);
    const group = await createGroup(owner, [member, friend]);
    const event = await createEvent(owner, { group_id: group.id, audience: "invited", capacity: 1 });
    await owner.put(hostPath(event, member));
    await admit(owner, event, [waiter]);
    await answerInTurn([member, waiter], event);
    const codes = [(await shareLink(member, event)).code, await inviteByName(member, event, friend)];

    await owner.delete(hostPath(event, member));
    await assert.rejects(member.get(pathOf(event)), NOT_FOUND);
    assert.deepEqual(await placesOf([waiter], event), ["going"]);
    assert.match(
        (await noticesOf(member, "change"))[0].body,
        /removed you from Friday football.*off the list/,
    );
    for (const code of codes)
        await assert.rejects(friend.post(`/invites/${code}/accept`), { code: "invite_expired" });
});

test("an organizer lists by name exactly those who see a private event", async () => {
    const people = await Promise.all(
        ["Cohost", "Guest", "Host", "Invitee", "Member", "Owner", "Removed"].map((name) =>
            server.person(name),
        ),
    );
    const [coHost, guest, host, invitee, member, owner, removed] = people;
    const group = await createGroup(owner, [coHost, host, member, removed]);
    const event = await createEvent(host, { group_id: group.id });
    await admit(host, event, [guest]);
    await invite(host, event, { emails: [invitee.email] });
    await host.put(hostPath(event, coHost));
    await host.delete(`${pathOf(event)}/attendees/${removed.id}`);

    const listed = async () => (await host.get(`${pathOf(event)}/viewers`)).items;
    assert.deepEqual(
        (await listed()).map(({ as }) => as),
        ["co_host", "guest", "host", "member", "organizer"],
    );
    for (const audience of ["group", "invited"]) {
        await host.patch(pathOf(event), { audience });
        const sights = await Promise.all(people.map((person) => person.send("GET", pathOf(event))));
        assert.deepEqual(
            (await listed()).map(({ display_name }) => display_name),
            people.filter((_, index) => sights[index].statusCode === 200).map(({ name }) => name),
        );
    }
});

test("a co-host who is removed leaves no invite behind", async () => {
    const [host, coHost] = await server.people(2);
    const accomplice = await server.person(undefined, { confirmed: true });
    const event = await createEvent(host);
    await admit(host, event, [coHost]);
    await host.put(hostPath(event, coHost));
    await invite(coHost, event, { emails: [accomplice.email] });
    const [{ code }] = (await accomplice.get("/home")).invites;

    await host.delete(`${pathOf(event)}/attendees/${coHost.id}`);
    await assert.rejects(accomplice.post(`/invites/${code}/accept`), { code: "invite_expired" });
});

import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import {
    admit,
    answer,
    answerInTurn,
    createEvent,
    createGroup,
    inHours,
    noticesOf,
    placesOf,
    shareLink,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const FORBIDDEN = { code: "forbidden" };
const HIDDEN = { code: "not_found" };

async function club(details) {
    const [owner, admin, member, other] = await server.people(4);
    const group = await createGroup(owner, [admin, member, other], details);
    const path = `/groups/${group.id}`;
    const appoint = (actor, person, role) => actor.patch(`${path}/members/${person.id}`, { role });
    const remove = (actor, person) => actor.delete(`${path}/members/${person.id}`);
    const plan = (host, event) => createEvent(host, { group_id: group.id, ...event });
    await appoint(owner, admin, "admin");
    return { owner, admin, member, other, group, path, appoint, remove, plan };
}

test("only the owner appoints admins, hands over or deletes", async () => {
    const { admin, member, path, appoint } = await club();
    for (const actor of [admin, member]) {
        await assert.rejects(appoint(actor, member, "admin"), FORBIDDEN);
        await assert.rejects(appoint(actor, actor, "owner"), FORBIDDEN);
        await assert.rejects(actor.delete(path), FORBIDDEN);
    }
});

test("the owner must hand over before leaving, and becomes an admin by it", async () => {
    const { owner, member, path, appoint, remove } = await club();
    await assert.rejects(remove(owner, owner), { code: "last_owner" });
    await assert.rejects(appoint(owner, owner, "member"), { code: "last_owner" });
    await assert.rejects(appoint(owner, await server.person(), "owner"), HIDDEN);

    const after = await appoint(owner, member, "owner");
    assert.deepEqual([after.my_role, after.owner_id], ["admin", member.id]);
    await remove(owner, owner);
    assert.equal((await member.get(path)).member_count, 3);
});

test("two hand-overs at once leave one owner", async () => {
    const { owner, member, other, path, appoint } = await club();
    await Promise.allSettled([member, other].map((heir) => appoint(owner, heir, "owner")));
    const { items } = await owner.get(`${path}/members`);
    assert.equal(items.filter(({ role }) => role === "owner").length, 1);
});

test("admins remove members, but not the owner or each other", async () => {
    const { owner, admin, member, other, path, appoint, remove } = await club();
    await assert.rejects(remove(member, other), FORBIDDEN);
    await appoint(owner, other, "admin");
    await assert.rejects(remove(admin, owner), FORBIDDEN);
    await assert.rejects(remove(admin, other), FORBIDDEN);
    await remove(admin, member);
    await remove(owner, other);
    assert.equal((await owner.get(path)).member_count, 2);
});

test("someone removed cannot come back to the group or its events until that is lifted", async () => {
    const { owner, admin, member, other, group, path, remove, plan } = await club({ visibility: "open" });
    const event = await plan(owner, { visibility: "open" });
    await answer(member, event);
    await remove(admin, member);
    assert.deepEqual(await placesOf([member], event), [null]);

    await assert.rejects(member.post(`${path}/join`), { code: "removed" });
    await assert.rejects(answer(member, event), { code: "removed" });
    for (const item of [group, event])
        await assert.rejects(admit(owner, item, [member]), { code: "removed" });

    await assert.rejects(other.get(`${path}/removals`), FORBIDDEN);
    await assert.rejects(member.delete(`${path}/removals/${member.id}`), FORBIDDEN);
    assert.deepEqual((await admin.get(`${path}/removals`)).items, [
        { user_id: member.id, display_name: member.name, avatar_url: null },
    ]);
    await admin.delete(`${path}/removals/${member.id}`);
    assert.equal((await member.post(`${path}/join`)).my_role, "member");
});

test("someone who left of their own accord keeps their open events and may come back", async () => {
    const { owner, member, path, remove, plan } = await club({ visibility: "open" });
    const event = await plan(owner, { visibility: "open" });
    await answer(member, event);
    await remove(member, member);
    assert.deepEqual(await placesOf([member], event), ["going"]);
    assert.equal((await member.post(`${path}/join`)).my_role, "member");
});

test("leaving a private group frees the place for the next in line", async () => {
    const { owner, member, other, remove, plan } = await club();
    const event = await plan(owner, { capacity: 1 });
    await answerInTurn([member, other], event);
    await remove(member, member);

    await assert.rejects(member.get(`/events/${event.id}`), HIDDEN);
    assert.deepEqual(await placesOf([other], event), ["going"]);
    assert.equal((await noticesOf(other, "promoted")).length, 1);
    const { counts } = await owner.get(`/events/${event.id}`);
    assert.deepEqual(counts, { going: 1, maybe: 0, not_going: 0, waitlist: 0 });
});

test("leaving ends guest access, and hands hosted events to the owner", async () => {
    const { owner, member, remove, plan } = await club();
    const [visited, hosted] = [await plan(owner, { audience: "invited" }), await plan(member)];
    await admit(owner, visited, [member]);
    await remove(member, member);

    for (const { id } of [visited, hosted]) await assert.rejects(member.get(`/events/${id}`), HIDDEN);
    assert.equal((await owner.get(`/events/${hosted.id}`)).host_id, owner.id);
});

test("leaving an event under way keeps the record of who came, but not a place in the queue", async (t) => {
    stopClock(t);
    const { owner, member, other, remove, plan } = await club();
    const event = await plan(owner, { capacity: 1, starts_at: inHours(1) });
    await answerInTurn([member, other], event);
    t.mock.timers.tick(1.5 * HOUR);
    for (const person of [member, other]) await remove(person, person);

    const { counts } = await owner.get(`/events/${event.id}`);
    assert.deepEqual([counts.going, counts.waitlist], [1, 0]);
    await assert.rejects(member.get(`/events/${event.id}`), HIDDEN);
});

test("an admin made a member loses the events that they saw only as an admin", async () => {
    const { owner, admin, appoint, plan } = await club();
    const event = await plan(owner, { audience: "invited" });
    await answer(admin, event);
    await appoint(owner, admin, "member");

    await assert.rejects(admin.get(`/events/${event.id}`), HIDDEN);
    assert.equal((await owner.get(`/events/${event.id}`)).counts.going, 0);
});

test("an answer that races a removal never outlives it", async () => {
    const [owner, ...members] = await server.people(13);
    const group = await createGroup(owner, members);
    const event = await createEvent(owner, { group_id: group.id, capacity: 3 });
    await Promise.all(
        members.flatMap((member) => [
            owner.delete(`/groups/${group.id}/members/${member.id}`),
            answer(member, event).catch(({ code }) => assert.equal(code, "not_found")),
        ]),
    );
    const { counts } = await owner.get(`/events/${event.id}`);
    assert.deepEqual(counts, { going: 0, maybe: 0, not_going: 0, waitlist: 0 });
});

test("organizers' apps hear of a newcomer", async () => {
    const { owner, admin, group } = await club();
    const { code } = await shareLink(owner, group);
    const socket = await admin.connect();
    await (await server.person()).post(`/invites/${code}/accept`);
    await assert.doesNotReject(socket.hears("refresh"));
});

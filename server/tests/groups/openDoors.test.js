import assert from "node:assert/strict";
import { test } from "node:test";
import { pathOf } from "../../testing/invites.js";
import { openMailbox } from "../../testing/mailbox.js";
import { createPoll, createTaskList } from "../../testing/pollsAndTasks.js";
import { admit, answer, createEvent, createGroup, inHours, noticesOf } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const APPROVING = { visibility: "open", join_approval: true };

const bodiesOf = async (person, type) => (await noticesOf(person, type)).map(({ body }) => body);

test("a request to join gives nothing until it is approved, and both sides are told", async () => {
    const [owner, asker] = [await server.person(), await server.person("Ada")];
    const group = await createGroup(owner, [], APPROVING);
    const event = await createEvent(owner, { group_id: group.id, audience: "group" });
    const path = pathOf(group);
    await asker.post(`${path}/join`);
    const asked = await asker.post(`${path}/join`);

    assert.deepEqual(
        [asked.my_role, asked.has_requested, asked.member_count, asked.request_count],
        [null, true, 1, 0],
    );
    await assert.rejects(asker.get(`${path}/members`), { code: "forbidden" });
    await assert.rejects(asker.get(pathOf(event)), { code: "not_found" });
    await assert.rejects(asker.put(`${path}/requests/${asker.id}`), { code: "forbidden" });
    assert.deepEqual(await bodiesOf(owner, "request"), ["Ada asked to join Five-a-side."]);
    assert.deepEqual(
        (await owner.get(`${path}/requests`)).items.map(({ user_id }) => user_id),
        [asker.id],
    );
    assert.equal((await owner.get(path)).request_count, 1);

    await owner.put(`${path}/requests/${asker.id}`);
    assert.equal((await asker.get(path)).my_role, "member");
    assert.deepEqual(await bodiesOf(asker, "request"), ["Your request to join Five-a-side was approved."]);
});

test("a request ends by being declined or withdrawn, by an invite, and when the group turns private", async () => {
    const [owner, ...askers] = await server.people(5);
    const [declined, withdrawn, invited] = askers;
    const group = await createGroup(owner, [], APPROVING);
    const path = pathOf(group);
    for (const asker of askers) await asker.post(`${path}/join`);

    await owner.delete(`${path}/requests/${declined.id}`);
    await withdrawn.delete(`${path}/requests/${withdrawn.id}`);
    await admit(owner, group, [invited]);
    assert.deepEqual(await bodiesOf(declined, "request"), ["Your request to join Five-a-side was declined."]);
    await assert.rejects(owner.put(`${path}/requests/${withdrawn.id}`), { code: "not_found" });
    assert.equal((await owner.get(path)).request_count, 1);

    const closed = await owner.patch(path, { visibility: "private" });
    assert.deepEqual([closed.request_count, closed.member_count], [0, 2]);
});

test("asking and withdrawing is no way to pester the organizers", async () => {
    const [owner, asker] = await server.people(2);
    const path = pathOf(await createGroup(owner, [], APPROVING));
    for (let round = 0; round < 3; round++) {
        await asker.post(`${path}/join`);
        await asker.delete(`${path}/requests/${asker.id}`);
    }
    await assert.rejects(asker.post(`${path}/join`), { code: "rate_limited" });
});

test("a group can leave creating events to its organizers", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member], { members_create_events: false });
    assert.equal((await member.get(pathOf(group))).can_create_events, false);
    await assert.rejects(createEvent(member, { group_id: group.id }), { code: "forbidden" });
    assert.equal((await createEvent(owner, { group_id: group.id })).group_id, group.id);
});

test("a member's poll calls on no stranger in an open group, and its notices and their tasks' go with them", async () => {
    const [owner, spammer, curious, bystander] = await server.people(4);
    const group = await createGroup(owner, [spammer, curious, bystander], { visibility: "open" });
    const event = await createEvent(spammer, { group_id: group.id, visibility: "open" });
    await answer(curious, event);
    await createPoll(spammer, event, { question: "Cheap watches?" });
    const list = await createTaskList(spammer, event);
    await spammer.post(`/task-lists/${list.id}/tasks`, { title: "Buy watches", assignee_id: curious.id });
    const spamOf = async (person) =>
        (await person.get("/notices")).items.filter(({ body }) => body.includes("watches")).length;
    assert.deepEqual([await spamOf(bystander), await spamOf(curious)], [0, 2]);

    await owner.delete(`${pathOf(group)}/members/${spammer.id}?delete_content=true`);
    assert.equal(await spamOf(curious), 0);
});

test("a contact field can be hidden from one group, from the moment of joining", async () => {
    const [owner, sharer] = await server.people(2);
    await sharer.patch("/me", { phone: "020 7946 0000", share_phone: true, share_email: true });
    const [open, other] = [
        await createGroup(owner, [], { visibility: "open" }),
        await createGroup(owner, [sharer]),
    ];
    async function seenIn(group) {
        const { email, phone } = (await owner.get(`${pathOf(group)}/members`)).items.find(
            ({ user_id }) => user_id === sharer.id,
        );
        return [email, phone];
    }

    await sharer.post(`${pathOf(open)}/join`, { hide_phone: true });
    assert.deepEqual(await seenIn(open), [sharer.email, undefined]);
    await sharer.patch(`${pathOf(open)}/hidden-contacts`, { hide_email: true });
    assert.deepEqual(await seenIn(open), [undefined, undefined]);
    assert.deepEqual(await seenIn(other), [sharer.email, "020 7946 0000"]);
});

test("where only organizers create events, a member cannot add dates by repeating an earlier one", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const weekly = (count) => ({ repeat: { every: "week", count } });
    const single = await createEvent(member, { group_id: group.id });
    const first = await createEvent(member, { group_id: group.id, ...weekly(3) });
    await owner.patch(pathOf(group), { members_create_events: false });

    for (const event of [single, first]) {
        await assert.rejects(member.patch(pathOf(event), weekly(10)), { code: "forbidden" });
    }
    assert.equal((await member.patch(pathOf(first), weekly(2))).series.count, 2);
    assert.equal((await owner.patch(pathOf(single), weekly(10))).series.count, 10);
});

test("someone whose removal takes their places is told once, also by mail", async () => {
    const [owner, idle, payer] = [
        ...(await server.people(2)),
        await server.person(undefined, { confirmed: true }),
    ];
    const group = await createGroup(owner, [idle, payer]);
    for (const [title, hours] of [
        ["Final", 90],
        ["Semi-final", 50],
    ]) {
        const event = await createEvent(owner, {
            title,
            group_id: group.id,
            fee_cents: 500,
            starts_at: inHours(hours),
        });
        await answer(payer, event);
        await owner.patch(`${pathOf(event)}/attendees/${payer.id}`, { paid: true });
    }
    for (const { id } of [idle, payer]) await owner.delete(`${pathOf(group)}/members/${id}`);

    const [body, ...others] = await bodiesOf(payer, "change");
    assert.match(
        body,
        /^You were removed from Five-a-side, so you are off the list for Semi-final, .+ and 1 later event\.$/,
    );
    assert.deepEqual([others, await bodiesOf(idle, "change")], [[], []]);
    const mail = await openMailbox(server.dataDir).next(payer.email, /off the list for Semi-final/);
    assert.match(mail.text, /You were removed from Five-a-side/);
});

test("people are told when they become an admin, the owner or a host", async () => {
    const [owner, heir] = [await server.person("Olu"), await server.person()];
    const group = await createGroup(owner, [heir]);
    await createEvent(owner, { group_id: group.id });
    for (const role of ["admin", "owner"]) await owner.patch(`${pathOf(group)}/members/${heir.id}`, { role });
    await owner.delete(`${pathOf(group)}/members/${owner.id}`);

    const [hosting, ...roles] = await bodiesOf(heir, "change");
    assert.match(hosting, /^You are now the host of Friday football, /);
    assert.deepEqual(roles, [
        "Olu made you the owner of Five-a-side.",
        "Olu made you an admin of Five-a-side.",
    ]);
});

import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { lockEvent, lockGroup } from "../../subjects/locks/locks.js";
import { admit, answer, createEvent, createGroup, inHours, shareLink } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

/** The status of each call, all sent at once. */
const atOnce = async (...calls) => (await Promise.all(calls)).map(({ statusCode }) => statusCode);

const assertNoFailure = (statuses) =>
    assert.deepEqual(
        statuses.filter((status) => status >= 500),
        [],
    );

test("locks that are taken out of order fail on either database", async () => {
    const owner = await server.person();
    const group = await createGroup(owner);
    const [first, second] = [await createEvent(owner), await createEvent(owner)];
    for (const next of [(tx) => lockGroup(tx, group.id), (tx) => lockEvent(tx, second.id)]) {
        const outOfOrder = server.app.store.write((tx) => lockEvent(tx, first.id).then(() => next(tx)));
        await assert.rejects(outOfOrder, /locked after events/);
    }
});

test("an account that is deleted while it joins, accepts and creates leaves nothing behind", async () => {
    const [owner, ...leavers] = await server.people(9);
    const [group, open] = [await createGroup(owner), await createGroup(owner, [], { visibility: "open" })];
    const { code } = await shareLink(owner, group);
    const times = { starts_at: inHours(5), ends_at: inHours(6), tz: "UTC" };

    for (const [turn, leaver] of leavers.entries()) {
        const calls = [
            ["POST", `/invites/${code}/accept`],
            ["POST", "/events", { title: "Orphan", visibility: "open", ...times }],
            ["POST", `/groups/${open.id}/join`],
            ["POST", "/groups", { name: "Orphan", visibility: "open" }],
        ].toSpliced(turn % 5, 0, ["DELETE", "/me"]);
        assertNoFailure(await atOnce(...calls.map((call) => leaver.send(...call))));
    }
    for (const kind of ["events", "groups"])
        assert.deepEqual((await owner.get(`/discover/${kind}?q=orphan`)).items, []);
    for (const { id } of [group, open]) assert.equal((await owner.get(`/groups/${id}`)).member_count, 1);
});

test("twelve people who attend each other's events delete their accounts at once, with no second try", async (t) => {
    const [owner, ...leavers] = await server.people(13);
    const groups = [
        await createGroup(owner, leavers.slice(0, 8)),
        await createGroup(owner, leavers.slice(4)),
    ];
    for (const [index, host] of leavers.entries()) {
        const event = await createEvent(host, {
            capacity: 3,
            group_id: index % 2 ? groups[index < 6 ? 0 : 1].id : null,
        });
        await admit(host, event, leavers);
        await Promise.all(leavers.map((person) => answer(person, event)));
    }

    const warn = t.mock.method(server.app.log, "warn");
    assert.deepEqual(await atOnce(...leavers.map((one) => one.send("DELETE", "/me"))), Array(12).fill(200));
    assert.equal(warn.mock.callCount(), 0);
});

test("every request that creates something gives its first result again for the same client id", async () => {
    const owner = await server.person(undefined, { confirmed: true });
    async function twice(path, body) {
        const request = { ...body, client_id: randomUUID() };
        const [first, raced] = await Promise.all([owner.post(path, request), owner.post(path, request)]);
        assert.deepEqual([raced, await owner.post(path, request)], [first, first]);
        return first;
    }

    const group = await twice("/groups", { name: "Choir" });
    const [scope, target] = [
        { scope_type: "group", scope_id: group.id },
        { target_type: "group", target_id: group.id },
    ];
    await twice("/events", { title: "Concert", starts_at: inHours(5), ends_at: inHours(6), tz: "UTC" });
    await twice("/polls", { ...scope, question: "When?", options: ["Now", "Later"] });
    const list = await twice("/task-lists", { ...scope, title: "Jobs" });
    await twice(`/task-lists/${list.id}/tasks`, { title: "Keys" });
    await twice("/invites", { ...target, link: true });
    await twice("/invites", { ...target, emails: ["new@example.org"] });
    await twice(`/groups/${group.id}/updates`, { body: "Hello" });

    const client_id = randomUUID();
    await owner.post("/groups", { name: "Band", client_id });
    await assert.rejects(owner.post("/task-lists", { ...scope, title: "Kit", client_id }), {
        code: "invalid",
    });
});

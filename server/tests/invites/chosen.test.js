import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { addMember } from "../../subjects/groups/membership.js";
import { STEP } from "../../subjects/invites/chosen.js";
import { listUnfinishedRuns, startRun } from "../../subjects/invites/runs.js";
import { lockGroup } from "../../subjects/locks/locks.js";
import { invite, inviteByName, inviteesOf, outcomesOf, pathOf, pendingFor } from "../../testing/invites.js";
import { mailSettled, openMailbox } from "../../testing/mailbox.js";
import {
    admit,
    answer,
    answerInTurn,
    createEvent,
    createGroup,
    noticesOf,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { invitePeople } from "../../workflows/invites/invite.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);
const idsOf = (people) => people.map(({ id }) => id);
const namesAt = async (person, path) =>
    (await person.get(path)).items.map(({ display_name }) => display_name);
const named = (...names) => Promise.all(names.map((name) => server.person(name)));

test("the picker lists, from A to Z, those with whom one shares a group or an event, and nobody else", async () => {
    const [hana, zoe, ann, gus, left] = await named("Hana", "Zoë Ng", "ann", "Gus", "Left", "Stranger");
    const group = await createGroup(hana, [zoe, ann, left]);
    await left.delete(`${pathOf(group)}/members/${left.id}`);
    const event = await createEvent(hana, { group_id: group.id });
    await admit(hana, event, [gus]);

    assert.deepEqual(await namesAt(hana, "/people"), ["ann", "Gus", "Zoë Ng"]);
    assert.deepEqual(await namesAt(hana, "/people?q=zoe"), ["Zoë Ng"]);
    assert.deepEqual(await namesAt(gus, "/people"), ["Hana"]);
    const { items } = await hana.get(`/people?target_id=${event.id}`);
    assert.deepEqual(
        items.map(({ needs_invite }) => needs_invite),
        [true, false, true],
    );
    await assert.rejects(left.get(`/people?target_id=${event.id}`), { code: "not_found" });
    await assert.rejects(gus.get(`/people/chosen?target_id=${event.id}`), { code: "forbidden" });
});

test("creating an event invites just the chosen people, as many as were counted beforehand", async () => {
    const [host, chosen, other] = await server.people(3);
    const mailed = await server.person("Mae", { confirmed: true });
    const group = await createGroup(host, [chosen, mailed, other]);
    const user_ids = idsOf([chosen, mailed, chosen, host]);
    const { told, without_mail, items } = await host.get(`/people/chosen?user_ids=${user_ids}`);
    assert.deepEqual([told, without_mail, items[0].user_id], [2, 1, chosen.id]);

    const event = await createEvent(host, { group_id: group.id, audience: "invited", invite: { user_ids } });
    const notices = await Promise.all([chosen, mailed, other].map((person) => noticesOf(person, "invite")));
    assert.deepEqual(
        notices.map(({ length }) => length),
        [1, 1, 0],
    );
    assert.match((await mailbox.next(mailed.email)).headers.from, /Five-a-side via Turnout/);
    await assert.rejects(chosen.get(pathOf(event)), { code: "not_found" });
    assert.deepEqual(await invite(host, event, { user_ids }), { invited: 0, skipped: 2 });
});

test("someone who shares nothing is refused as an unknown id is, and then nobody is invited", async () => {
    const [host, friend, stranger] = await server.people(3);
    await createGroup(host, [friend]);
    const event = await createEvent(host);
    for (const id of [stranger.id, randomUUID()]) {
        const refusal = { code: "not_found", message: /share a group or an event/ };
        await assert.rejects(invite(host, event, { user_ids: [friend.id, id] }), refusal);
        await assert.rejects(host.get(`/people/chosen?user_ids=${id}`), refusal);
    }
    assert.deepEqual(await pendingFor(friend), []);
});

test("the same people as an earlier event are its guests and named invitees, not its whole group", async () => {
    const [host, came, silent, byLink, removed, bystander] = await named(
        "Host",
        "Came",
        "Silent",
        "By link",
        "Removed",
        "Bystander",
    );
    const group = await createGroup(host, [came, silent, removed, bystander]);
    const earlier = await createEvent(host, {
        group_id: group.id,
        invite: { user_ids: idsOf([came, silent, removed]) },
    });
    await admit(host, earlier, [byLink]);
    await answerInTurn([came, removed], earlier);
    await host.delete(`${pathOf(earlier)}/attendees/${removed.id}`);

    const choice = { same_as_event_id: earlier.id };
    const event = await createEvent(host, { invite: choice });
    assert.deepEqual(await outcomesOf(host, event), ["By link: pending", "Came: pending", "Silent: pending"]);
    await assert.rejects(createEvent(came, { invite: choice }), { code: "forbidden" });
});

test("a newcomer to an open group cannot invite all of it, and only 20 of its members a day", async (t) => {
    stopClock(t);
    const [owner, newcomer, ...members] = await server.people(24);
    const group = await createGroup(owner, members, { visibility: "open" });
    await newcomer.post(`${pathOf(group)}/join`);
    const event = await createEvent(newcomer, { group_id: group.id, visibility: "open" });
    const other = await createEvent(newcomer);
    const LIMITED = { code: "rate_limited" };

    await assert.rejects(invite(newcomer, event, { group_id: group.id }), { code: "forbidden" });
    await assert.rejects(invite(newcomer, event, { user_ids: idsOf(members) }), LIMITED);
    await invite(newcomer, event, { user_ids: idsOf(members.slice(0, 20)) });
    await assert.rejects(invite(newcomer, other, { user_ids: [members[0].id] }), LIMITED);
    const [{ id }] = await inviteesOf(newcomer, event);
    await assert.rejects(newcomer.post(`${pathOf(event)}/invites/${id}/renew`), LIMITED);
    assert.equal((await invite(newcomer, other, { same_as_event_id: event.id })).invited, 0);

    await answer(members[0], event);
    assert.equal((await invite(newcomer, other, { user_ids: [members[0].id] })).invited, 1);
    assert.equal((await invite(owner, await createEvent(owner), { user_ids: idsOf(members) })).invited, 22);
    t.mock.timers.tick(DAY);
    assert.equal((await invite(newcomer, event, { user_ids: idsOf(members) })).invited, 2);
});

test("a blocked person's invites reach nobody, and look to them like any other", async () => {
    const [pest, friend, blocker] = [
        ...(await server.people(2)),
        await server.person("Bo", { confirmed: true }),
    ];
    const group = await createGroup(friend, [pest, blocker]);
    const plan = () => createEvent(pest, { group_id: group.id, audience: "invited" });
    await invite(pest, await plan(), { user_ids: [blocker.id] });
    await mailbox.next(blocker.email);
    await blocker.put(`/me/blocks/${pest.id}`);

    let event;
    for (const whom of [{ emails: [blocker.email] }, { user_ids: [blocker.id] }]) {
        event = await plan();
        assert.deepEqual(await invite(pest, event, whom), { invited: 1, skipped: 0 });
        assert.deepEqual(await invite(pest, event, whom), { invited: 0, skipped: 1 });
        assert.equal((await inviteesOf(pest, event))[0].status, "pending");
        await pest.post(`${pathOf(event)}/nudge`);
    }
    await mailSettled(server);
    assert.deepEqual(await pendingFor(blocker), []);
    assert.equal(
        (await blocker.get("/notices")).items.filter(({ target_id }) => target_id === event.id).length,
        0,
    );
    assert.equal((await mailbox.all(blocker.email)).length, 1);

    await inviteByName(friend, event, blocker);
});

async function crowdedGroup(size) {
    const [host, ...members] = await server.people(size + 1);
    const group = await createGroup(host);
    await server.app.store.write(async (tx) => {
        for (const { id } of members) await addMember(tx, await lockGroup(tx, group.id), id);
    });
    return { host, members, group };
}

const countRows = async (table, targetId) =>
    (await server.db.selectFrom(table).select("id").where("target_id", "=", targetId).execute()).length;

test("a crowd is invited a step at a time, each person once, and no further once the event is off", async () => {
    const size = 2 * STEP + 10;
    const { host, members, group } = await crowdedGroup(size);
    const [event, cancelled] = [await createEvent(host), await createEvent(host)];
    await admit(host, event, [members.at(-1)]);
    assert.equal(
        (await host.get(`/people/chosen?group_id=${group.id}&target_id=${event.id}`)).told,
        size - 1,
    );

    const request = { group_id: group.id, client_id: randomUUID() };
    for (let sent = 0; sent < 2; sent++) {
        assert.deepEqual(await invite(host, event, request), { invited: size - 1, skipped: 1 });
    }
    assert.equal(await countRows("notices", event.id), size - 1);

    await server.app.store.write(async (tx) => {
        await invitePeople(tx, eventScope(cancelled.id), { group_id: group.id }, host.id);
        await tx.db
            .updateTable("events")
            .set({ status: "cancelled" })
            .where("id", "=", cancelled.id)
            .execute();
    });
    await server.app.background.idle();
    assert.ok((await countRows("invites", cancelled.id)) <= STEP);
    assert.deepEqual(await listUnfinishedRuns(server.app.store.read()), []);
});

test("a crowd's invites do not wait behind others that keep failing", async (t) => {
    const { store, log } = server.app;
    const errors = t.mock.method(log, "error", () => {});
    const { host, group } = await crowdedGroup(STEP + 10);
    const event = await createEvent(host);
    const broken = { invitation: null };
    await store.write((tx) => startRun(tx, broken, { reached: "", invited: 0, skipped: 0 }));
    t.after(() => store.write(({ db }) => db.deleteFrom("invite_runs").execute()));

    const totals = await invite(host, event, { group_id: group.id });
    assert.deepEqual(totals, { invited: STEP + 10, skipped: 0 });
    assert.ok(errors.mock.callCount() > 0);
});

test("of a crowd that a new event both invites and asks, each person is told once", async () => {
    const { host, members, group } = await crowdedGroup(2 * STEP + 10);
    const user_ids = members.slice(0, 2 * STEP).map(({ id }) => id);
    const event = await createEvent(host, { group_id: group.id, invite: { user_ids } });
    await server.app.background.idle();
    assert.equal(await countRows("invites", event.id), user_ids.length);
    assert.equal(await countRows("notices", event.id), members.length);
});

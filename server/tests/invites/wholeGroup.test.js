import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { invite, inviteesOf, pathOf, pendingFor } from "../../testing/invites.js";
import { mailSettled, openMailbox } from "../../testing/mailbox.js";
import { answer, createEvent, createGroup, inHours, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);

test("inviting a group gives each member an invite of their own, and mail to confirmed addresses", async () => {
    const [host, unconfirmed] = await server.people(2);
    const confirmed = await server.person(undefined, { confirmed: true });
    const group = await createGroup(host, [unconfirmed, confirmed]);
    const event = await createEvent(host);
    assert.deepEqual(await invite(host, event, { group_id: group.id }), { invited: 2, skipped: 0 });
    assert.deepEqual(await invite(host, event, { group_id: group.id }), { invited: 0, skipped: 2 });

    await mailSettled(server);
    assert.equal((await mailbox.all(confirmed.email)).length, 1);
    assert.deepEqual(await mailbox.all(unconfirmed.email), []);
    assert.equal((await noticesOf(unconfirmed, "invite")).length, 1);

    const [{ code }] = await pendingFor(unconfirmed);
    await assert.rejects(confirmed.post(`/invites/${code}/accept`), { code: "invite_other_address" });
    await unconfirmed.post(`/invites/${code}/accept`);
    assert.equal((await unconfirmed.get("/me")).email_confirmed, false);
    assert.deepEqual(
        (await inviteesOf(host, event)).map((row) => [row.display_name, row.email, row.status]).sort(),
        [
            [unconfirmed.name, null, "accepted"],
            [confirmed.name, null, "pending"],
        ].sort(),
    );
});

test("a host may invite the event's own group, and any other only as its organizer", async () => {
    const [owner, host] = await server.people(2);
    const [group, hidden] = [await createGroup(owner, [host]), await createGroup(owner)];
    const [inside, outside] = [await createEvent(host, { group_id: group.id }), await createEvent(host)];
    assert.equal((await invite(host, inside, { group_id: group.id })).invited, 1);
    await assert.rejects(invite(host, outside, { group_id: group.id }), { code: "forbidden" });
    await assert.rejects(invite(host, outside, { group_id: hidden.id }), { code: "not_found" });
    await assert.rejects(invite(owner, hidden, { group_id: group.id }), { code: "invalid" });
});

test("a member accepts by answering, but not once the invite has expired", async (t) => {
    stopClock(t);
    const [owner, prompt, late] = await server.people(3);
    const group = await createGroup(owner, [prompt, late]);
    const event = await createEvent(owner, { group_id: group.id, starts_at: inHours(30 * 24) });
    await invite(owner, event, { group_id: group.id });
    await answer(prompt, event, "maybe");
    assert.deepEqual(await pendingFor(prompt), []);

    t.mock.timers.tick(14 * DAY);
    await answer(late, event);

    for (const member of [prompt, late]) await answer(member, event, "not_going");
    await owner.patch(pathOf(event), { audience: "invited" });
    await prompt.get(pathOf(event));
    await assert.rejects(late.get(pathOf(event)), { code: "not_found" });
});

test("someone invited twice sees one invite, and answers both with it", async () => {
    const [host, member] = [await server.person(), await server.person(undefined, { confirmed: true })];
    const [group, event] = [await createGroup(host, [member]), await createEvent(host)];
    await invite(host, event, { group_id: group.id });
    await invite(host, event, { emails: [member.email] });
    const [{ code }, ...others] = await pendingFor(member);
    assert.deepEqual(others, []);
    await member.post(`/invites/${code}/decline`);
    assert.deepEqual(await pendingFor(member), []);
});

test("leaving the group ends an invite to its event for good", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const event = await createEvent(owner, { group_id: group.id, audience: "invited" });
    await invite(owner, event, { group_id: group.id });
    const [{ code }] = await pendingFor(member);
    await member.delete(`${pathOf(group)}/members/${member.id}`);

    await assert.rejects(member.post(`/invites/${code}/accept`), { code: "invite_expired" });
    const [{ id }] = await inviteesOf(owner, event);
    await assert.rejects(owner.post(`${pathOf(event)}/invites/${id}/renew`), { code: "forbidden" });
});

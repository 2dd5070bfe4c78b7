import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { codeIn, invite, inviteByMail, inviteesOf, pathOf, pendingFor } from "../../testing/invites.js";
import { mailSettled, openMailbox } from "../../testing/mailbox.js";
import { createEvent, createGroup, noticesOf, shareLink, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);
const confirmed = () => server.person(undefined, { confirmed: true });
const statusesOf = async (organizer, item) => (await inviteesOf(organizer, item)).map(({ status }) => status);
const EXPIRED = { code: "invite_expired" };

test("an emailed invite works once, for its address, and confirms that address", async () => {
    const [owner, invitee, other] = await server.people(3);
    const group = await createGroup(owner);
    const code = await inviteByMail(mailbox, owner, group, invitee.email.toUpperCase());
    assert.deepEqual(await pendingFor(invitee), []);
    assert.deepEqual(await noticesOf(invitee, "invite"), []);
    for (const answer of ["accept", "decline"]) {
        await assert.rejects(other.post(`/invites/${code}/${answer}`), { code: "invite_other_address" });
    }

    await invitee.post(`/invites/${code}/accept`);
    assert.equal((await invitee.get("/me")).email_confirmed, true);
    assert.deepEqual(await statusesOf(owner, group), ["accepted"]);

    await invitee.delete(`${pathOf(group)}/members/${invitee.id}`);
    await assert.rejects(invitee.post(`/invites/${code}/accept`), EXPIRED);
    await assert.rejects(server.stranger.get(`/invites/${code}`), EXPIRED);
});

test("a mail scanner that fetches the link leaves the invite pending", async () => {
    const [host, invitee] = [await server.person(), await confirmed()];
    const event = await createEvent(host);
    const code = await inviteByMail(mailbox, host, event, invitee.email);
    await fetch(`${server.url}/invite/${code}`);
    await server.stranger.get(`/invites/${code}`);
    await invitee.get(`/invites/${code}`);

    assert.deepEqual(await statusesOf(host, event), ["pending"]);
    assert.deepEqual(
        (await pendingFor(invitee)).map((pending) => pending.code),
        [code],
    );
    await assert.rejects(invitee.get(pathOf(event)), { status: 404 });
});

test("a member who opens the accepted link again lands on the item, also weeks later", async (t) => {
    stopClock(t);
    const [owner, invitee] = await server.people(2);
    const group = await createGroup(owner);
    const code = await inviteByMail(mailbox, owner, group, invitee.email);
    await invitee.post(`/invites/${code}/accept`);
    await invitee.post(`/invites/${code}/decline`);
    t.mock.timers.tick(30 * DAY);
    assert.equal((await invitee.get(`/invites/${code}`)).needs_no_answer, true);
    assert.equal((await invitee.post(`/invites/${code}/accept`)).target_id, group.id);
});

test("the inviter learns neither a code nor who is behind an address", async () => {
    const [owner, member] = [await server.person(), await confirmed()];
    const group = await createGroup(owner, [member]);
    const emails = [member.email, "nobody@example.org"];
    assert.deepEqual(await invite(owner, group, { emails }), { invited: 2, skipped: 0 });
    assert.deepEqual(
        (await inviteesOf(owner, group)).map(({ id, expires_at, ...shown }) => shown).reverse(),
        [
            {
                email: emails[0],
                display_name: null,
                status: "accepted",
                can_renew: false,
                can_withdraw: false,
            },
            { email: emails[1], display_name: null, status: "pending", can_renew: true, can_withdraw: true },
        ],
    );
    assert.deepEqual(await pendingFor(member), []);
});

test("repeats, in one list or in two at once, make one invite, one notice and one mail", async () => {
    const [host, invitee] = [await server.person(), await confirmed()];
    const event = await createEvent(host);
    const emails = [invitee.email, ` ${invitee.email.toUpperCase()} `];
    const replies = await Promise.all([invite(host, event, { emails }), invite(host, event, { emails })]);
    assert.deepEqual(replies.map(({ invited }) => invited).sort(), [0, 1]);

    await mailSettled(server);
    assert.equal((await mailbox.all(invitee.email)).length, 1);
    assert.deepEqual(
        (await noticesOf(invitee, "invite")).map(({ target_id, body }) => [target_id, body.split(",")[0]]),
        [[event.id, `${host.name} invited you to Friday football`]],
    );
});

test("a declined invite leaves Home, and can still be accepted", async () => {
    const [host, invitee] = [await server.person(), await confirmed()];
    const event = await createEvent(host);
    const code = await inviteByMail(mailbox, host, event, invitee.email);
    await invitee.post(`/invites/${code}/decline`);
    assert.deepEqual(await pendingFor(invitee), []);
    assert.equal((await host.get(`${pathOf(event)}/invites?status=declined`)).items.length, 1);
    assert.equal((await host.get(`${pathOf(event)}/invites?status=pending`)).items.length, 0);

    await invitee.post(`/invites/${code}/accept`);
    assert.deepEqual(await statusesOf(host, event), ["accepted"]);
});

test("an invite is withdrawn by its id, through its own target only", async () => {
    const [host, invitee] = [await server.person(), await confirmed()];
    const [event, theirOwn] = [await createEvent(host), await createEvent(invitee)];
    const code = await inviteByMail(mailbox, host, event, invitee.email);
    const [{ id }] = await inviteesOf(host, event);
    await assert.rejects(invitee.delete(`${pathOf(theirOwn)}/invites/${id}`), { status: 404 });

    await host.delete(`${pathOf(event)}/invites/${id}`);
    assert.deepEqual([await pendingFor(invitee), await inviteesOf(host, event)], [[], []]);
    await assert.rejects(invitee.post(`/invites/${code}/accept`), EXPIRED);
});

test("an expired invite is sent again with a new code", async (t) => {
    stopClock(t);
    const [owner, invitee] = await server.people(2);
    const group = await createGroup(owner);
    const old = await inviteByMail(mailbox, owner, group, invitee.email);
    t.mock.timers.tick(15 * DAY);
    const [{ id, status }] = await inviteesOf(owner, group);
    assert.equal(status, "expired");

    await owner.post(`${pathOf(group)}/invites/${id}/renew`);
    assert.deepEqual(await statusesOf(owner, group), ["pending"]);
    await assert.rejects(invitee.post(`/invites/${old}/accept`), EXPIRED);
    await invitee.post(`/invites/${codeIn(await mailbox.next(invitee.email))}/accept`);
});

test("someone who was removed returns by a new emailed invite, and by no older one or link", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const older = await inviteByMail(mailbox, owner, group, member.email);
    await member.post(`/invites/${older}/decline`);
    await owner.delete(`${pathOf(group)}/members/${member.id}`);
    await assert.rejects(member.post(`/invites/${older}/accept`), EXPIRED);
    await assert.rejects(member.post(`/invites/${(await shareLink(owner, group)).code}/accept`), {
        code: "removed",
    });

    await member.post(`/invites/${await inviteByMail(mailbox, owner, group, member.email)}/accept`);
    assert.equal((await member.get(pathOf(group))).my_role, "member");
});

test("a list with a bad address, or one past the day's limit, invites nobody", async () => {
    const host = await server.person();
    const event = await createEvent(host);
    await assert.rejects(invite(host, event, { emails: ["ok@example.org", "nope"] }), {
        fields: { emails: "Enter an address like name@example.org." },
    });
    assert.deepEqual(await inviteesOf(host, event), []);

    for (let list = 0; list < 4; list++) {
        const emails = Array.from({ length: 500 }, (_, index) => `list${list}.${index}@example.org`);
        assert.equal((await invite(host, event, { emails })).invited, 500);
    }
    await assert.rejects(invite(host, event, { emails: ["late@example.org"] }), { code: "rate_limited" });
    assert.equal((await inviteesOf(host, event))[0].email, "list3.499@example.org");
});

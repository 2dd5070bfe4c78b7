import assert from "node:assert/strict";
import { after, test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { timesTold } from "../../testing/fullEvent.js";
import {
    codeIn,
    invite,
    inviteByMail,
    inviteByName,
    inviteesOf,
    outcomesOf,
    pathOf,
    pendingFor,
} from "../../testing/invites.js";
import { mailSettled, openMailbox } from "../../testing/mailbox.js";
import { createEvent, createGroup, inHours, stopClock } from "../../testing/scenes.js";
import { startSmtpServer } from "../../testing/smtp.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);
const smtp = await startSmtpServer();
const mailingServer = await serverForThisFile(smtp.variables);
after(() => smtp.stop());

const nudge = (organizer, event) => organizer.post(`${pathOf(event)}/nudge`);
const inTwoMonths = () => ({ starts_at: inHours(60 * 24) });

test("invitees whose invite has lapsed stay under No answer, and a nudge gives each a new code and one mail", async (t) => {
    stopClock(t);
    const [host, withdrawn] = await server.people(2);
    const [named, emailed] = [
        await server.person("Nat", { confirmed: true }),
        await server.person("Em", { confirmed: true }),
    ];
    await createGroup(host, [named, withdrawn]);
    const event = await createEvent(host, inTwoMonths());
    await inviteByName(host, event, withdrawn);
    await host.delete(`${pathOf(event)}/invites/${(await inviteesOf(host, event))[0].id}`);
    const oldCodes = [
        await inviteByName(host, event, named),
        await inviteByMail(mailbox, host, event, emailed.email),
        await inviteByMail(mailbox, host, event, "new@example.org"),
    ];
    await mailSettled(server);

    t.mock.timers.tick(15 * DAY);
    assert.equal((await host.get(`${pathOf(event)}/unanswered`)).total, 3);
    assert.equal((await host.get(`${pathOf(event)}/recipients?of=nudge`)).told, 3);
    await nudge(host, event);
    await mailSettled(server);

    for (const code of oldCodes)
        await assert.rejects(server.stranger.get(`/invites/${code}`), { code: "invite_expired" });
    for (const address of [named.email, emailed.email, "new@example.org"])
        assert.equal((await mailbox.all(address)).length, 2, address);
    for (const person of [named, emailed])
        await person.put(`/invites/${(await pendingFor(person))[0].code}/rsvp`, { status: "going" });
    await server.stranger.post(`/invites/${codeIn(await mailbox.next("new@example.org"))}/sign-up`, {
        display_name: "New",
    });
    assert.deepEqual(await pendingFor(withdrawn), []);
});

test("a nudge mails a pending invite again, with its code, to an address that has no account", async (t) => {
    stopClock(t);
    const host = await server.person();
    const event = await createEvent(host);
    const code = await inviteByMail(mailbox, host, event, "slow@example.org");
    t.mock.timers.tick(DAY);
    await nudge(host, event);
    assert.equal(codeIn(await mailbox.next("slow@example.org", /^Reminder: /)), code);
});

test("where mail is sent, only a confirmed account sends or renews emailed invites", async (t) => {
    stopClock(t);
    const [owner, host] = [
        await mailingServer.person("Olu", { confirmed: true }),
        await mailingServer.person(),
    ];
    const group = await createGroup(owner, [host]);
    const event = await createEvent(host, { ...inTwoMonths(), group_id: group.id, announce: false });
    const UNCONFIRMED = { code: "forbidden", message: /Confirm your own address/ };
    await assert.rejects(invite(host, event, { emails: ["guest@example.org"] }), UNCONFIRMED);
    await invite(owner, event, { emails: ["guest@example.org"] });
    await mailSettled(mailingServer);

    t.mock.timers.tick(15 * DAY);
    await assert.rejects(
        host.post(`${pathOf(event)}/invites/${(await inviteesOf(host, event))[0].id}/renew`),
        UNCONFIRMED,
    );
    const isOfferedRenewal = async (organizer) => (await inviteesOf(organizer, event))[0].can_renew;
    assert.deepEqual(await Promise.all([host, owner].map(isOfferedRenewal)), [false, true]);
    await nudge(host, event);
    await mailSettled(mailingServer);
    assert.deepEqual(await outcomesOf(host, event), ["guest@example.org: expired"]);
    assert.deepEqual(
        smtp.received.map(({ to }) => to),
        ["guest@example.org", owner.email],
    );
});

test("a nudge for an open event passes over outsiders whose invite was declined or withdrawn", async () => {
    const [host, pending, declined, withdrawn] = await server.people(4);
    const invitees = [pending, declined, withdrawn];
    await createGroup(host, invitees);
    const club = await createGroup(host, [], { visibility: "open" });
    const event = await createEvent(host, { group_id: club.id, visibility: "open" });
    await inviteByName(host, event, pending);
    await declined.post(`/invites/${await inviteByName(host, event, declined)}/decline`);
    await host.delete(`/invites/${await inviteByName(host, event, withdrawn)}`);

    assert.equal((await host.get(`${pathOf(event)}/recipients?of=nudge`)).told, 1);
    await host.post(`${pathOf(event)}/nudge`);
    assert.deepEqual(await timesTold(invitees, "nudge"), [1, 0, 0]);
});

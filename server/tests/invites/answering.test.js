import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { DAY, HOUR } from "../../../contract/time.js";
import { inviteLetter } from "../../subjects/invites/letter.js";
import { recordBounce } from "../../subjects/mail/bounces.js";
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
import { openMailbox } from "../../testing/mailbox.js";
import {
    admit,
    answer,
    createEvent,
    createGroup,
    inHours,
    placesOf,
    shareLink,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);
const confirmed = (name) => server.person(name, { confirmed: true });
const newAddress = () => `${randomUUID()}@example.org`;
const EXPIRED = { code: "invite_expired" };

test("one request accepts an invite and answers it, with any of the three answers", async () => {
    const [host, ...guests] = await server.people(5);
    await createGroup(host, guests);
    const event = await createEvent(host, { capacity: 1 });
    for (const [index, status] of ["going", "going", "maybe", "not_going"].entries()) {
        const code = await inviteByName(host, event, guests[index]);
        await guests[index].put(`/invites/${code}/rsvp`, { status });
        assert.deepEqual(await pendingFor(guests[index]), []);
    }
    assert.deepEqual(await placesOf(guests, event), ["going", "waitlist 1", "maybe", "not_going"]);
    assert.deepEqual(
        (await inviteesOf(host, event)).map(({ status }) => status),
        ["declined", "accepted", "accepted", "accepted"],
    );
});

test("an answer that is refused leaves the invite as it was, and a group's invite takes none", async (t) => {
    stopClock(t);
    const [host, guest] = await server.people(2);
    await createGroup(host, [guest]);
    const [event, group] = [await createEvent(host, { rsvp_closes_at: inHours(1) }), await createGroup(host)];
    const codes = [await inviteByName(host, event, guest), await inviteByName(host, group, guest)];
    t.mock.timers.tick(2 * HOUR);
    await assert.rejects(guest.put(`/invites/${codes[0]}/rsvp`, { status: "going" }), {
        code: "rsvp_closed",
    });
    await assert.rejects(guest.put(`/invites/${codes[1]}/rsvp`, { status: "going" }), { code: "invalid" });
    assert.equal((await pendingFor(guest)).length, 2);
});

test("Home lists invites with the soonest event first", async () => {
    const [host, guest] = await server.people(2);
    const group = await createGroup(host, [guest]);
    for (const hours of [50, 30, 70, 10]) {
        await createEvent(host, {
            title: `${hours}`,
            starts_at: inHours(hours),
            invite: { group_id: group.id },
        });
    }
    assert.deepEqual(
        (await pendingFor(guest)).map(({ title }) => title),
        ["10", "30", "50", "70"],
    );
});

test("a used or dead link shows nothing to anyone but those who are in, whom it takes to the item", async (t) => {
    stopClock(t);
    const [owner, member, other] = await server.people(3);
    const group = await createGroup(owner);
    const used = await inviteByMail(mailbox, owner, group, member.email);
    const { code: aged } = await shareLink(owner, group);
    await member.post(`/invites/${used}/accept`);
    await assert.rejects(server.stranger.get(`/invites/${used}`), EXPIRED);

    t.mock.timers.tick(15 * DAY);
    await owner.patch(pathOf(group), { name: "New secret name" });
    for (const code of [used, aged]) {
        for (const outsider of [server.stranger, other])
            await assert.rejects(outsider.get(`/invites/${code}`), EXPIRED);
        await assert.rejects(other.post(`/invites/${code}/accept`), EXPIRED);
        for (const insider of [member, owner]) {
            const { needs_no_answer, target_id } = await insider.get(`/invites/${code}`);
            assert.deepEqual([needs_no_answer, target_id], [true, group.id]);
        }
    }
});

test("an older mail's link takes only the confirmed owner of its address to the newer invite", async () => {
    const [host, other, invitee] = [...(await server.people(2)), await confirmed()];
    const event = await createEvent(host);
    const older = await inviteByMail(mailbox, host, event, invitee.email);
    await host.post(`${pathOf(event)}/invites/${(await inviteesOf(host, event))[0].id}/renew`);

    for (const outsider of [server.stranger, other])
        await assert.rejects(outsider.get(`/invites/${older}`), EXPIRED);
    assert.equal((await host.get(`/invites/${older}`)).code, older);
    assert.equal((await invitee.get(`/invites/${older}`)).code, codeIn(await mailbox.next(invitee.email)));
});

test("an invite's notice leads to the invite, also after declining, and then says that it expired", async () => {
    const [owner, invitee] = await server.people(2);
    await createGroup(owner, [invitee]);
    const group = await createGroup(owner);
    const code = await inviteByName(owner, group, invitee);
    await invitee.post(`/invites/${code}/decline`);
    assert.equal((await invitee.get(`${pathOf(group)}/my-invite`)).invite.code, code);
    assert.deepEqual(await (await server.person()).get(`${pathOf(group)}/my-invite`), { invite: null });

    await owner.delete(`${pathOf(group)}/invites/${(await inviteesOf(owner, group))[0].id}`);
    await assert.rejects(invitee.get(`${pathOf(group)}/my-invite`), EXPIRED);
});

test("an emailed invite and a name give a confirmed account that is in, once, and shows it no other invite", async () => {
    const [host, address] = [await server.person(), newAddress()];
    const [event, earlier, later] = [
        await createEvent(host),
        await createEvent(host),
        await createEvent(host),
    ];
    const otherCode = await inviteByMail(mailbox, host, earlier, address);
    const code = await inviteByMail(mailbox, host, event, address);
    assert.equal((await server.stranger.get(`/invites/${code}`)).sign_up_email, address);

    const signUp = (by, display_name = "Nia") =>
        server.stranger.post(`/invites/${by}/sign-up`, { display_name });
    await assert.rejects(signUp(code, "\u200b"), { fields: { display_name: "Enter your name." } });
    const { token, user } = await signUp(code);
    assert.deepEqual([user.email, user.email_confirmed], [address, true]);
    const nia = server.clientWith(token);
    assert.equal((await nia.put(`/invites/${code}/rsvp`, { status: "going" })).my_rsvp.status, "going");

    await invite(host, later, { emails: [address] });
    assert.deepEqual(await pendingFor(nia), []);
    assert.deepEqual(
        (await mailbox.next(address, /invited you/)).links.map((link) => link.split("/")[3]),
        ["invite"],
    );
    await assert.rejects(signUp(code), EXPIRED);
    await assert.rejects(signUp(otherCode), { code: "email_taken" });
    assert.equal((await server.stranger.get(`/invites/${otherCode}`)).sign_up_email, null);
    await assert.rejects(signUp((await shareLink(host, event)).code), { code: "forbidden" });
});

test("invite mail names its last day, and has answer links only for a confirmed account", async (t) => {
    stopClock(t, "2031-03-01T10:00:00.000Z");
    const [host, unconfirmed, known] = [...(await server.people(2)), await confirmed()];
    const event = await createEvent(host, { starts_at: inHours(1000), location: "Secret pitch" });
    await invite(host, event, { emails: [unconfirmed.email, known.email] });

    const [plain, full] = [await mailbox.next(unconfirmed.email), await mailbox.next(known.email)];
    for (const { text, html } of [plain, full]) {
        assert.match(text, /lasts until Sat 15 March, 10:00/);
        assert.doesNotMatch(text + html, /Secret/);
    }
    assert.deepEqual(plain.links, [`${server.url}/invite/${codeIn(plain)}`]);
    assert.deepEqual(
        full.links.filter((link) => link.includes("/answer/")).map((link) => link.split("=")[1]),
        ["going", "maybe", "not_going"],
    );
});

test("a mail that leaves after its inviter's account is gone is a proper sentence", async () => {
    const [owner, host] = await server.people(2);
    const event = await createEvent(host, { group_id: (await createGroup(owner, [host])).id });
    const address = newAddress();
    await invite(host, event, { emails: [address] });
    await host.delete("/me");

    const [{ id }] = await inviteesOf(owner, event);
    const letter = await inviteLetter(server.app.store.read(), { address, cause: id }, server.app.settings);
    assert.equal(letter.subject, "You are invited to Friday football");
});

test("an emailed invite has one true state, whatever else its person does", async () => {
    const [host, byLink, before] = [
        await server.person(),
        await server.person("Lin"),
        await confirmed("Bea"),
    ];
    const after = await server.person("Alf");
    const [group, event] = [await createGroup(host, [before, after]), await createEvent(host)];
    await invite(host, event, { emails: [byLink.email, before.email, "gone@example.org"] });
    await invite(host, event, { group_id: group.id });
    await invite(host, event, { emails: [after.email] });
    await admit(host, event, [byLink]);
    await server.app.store.write((tx) => recordBounce(tx, "gone@example.org"));

    assert.deepEqual(await outcomesOf(host, event), [
        "Alf: pending",
        "Bea: pending",
        "gone@example.org: bounced",
        `${byLink.email}: accepted`,
    ]);
});

test("a repeated request with one client id makes one link and one set of invites", async () => {
    const host = await server.person();
    const event = await createEvent(host);
    for (const whom of [{ link: true }, { emails: [newAddress()] }]) {
        const request = { ...whom, client_id: randomUUID() };
        assert.deepEqual(await invite(host, event, request), await invite(host, event, request));
    }
});

test("an invite is to one date of a series, or to it and those that follow", async () => {
    const [host, once, regular, byLink] = await server.people(4);
    await createGroup(host, [once, regular]);
    const { series_id } = await createEvent(host, { repeat: { every: "week", count: 4 } });
    const [, second] = (await host.get(`/series/${series_id}/events`)).items;
    const datesOf = async (person) => (await person.get(`/series/${series_id}/events`)).items.length;

    await once.post(`/invites/${await inviteByName(host, second, once)}/accept`);
    await regular.put(`/invites/${await inviteByName(host, second, regular, { following: true })}/rsvp`, {
        status: "going",
    });
    await byLink.post(
        `/invites/${(await invite(host, second, { link: true, following: true })).code}/accept`,
    );
    assert.deepEqual(await Promise.all([once, regular, byLink].map(datesOf)), [1, 3, 3]);

    const more = await inviteByName(host, second, once, { following: true });
    assert.equal((await once.get(`/invites/${more}`)).needs_no_answer, false);
    await answer(once, second);
    assert.equal(await datesOf(once), 3);
    assert.equal(
        (await invite(host, second, { user_ids: [once.id, regular.id], following: true })).invited,
        0,
    );

    await host.put(`${pathOf(second)}/hosts/${regular.id}`);
    await assert.rejects(invite(regular, second, { link: true, following: true }), { code: "forbidden" });
});

test("a link to later dates outlasts the first of them, but not their turning private", async (t) => {
    stopClock(t);
    const [host, late] = await server.people(2);
    const first = await createEvent(host, { visibility: "open", repeat: { every: "week", count: 3 } });
    const [, second, third] = (await host.get(`/series/${first.series_id}/events`)).items;
    const { code } = await invite(host, first, { link: true, following: true });
    t.mock.timers.tick(3 * DAY);
    await server.app.passInvitesOn();
    assert.equal((await late.get(`/invites/${code}`)).target_id, second.id);

    await host.patch(pathOf(third), { visibility: "private" });
    await assert.rejects(late.post(`/invites/${code}/accept`), EXPIRED);
});

test("an invite back to someone who paid and was removed is pending, and can be withdrawn", async () => {
    const [host, guest] = await server.people(2);
    const event = await createEvent(host, { visibility: "open", fee_cents: 500 });
    await answer(guest, event);
    await host.patch(`${pathOf(event)}/attendees/${guest.id}`, { paid: true });
    await host.delete(`${pathOf(event)}/attendees/${guest.id}`);
    await invite(host, event, { emails: [guest.email] });
    const [{ status, can_withdraw }] = await inviteesOf(host, event);
    assert.deepEqual([status, can_withdraw], ["pending", true]);
});

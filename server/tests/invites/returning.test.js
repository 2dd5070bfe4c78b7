import assert from "node:assert/strict";
import { test } from "node:test";
import { invite, pendingFor } from "../../testing/invites.js";
import { admit, answer, createEvent, createGroup, shareLink } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const confirmed = () => server.person(undefined, { confirmed: true });

test("someone who had paid and was removed gets a new invite like anyone else", async () => {
    const [host, payer] = [await confirmed(), await confirmed()];
    const event = await createEvent(host, { fee_cents: 500 });
    await admit(host, event, [payer]);
    await answer(payer, event);
    await host.patch(`/events/${event.id}/attendees/${payer.id}`, { paid: true });
    await host.delete(`/events/${event.id}/attendees/${payer.id}`);

    await invite(host, event, { emails: [payer.email] });
    assert.deepEqual(
        (await pendingFor(payer)).map(({ target_id }) => target_id),
        [event.id],
    );
});

test("after an emailed invite, someone who was removed gets in by joining or answering", async () => {
    const [owner, person] = [await confirmed(), await confirmed()];
    const group = await createGroup(owner, [person], { visibility: "open" });
    const event = await createEvent(owner, { visibility: "open" });
    await answer(person, event);
    await owner.delete(`/groups/${group.id}/members/${person.id}`);
    await owner.delete(`/events/${event.id}/attendees/${person.id}`);

    for (const item of [group, event]) await invite(owner, item, { emails: [person.email] });
    assert.equal((await person.post(`/groups/${group.id}/join`)).my_role, "member");
    assert.equal((await answer(person, event)).my_rsvp.status, "going");
});

test("a link ends with the account of the host who made it", async () => {
    const [owner, host, newcomer] = await server.people(3);
    const event = await createEvent(host, { group_id: (await createGroup(owner, [host])).id });
    const { code } = await shareLink(host, event);
    await host.delete("/me");

    await assert.rejects(newcomer.post(`/invites/${code}/accept`), { code: "invite_expired" });
    assert.deepEqual((await owner.get(`/events/${event.id}/share-links`)).items, []);
});

test("a demoted admin's link stays dead when they are made an admin again", async () => {
    const [owner, admin, newcomer] = await server.people(3);
    const group = await createGroup(owner, [admin]);
    const appoint = (role) => owner.patch(`/groups/${group.id}/members/${admin.id}`, { role });
    await appoint("admin");
    const { code } = await shareLink(admin, group);
    await appoint("member");
    await appoint("admin");
    await assert.rejects(newcomer.post(`/invites/${code}/accept`), { code: "invite_expired" });
});

test("an organizer cannot find out whose address they invited to a private event", async () => {
    const [host, invitee] = [await confirmed(), await confirmed()];
    const event = await createEvent(host);
    await invite(host, event, { emails: [invitee.email] });
    await assert.rejects(host.patch(`/events/${event.id}/attendees/${invitee.id}`, {}), {
        code: "not_found",
    });
});

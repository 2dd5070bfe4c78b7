import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { pathOf } from "../../testing/invites.js";
import { createEvent, createGroup, shareLink, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const EXPIRED = { status: 410, code: "invite_expired" };
const linksOf = async (organizer, item) => (await organizer.get(`${pathOf(item)}/share-links`)).items;

test("a share link previews the title, start and inviter, and admits many without answering for them", async () => {
    const [host, ...guests] = await server.people(3);
    const event = await createEvent(host, { location: "Secret pitch" });
    const { code, url } = await shareLink(host, event);
    assert.equal(url, `${server.url}/invite/${code}`);

    const preview = await server.stranger.get(`/invites/${code}`);
    assert.deepEqual(
        [preview.title, preview.starts_at, preview.inviter_name],
        [event.title, event.starts_at, host.name],
    );
    assert.doesNotMatch(JSON.stringify(preview), /Secret/);

    for (const guest of guests) {
        assert.equal((await guest.get(`/invites/${code}`)).needs_no_answer, false);
        await guest.post(`/invites/${code}/decline`);
        await assert.rejects(guest.get(pathOf(event)), { status: 404 });
        assert.deepEqual(await guest.post(`/invites/${code}/accept`), {
            target_type: "event",
            target_id: event.id,
        });
        assert.equal((await guest.get(pathOf(event))).my_rsvp, null);
        assert.equal((await guest.get(`/invites/${code}`)).needs_no_answer, true);
    }
});

test("after 14 days a link admits nobody, and those it admitted stay", async (t) => {
    stopClock(t);
    const [owner, early, late] = await server.people(3);
    const group = await createGroup(owner);
    const { code } = await shareLink(owner, group);
    t.mock.timers.tick(14 * DAY - 1);
    await early.post(`/invites/${code}/accept`);

    t.mock.timers.tick(1);
    await assert.rejects(late.get(`/invites/${code}`), EXPIRED);
    await assert.rejects(late.post(`/invites/${code}/accept`), EXPIRED);
    await assert.rejects(late.get(pathOf(group)), { status: 404 });
    assert.equal((await early.post(`/invites/${code}/accept`)).target_id, group.id);
    assert.deepEqual(await linksOf(owner, group), []);
});

test("only an organizer revokes a link", async () => {
    const [owner, member, outsider] = await server.people(3);
    const group = await createGroup(owner, [member]);
    const { code } = await shareLink(owner, group);
    await assert.rejects(member.delete(`/invites/${code}`), { code: "forbidden" });
    await assert.rejects(outsider.delete(`/invites/${code}`), { code: "not_found" });
    await owner.delete(`/invites/${code}`);
    await assert.rejects(outsider.post(`/invites/${code}/accept`), EXPIRED);
});

test("renewing a link replaces it, once", async () => {
    const [host, guest] = await server.people(2);
    const event = await createEvent(host);
    const old = await shareLink(host, event);
    const renew = () => host.post(`${pathOf(event)}/invites/${old.id}/renew`);
    await renew();
    await assert.rejects(renew(), { code: "not_found" });

    const [link, ...others] = await linksOf(host, event);
    assert.deepEqual(others, []);
    await assert.rejects(guest.post(`/invites/${old.code}/accept`), EXPIRED);
    await guest.post(`/invites/${link.url.split("/").pop()}/accept`);
});

test("an organizer who is demoted or removed leaves no way in behind", async () => {
    for (const dismiss of [
        (owner, path) => owner.patch(path, { role: "member" }),
        (owner, path) => owner.delete(path),
    ]) {
        const [owner, admin, friend] = await server.people(3);
        const group = await createGroup(owner, [admin]);
        const event = await createEvent(owner, { group_id: group.id });
        const membership = `${pathOf(group)}/members/${admin.id}`;
        await owner.patch(membership, { role: "admin" });
        assert.deepEqual(
            (await linksOf(admin, group)).map(({ url }) => url),
            [null],
        );
        const links = [await shareLink(admin, group), await shareLink(admin, event)];

        await dismiss(owner, membership);
        for (const { code } of links) await assert.rejects(friend.post(`/invites/${code}/accept`), EXPIRED);
    }
});

test("links expire with an event that is cancelled or over, and with a deleted group", async (t) => {
    stopClock(t);
    const owner = await server.person();
    const items = [await createEvent(owner), await createEvent(owner), await createGroup(owner)];
    const [cancelled, over, deleted] = await Promise.all(items.map((item) => shareLink(owner, item)));
    await owner.post(`${pathOf(items[0])}/cancel`);
    await owner.delete(pathOf(items[2]));
    for (const { code } of [cancelled, deleted])
        await assert.rejects(server.stranger.get(`/invites/${code}`), EXPIRED);
    await assert.rejects(shareLink(owner, items[0]), { code: "event_cancelled" });

    await server.stranger.get(`/invites/${over.code}`);
    t.mock.timers.tick(3 * DAY);
    await assert.rejects(server.stranger.get(`/invites/${over.code}`), EXPIRED);
});

test("an outsider who invites themself, or asks who is invited, is answered as for an unknown id", async () => {
    const [host, outsider] = await server.people(2);
    const event = await createEvent(host);
    const refusals = (item) =>
        Promise.all(
            [shareLink(outsider, item), outsider.get(`${pathOf(item)}/invites`), linksOf(outsider, item)].map(
                (call) => call.then(assert.fail, ({ status, message }) => [status, message]),
            ),
        );
    assert.deepEqual(await refusals(event), await refusals({ ...event, id: crypto.randomUUID() }));
});

test("wrong codes are limited for each person, and right ones are not counted", async () => {
    const [host, guesser] = await server.people(2);
    const { code } = await shareLink(host, await createEvent(host));
    for (let tries = 0; tries < 100; tries++) {
        await guesser.get(`/invites/${code}`);
        await assert.rejects(guesser.get("/invites/AAAAAAAAAAAA"), { status: 404 });
    }
    await assert.rejects(guesser.post(`/invites/${code}/accept`), { code: "rate_limited" });
    await host.get(`/invites/${code}`);
});

import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { admit, answer, createEvent, createGroup } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const OPEN = { visibility: "open" };

test("to an outsider, a private group or event answers exactly as an unknown id does", async () => {
    const [owner, outsider] = await server.people(2);
    const group = await createGroup(owner);
    const event = await createEvent(owner, { group_id: group.id });
    const requests = (groupId, eventId) => [
        ...["", "/members", "/events", "/removals", "/reach"].map((to) => ["GET", `/groups/${groupId}${to}`]),
        ...["", "/attendees", "/removals", "/reach"].map((to) => ["GET", `/events/${eventId}${to}`]),
        ["POST", `/groups/${groupId}/join`],
        ["PATCH", `/groups/${groupId}`, OPEN],
        ["DELETE", `/groups/${groupId}`],
        ["DELETE", `/groups/${groupId}/members/${owner.id}`],
        ["PUT", `/events/${eventId}/rsvp`, { status: "going" }],
        ["POST", "/invites", { target_type: "event", target_id: eventId, emails: [outsider.email] }],
        ["POST", "/invites", { target_type: "group", target_id: groupId, link: true }],
    ];
    async function repliesTo(...ids) {
        const replies = await Promise.all(requests(...ids).map((request) => outsider.send(...request)));
        return replies.map(({ statusCode, body }) => [statusCode, body]);
    }

    const hidden = await repliesTo(group.id, event.id);
    assert.deepEqual(hidden, await repliesTo(randomUUID(), randomUUID()));
    assert.deepEqual(new Set(hidden.map(([status]) => status)), new Set([404]));
});

test("an event is private unless chosen open, and for all members only in a private group", async () => {
    const owner = await server.person();
    const defaultsIn = async (details) => {
        const group = await createGroup(owner, [], details);
        const { visibility, audience } = await createEvent(owner, { group_id: group.id });
        return [visibility, audience];
    };
    assert.deepEqual(await defaultsIn({}), ["private", "group"]);
    assert.deepEqual(await defaultsIn(OPEN), ["private", "invited"]);
});

test("an event cannot be wider than its group, when made or later", async () => {
    const owner = await server.person();
    const { id: group_id } = await createGroup(owner);
    const event = await createEvent(owner, { group_id });
    await assert.rejects(createEvent(owner, { group_id, ...OPEN }), { code: "visibility_too_wide" });
    await assert.rejects(owner.patch(`/events/${event.id}`, OPEN), { code: "visibility_too_wide" });
});

test("a guest has the event, and nothing of its group but the name", async () => {
    const [owner, guest] = await server.people(2);
    const group = await createGroup(owner);
    const event = await createEvent(owner, { group_id: group.id });
    const sibling = await createEvent(owner, { group_id: group.id });
    await admit(owner, event, [guest]);

    const seen = await guest.get(`/events/${event.id}`);
    assert.deepEqual([seen.group_name, seen.has_joined, seen.my_rsvp], [group.name, true, null]);
    for (const path of [`/groups/${group.id}`, `/groups/${group.id}/members`, `/events/${sibling.id}`]) {
        await assert.rejects(guest.get(path), { code: "not_found" });
    }
});

test("outsiders see an open item's details and counts, and names once they join", async () => {
    const [owner, outsider] = await server.people(2);
    const group = await createGroup(owner, [], OPEN);
    const event = await createEvent(owner, { group_id: group.id, ...OPEN });
    await answer(owner, event);
    const [members, attendees] = [`/groups/${group.id}/members`, `/events/${event.id}/attendees`];

    assert.equal((await outsider.get(`/groups/${group.id}`)).member_count, 1);
    assert.equal((await outsider.get(`/events/${event.id}`)).counts.going, 1);
    for (const names of [members, attendees])
        await assert.rejects(outsider.get(names), { code: "forbidden" });
    await assert.rejects(createEvent(outsider, { group_id: group.id }), { code: "forbidden" });
    await assert.rejects(server.stranger.get(`/events/${event.id}`), { code: "unauthorized" });

    await answer(outsider, event, "not_going");
    await assert.rejects(outsider.get(attendees), { code: "forbidden" });
    await answer(outsider, event, "maybe");
    assert.equal((await outsider.get(attendees)).items.length, 2);
    await assert.rejects(outsider.get(members), { code: "forbidden" });
});

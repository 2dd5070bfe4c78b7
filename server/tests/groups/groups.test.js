import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import {
    answer,
    createEvent,
    createGroup,
    inHours,
    noticesOf,
    shareLink,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

test("a group is private unless chosen open, and its maker owns it", async () => {
    const owner = await server.person();
    const group = await owner.post("/groups", { name: "  Book\nclub " });
    assert.deepEqual(
        [group.name, group.visibility, group.my_role, group.member_count, group.can_manage],
        ["Book club", "private", "owner", 1, true],
    );
    assert.deepEqual((await owner.get("/home")).groups, [{ ...group, unread: 0 }]);
});

test("a name takes 2 to 60 characters, and the error stands at its field", async () => {
    const owner = await server.person();
    await assert.rejects(owner.post("/groups", { name: " x " }), {
        fields: { name: "Use at least 2 characters." },
    });
    await assert.rejects(owner.post("/groups", { name: "x".repeat(61) }), {
        fields: { name: "Use at most 60 characters." },
    });
});

test("only organizers edit, and an edit leaves the other fields alone", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member], { description: "Fridays", visibility: "open" });
    await assert.rejects(member.patch(`/groups/${group.id}`, { name: "Mine" }), { code: "forbidden" });
    const edited = await owner.patch(`/groups/${group.id}`, { name: "Sevens" });
    assert.deepEqual([edited.name, edited.description, edited.visibility], ["Sevens", "Fridays", "open"]);
});

test("a crowd that joins twice at once is counted once each", async () => {
    const [owner, ...crowd] = await server.people(11);
    const group = await createGroup(owner, [], { visibility: "open" });
    await Promise.all([...crowd, ...crowd, owner].map((person) => person.post(`/groups/${group.id}/join`)));
    const { member_count, my_role } = await owner.get(`/groups/${group.id}`);
    assert.deepEqual([member_count, my_role], [11, "owner"]);
});

test("members are paged and searched by name", async () => {
    const [owner, ...others] = await server.people(4);
    const zoe = await server.person("Zoë Ångström");
    const group = await createGroup(owner, [...others, zoe]);
    const path = `/groups/${group.id}/members`;
    const first = await zoe.get(`${path}?limit=3`);
    const second = await zoe.get(`${path}?limit=3&cursor=${first.next}`);
    assert.deepEqual(
        [...first.items, ...second.items].map(({ user_id }) => user_id).sort(),
        [owner, ...others, zoe].map(({ id }) => id).sort(),
    );
    for (const q of ["zoe ang", "Ångström Zoë"]) {
        const found = await owner.get(`${path}?${new URLSearchParams({ q })}`);
        assert.deepEqual(
            found.items.map(({ user_id }) => user_id),
            [zoe.id],
        );
    }
});

test("even the owner gets only the contact fields that a member chose to share", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    async function contactsAfter(profile) {
        await member.patch("/me", profile);
        const { items } = await owner.get(`/groups/${group.id}/members`);
        const { email, phone } = items.find(({ user_id }) => user_id === member.id);
        return [email, phone];
    }
    assert.deepEqual(await contactsAfter({ phone: "07700 900123" }), [undefined, undefined]);
    assert.deepEqual(await contactsAfter({ share_phone: true }), [undefined, "07700 900123"]);
    assert.deepEqual(await contactsAfter({ share_phone: false, share_email: true }), [
        member.email,
        undefined,
    ]);
});

test("deleting hides the group and its events, cancels those to come and expires its invites", async (t) => {
    stopClock(t);
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member], { visibility: "open" });
    const inGroup = { group_id: group.id, visibility: "open" };
    const past = await createEvent(owner, { ...inGroup, title: "Past", starts_at: inHours(1) });
    const future = await createEvent(owner, { ...inGroup, title: "Future" });
    for (const event of [past, future]) await answer(member, event);
    const { code } = await shareLink(owner, group);
    t.mock.timers.tick(3 * HOUR);

    await owner.delete(`/groups/${group.id}`);
    for (const path of [`/groups/${group.id}`, `/events/${past.id}`, `/events/${future.id}`]) {
        await assert.rejects(owner.get(path), { code: "not_found" });
    }
    await assert.rejects(member.post(`/groups/${group.id}/join`), { code: "not_found" });
    await assert.rejects(member.post(`/invites/${code}/accept`), { code: "invite_expired" });
    const { groups, events } = await member.get("/home");
    assert.deepEqual([groups, events], [[], []]);
    const notices = await noticesOf(member, "change");
    assert.equal(notices.length, 1);
    assert.match(notices[0].body, /^Future.*cancelled/);
});

test("a group's list can fold a season, so that it does not bury the other events", async () => {
    const owner = await server.person();
    const { id: group_id } = await createGroup(owner);
    await createEvent(owner, { group_id, repeat: { every: "week", count: 12, opens_days_before: 6 } });
    await createEvent(owner, { group_id, title: "Party", starts_at: inHours(2000) });
    const titlesAt = async (query) =>
        (await owner.get(`/groups/${group_id}/events${query}`)).items.map(({ title }) => title);
    assert.deepEqual(await titlesAt("?folded=true"), ["Friday football", "Party"]);
    assert.equal((await titlesAt("")).length, 13);
});

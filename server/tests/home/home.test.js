import assert from "node:assert/strict";
import { test } from "node:test";
import { admit, answer, createEvent, createGroup, inHours } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const titlesOf = (events) => events.map(({ title }) => title);

test("a new account's Home is empty", async () => {
    const home = await (await server.person()).get("/home");
    assert.deepEqual(home, {
        events: [],
        next: null,
        groups: [],
        invites: [],
        unread: { notices: 0, messages: 0, threads: [] },
    });
});

test("Home lists what I host, my groups' events, and those I am a guest of or going to, soonest first", async () => {
    const [me, other] = await server.people(2);
    const group = await createGroup(other, [me]);
    await createEvent(me, { title: "Hosted", starts_at: inHours(4) });
    await createEvent(other, { title: "Group's", starts_at: inHours(3), group_id: group.id });
    await admit(other, await createEvent(other, { title: "Guest", starts_at: inHours(2) }), [me]);
    await answer(
        me,
        await createEvent(other, { title: "Joined", starts_at: inHours(1), visibility: "open" }),
    );
    await createEvent(other, { title: "Committee", group_id: group.id, audience: "invited" });
    await createEvent(other, { title: "Unrelated", visibility: "open" });

    const home = await me.get("/home");
    assert.deepEqual(titlesOf(home.events), ["Joined", "Guest", "Group's", "Hosted"]);
    assert.deepEqual(
        home.groups.map(({ id }) => id),
        [group.id],
    );
});

test("Home gives 30 events, and its cursor the rest", async () => {
    const me = await server.person();
    for (let hour = 1; hour <= 32; hour++)
        await createEvent(me, { title: `${hour}`, starts_at: inHours(hour) });

    const first = await me.get("/home");
    const second = await me.get(`/home?cursor=${first.next}`);
    assert.equal(first.events.length, 30);
    assert.deepEqual([titlesOf(second.events), second.next], [["31", "32"], null]);
    await assert.rejects(me.get("/home?cursor=nonsense"), { code: "invalid" });
});

test("the events that need an answer are counted and listed beyond Home's first page", async () => {
    const [owner, member] = await server.people(2);
    const group = await createGroup(owner, [member]);
    const post = (day, details) =>
        createEvent(owner, {
            group_id: group.id,
            title: `Day ${day}`,
            starts_at: inHours(24 * day),
            ...details,
        });
    for (let day = 1; day <= 31; day++) await answer(member, await post(day));
    await post(32);
    await post(33, { rsvp_opens_at: inHours(1) });
    await post(34, { rsvp_closes_at: inHours(-1) });
    await post(35);
    assert.equal((await member.get("/home")).more_to_answer, 2);
    assert.deepEqual(titlesOf((await member.get("/events?when=unanswered")).items), ["Day 32", "Day 35"]);
    assert.equal((await owner.get("/home")).more_to_answer, 0);
});

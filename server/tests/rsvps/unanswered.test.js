import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import { timesTold } from "../../testing/fullEvent.js";
import { admit, answer, createEvent, createGroup, inHours, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const named = (...names) => Promise.all(names.map((name) => server.person(name, { confirmed: true })));
const namesIn = ({ items }) => items.map(({ display_name }) => display_name);
const unanswered = (event, query = "") => `/events/${event.id}/unanswered?${query}`;
const invite = (host, event, whom) =>
    host.post("/invites", { target_type: "event", target_id: event.id, ...whom });

test("guests and members who have not answered are listed by name, and nudged", async () => {
    const people = await named("Host", "Member", "Guest", "Answered", "Removed");
    const [host, member, guest, answered, removed] = people;
    const group = await createGroup(host, [member, answered, removed], { visibility: "open" });
    const event = await createEvent(host, { group_id: group.id, visibility: "open" });
    await admit(host, event, [guest, member]);
    await answer(answered, event, "not_going");
    await host.delete(`/events/${event.id}/attendees/${removed.id}`);

    const first = await host.get(unanswered(event, "limit=1"));
    assert.deepEqual([namesIn(first), first.total], [["Guest"], 2]);
    assert.deepEqual(namesIn(await host.get(unanswered(event, `cursor=${first.next}`))), ["Member"]);
    assert.deepEqual(namesIn(await host.get(unanswered(event, "q=MEM"))), ["Member"]);
    await host.post(`/events/${event.id}/nudge`);
    assert.deepEqual(await timesTold(people, "nudge"), [0, 1, 1, 0, 0]);
});

test("members who cannot see the event are neither listed nor nudged until they are invited", async () => {
    const [host, member] = await named("Host", "Member");
    const group = await createGroup(host, [member]);
    const event = await createEvent(host, { group_id: group.id, audience: "invited" });
    await assert.rejects(host.post(`/events/${event.id}/nudge`), {
        code: "invalid",
        message: /reach nobody/,
    });
    const { total, next_nudge_at } = await host.get(unanswered(event));
    assert.deepEqual([total, next_nudge_at], [0, null]);

    await invite(host, event, { group_id: group.id });
    await host.post(`/events/${event.id}/nudge`);
    const [row] = (await host.get(unanswered(event))).items;
    assert.deepEqual([row.user_id, row.is_invited, row.sees_event], [member.id, true, false]);
    assert.deepEqual(await timesTold([member], "nudge"), [1]);
});

test("an emailed invite looks the same with and without an account behind it", async () => {
    const [host, invitee] = await named("Host", "Secret Name");
    const event = await createEvent(host, { visibility: "open" });
    const emails = ["nobody@example.org", invitee.email];
    await invite(host, event, { emails });
    const row = {
        user_id: null,
        avatar_url: null,
        is_invited: true,
        gets_mail: true,
        sees_event: false,
        takes_answer: false,
        is_co_host: false,
        is_senior: false,
    };
    assert.deepEqual(
        (await host.get(unanswered(event))).items,
        emails.map((email) => ({ ...row, display_name: email })),
    );
    assert.equal((await host.get(unanswered(event, "q=secret"))).items.length, 0);
    await host.post(`/events/${event.id}/nudge`);
    assert.deepEqual(await timesTold([invitee], "nudge"), [1]);
});

test("a second nudge waits 12 hours, and none goes after the deadline", async (t) => {
    stopClock(t);
    const [host, guest] = await server.people(2);
    const event = await createEvent(host, { rsvp_closes_at: inHours(24) });
    await admit(host, event, [guest]);
    const nudge = () => host.post(`/events/${event.id}/nudge`);
    await nudge();
    assert.equal((await host.get(unanswered(event))).next_nudge_at, inHours(12));
    t.mock.timers.tick(12 * HOUR - 1);
    await assert.rejects(nudge(), { status: 429, code: "rate_limited" });
    t.mock.timers.tick(1);
    await nudge();
    t.mock.timers.tick(12 * HOUR);
    await assert.rejects(nudge(), { code: "rsvp_closed" });
});

test("in an open group, a member who hosts can nudge and answer for only those who have answered or accepted", async () => {
    const [owner, host, silent, guest, undecided] = await named(
        "Owner",
        "Host",
        "Silent",
        "Guest",
        "Undecided",
    );
    const group = await createGroup(owner, [host, silent, guest, undecided], { visibility: "open" });
    const event = await createEvent(host, { group_id: group.id, visibility: "open" });
    await admit(host, event, [guest]);
    await answer(undecided, event, "maybe");
    const answerFor = (organizer, { id }) =>
        organizer.patch(`/events/${event.id}/attendees/${id}`, { status: "going" });

    const { items } = await host.get(unanswered(event));
    assert.deepEqual(namesIn({ items: items.filter(({ takes_answer }) => takes_answer) }), ["Guest"]);
    await host.post(`/events/${event.id}/nudge`);
    assert.deepEqual(await timesTold([owner, silent, guest], "nudge"), [0, 0, 1]);

    await assert.rejects(answerFor(host, silent), { status: 403, code: "forbidden" });
    await Promise.all([answerFor(host, guest), answerFor(host, undecided), answerFor(owner, silent)]);
    assert.equal((await host.get(`/events/${event.id}`)).counts.going, 3);
});

import assert from "node:assert/strict";
import { once } from "node:events";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import { accountSteps } from "../../testing/accounts.js";
import { say } from "../../testing/chat.js";
import {
    admit,
    answer,
    answerInTurn,
    createEvent,
    createGroup,
    inHours,
    noticesOf,
    placesOf,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const { signUp, signIn } = accountSteps(server);
const OPEN = { visibility: "open" };

test("a deleted account is signed out everywhere, and its address can start afresh", async () => {
    const phone = await signUp();
    const laptop = await signIn(phone.email);
    const closed = once(await laptop.connect(), "disconnect");
    await phone.delete("/me");
    await closed;
    await assert.rejects(laptop.get("/me"), { code: "unauthorized" });
    await assert.rejects(signIn(phone.email), { code: "wrong_credentials" });
    assert.notEqual((await signUp({ email: phone.email })).id, phone.id);
});

test("a group with other members needs a new owner first, and nothing goes until then", async () => {
    const [ann, bob] = await server.people(2);
    const shared = await createGroup(ann, [bob], { name: "Choir" });
    const solo = await createGroup(ann, [], { name: "Notes", ...OPEN });
    const party = await createEvent(ann, { title: "Party" });
    assert.deepEqual(await ann.get("/me/deletion"), {
        groups_to_hand_over: [{ id: shared.id, name: "Choir" }],
        groups_to_delete: [{ id: solo.id, name: "Notes" }],
        events_to_cancel: [{ id: party.id, name: "Party" }],
        events_to_close: [],
    });
    await assert.rejects(ann.delete("/me"), {
        code: "last_owner",
        message: "First name a new owner for Choir.",
    });
    assert.equal((await ann.get(`/events/${party.id}`)).status, "scheduled");

    await ann.patch(`/groups/${shared.id}/members/${bob.id}`, { role: "owner" });
    await ann.delete("/me");
    assert.equal((await bob.get(`/groups/${shared.id}`)).member_count, 1);
    await assert.rejects(bob.get(`/groups/${solo.id}`), { code: "not_found" });
});

test("a group that was deleted stands in nobody's way", async () => {
    const [ann, bob] = await server.people(2);
    await ann.delete(`/groups/${(await createGroup(ann, [bob])).id}`);
    assert.deepEqual([await ann.delete("/me"), await bob.delete("/me")], [{}, {}]);
});

test("an organizer's events are handed on inside a group, and cancelled with notices outside one", async () => {
    const [owner, host, waiting] = await server.people(3);
    const group = await createGroup(owner, [host]);
    const inGroup = await createEvent(host, { group_id: group.id });
    const alone = await createEvent(host, { title: "Picnic", capacity: 1 });
    await admit(host, alone, [waiting]);
    await answerInTurn([host, waiting], alone);
    await host.delete("/me");

    const handedOn = await owner.get(`/events/${inGroup.id}`);
    assert.deepEqual([handedOn.status, handedOn.host_id], ["scheduled", owner.id]);
    assert.equal((await waiting.get(`/events/${alone.id}`)).status, "cancelled");
    assert.match((await noticesOf(waiting, "change"))[0].body, /Picnic.*cancelled/);
    assert.deepEqual(await noticesOf(waiting, "promoted"), []);
});

test("the plan lists events under way and those of a group of one, and the first take no more answers", async (t) => {
    stopClock(t);
    const [host, early, late] = await server.people(3);
    const fair = await createEvent(host, { title: "Fair", ...OPEN });
    const group = await createGroup(host, [], OPEN);
    const quiz = await createEvent(host, {
        title: "Quiz",
        group_id: group.id,
        starts_at: inHours(72),
        ...OPEN,
    });
    for (const event of [fair, quiz]) await answer(early, event);
    t.mock.timers.tick(48.5 * HOUR);

    const { events_to_cancel, events_to_close } = await host.get("/me/deletion");
    assert.deepEqual(
        [events_to_cancel, events_to_close],
        [[{ id: quiz.id, name: "Quiz" }], [{ id: fair.id, name: "Fair" }]],
    );
    await host.delete("/me");
    await assert.rejects(answer(late, fair), { code: "rsvp_closed" });
    assert.deepEqual(await placesOf([early], fair), ["going"]);
    assert.match((await noticesOf(early, "change"))[0].body, /Quiz.*cancelled/);
});

test("their place goes to the next in line", async () => {
    const [host, first, second] = await server.people(3);
    const leaver = await server.person("Lea Ver");
    const event = await createEvent(host, { capacity: 1, fee_cents: 500, ...OPEN });
    await answerInTurn([leaver, first, second], event);
    await host.patch(`/events/${event.id}/attendees/${leaver.id}`, { paid: true });
    await leaver.delete("/me");

    assert.deepEqual(await placesOf([first, second], event), ["going", "waitlist 1"]);
    assert.equal((await noticesOf(first, "promoted")).length, 1);
    assert.deepEqual((await host.get(`/events/${event.id}`)).counts, {
        going: 1,
        waitlist: 1,
        maybe: 0,
        not_going: 0,
    });
});

test("their name leaves every notice that others have of them", async () => {
    const host = await server.person("Host", { confirmed: true });
    const [leaver, first] = [await server.person("Lea Ver"), await server.person()];
    const group = await createGroup(host, [leaver, first]);
    await answer(leaver, await createEvent(host, { group_id: group.id }));
    const full = await createEvent(host, { group_id: group.id, capacity: 1 });
    await answerInTurn([first, leaver], full);
    await answer(first, full, "not_going");
    await createEvent(leaver, { group_id: group.id });
    const { id } = await createEvent(leaver);
    await leaver.post("/invites", { target_type: "event", target_id: id, emails: [host.email] });
    const message = await say(await leaver.connect(), group);
    await first.post("/reports", { target_type: "message", target_id: message.id });
    await server.app.background.idle();
    const naming = async () =>
        (await host.get("/notices")).items.filter(({ body }) => body.includes("Lea Ver"));

    assert.ok((await naming()).length >= 4);
    await leaver.delete("/me");
    assert.deepEqual(await naming(), []);
});

test("past events stay as they were for everyone else", async (t) => {
    stopClock(t);
    const [host, guest] = await server.people(2);
    const event = await createEvent(host, { capacity: 1, ...OPEN });
    await answerInTurn([host, guest], event);
    t.mock.timers.tick(50 * HOUR);
    await host.delete("/me");

    const { status, counts, my_rsvp } = await guest.get(`/events/${event.id}`);
    assert.deepEqual([status, counts.going, my_rsvp.status], ["ended", 0, "waitlist"]);
});

test("deleting while answering leaves the counts true", async () => {
    const [host, ...leavers] = await server.people(9);
    const event = await createEvent(host, { capacity: 3, ...OPEN });
    await Promise.all(
        leavers.flatMap((person) => [
            answer(person, event).catch(({ status }) => assert.ok([401, 404].includes(status))),
            person.delete("/me"),
        ]),
    );
    assert.deepEqual((await host.get(`/events/${event.id}`)).counts, {
        going: 0,
        waitlist: 0,
        maybe: 0,
        not_going: 0,
    });
});

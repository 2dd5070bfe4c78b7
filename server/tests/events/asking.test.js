import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import { holdScheduledJobs } from "../../testing/heldJobs.js";
import { invite, inviteByName } from "../../testing/invites.js";
import { openMailbox } from "../../testing/mailbox.js";
import { answerPathIn } from "../../testing/mailScene.js";
import {
    answer,
    answerInTurn,
    createEvent,
    createGroup,
    inHours,
    noticesOf,
    stopClock,
} from "../../testing/scenes.js";
import { bodiesOf, season, SEASON_EVE } from "../../testing/series.js";
import { serverForThisFile } from "../../testing/suite.js";

holdScheduledJobs();
const server = await serverForThisFile();

const timesAsked = (people, type = "new_event") =>
    Promise.all(people.map(async (person) => (await noticesOf(person, type)).length));

/** On a stopped clock, a group of an owner and three players. `post` puts an event in it, ten days ahead. */
async function club(t, details) {
    stopClock(t, SEASON_EVE);
    const [owner, ...players] = await Promise.all(
        [0, 1, 2, 3].map(() => server.person(undefined, { confirmed: true })),
    );
    const group = await createGroup(owner, players, details);
    const post = (event, host = owner) =>
        createEvent(host, { group_id: group.id, starts_at: inHours(240), ...event });
    async function passHours(hours) {
        t.mock.timers.tick(hours * HOUR);
        await server.app.publishEvents();
    }
    return { owner, players, post, passHours };
}

test("a new event asks the members who see it, by notice and by mail, once", async (t) => {
    const { owner, players, post, passHours } = await club(t);
    const event = await post();
    await post({ announce: false });
    await post({ audience: "invited" });
    await owner.patch(`/events/${event.id}`, { description: "Boots", announce: true });
    await passHours(1);
    assert.deepEqual(await timesAsked([owner, ...players]), [0, 1, 1, 1]);
    assert.deepEqual(await bodiesOf(players[0], "new_event"), [
        "Are you coming to Friday football, Fri 11 January, 12:00 (London time)?",
    ]);
    const mail = await openMailbox(server.dataDir).next(players[0].email, /Are you coming/);
    assert.ok(mail.links.some((link) => link.includes("/answer/")));
});

test("those whom a new event invites are not asked as well", async (t) => {
    const { players, post } = await club(t);
    const { group_id } = await post({ announce: false });
    await post({ invite: { group_id } });
    await post({ invite: { group_id }, repeat: { every: "week", count: 3 } });
    assert.deepEqual(
        [await timesAsked(players, "invite"), await timesAsked(players)],
        [
            [2, 2, 2],
            [0, 0, 0],
        ],
    );
});

test("in an open group, a plain member's event calls on nobody", async (t) => {
    const {
        owner,
        players: [host, ...others],
        post,
        passHours,
    } = await club(t, { visibility: "open" });
    const calling = { announce: true, auto_nudge: true };
    const event = await post({ visibility: "open", repeat: { every: "week" }, ...calling }, host);
    for (const saved of [event, await host.patch(`/events/${event.id}?following=true`, calling)]) {
        assert.deepEqual([saved.announce, saved.auto_nudge], [false, false]);
    }
    await passHours(200);
    for (const type of ["new_event", "nudge"])
        assert.deepEqual(await timesAsked([owner, ...others], type), [0, 0, 0]);
});

test("if answers open later it asks then, but not those who are away, nor for a cancelled event", async (t) => {
    const { owner, players, post, passHours } = await club(t);
    const event = await post({ rsvp_opens_at: inHours(24) });
    await owner.post(`/events/${(await post({ rsvp_opens_at: inHours(24) })).id}/cancel`);
    await answer(players[0], event, "not_going");
    await owner.patch(`/events/${event.id}`, { rsvp_opens_at: inHours(48) });
    await passHours(47);
    assert.deepEqual(await timesAsked(players), [0, 0, 0]);
    await passHours(1);
    assert.deepEqual(await timesAsked(players), [0, 1, 1]);
});

test("those invited before the opening are asked at it, also when an edit brings it", async (t) => {
    const { owner, players, post, passHours } = await club(t);
    const events = [await post({ rsvp_opens_at: inHours(24) }), await post({ rsvp_opens_at: inHours(48) })];
    for (const event of events) await invite(owner, event, { user_ids: [players[0].id] });
    await passHours(24);
    assert.deepEqual(await timesAsked(players), [1, 1, 1]);
    await owner.patch(`/events/${events[1].id}`, { rsvp_opens_at: null });
    assert.deepEqual(await timesAsked(players), [2, 2, 2]);
});

test("an invitee who cannot see the event yet is asked with no more than its preview", async (t) => {
    const { owner, players, post, passHours } = await club(t);
    const event = await post({ audience: "invited", location: "Mill Lane", rsvp_opens_at: inHours(24) });
    const code = await inviteByName(owner, event, players[0]);
    await players[1].post(`/invites/${await inviteByName(owner, event, players[1])}/decline`);
    await passHours(24);
    assert.deepEqual(await timesAsked(players), [1, 0, 0]);

    const [{ id }] = await noticesOf(players[0], "new_event");
    assert.equal((await players[0].get(`/notices/${id}`)).invite_code, code);
    const mail = await openMailbox(server.dataDir).next(players[0].email, /Are you coming/);
    assert.doesNotMatch(mail.text + mail.html, /Mill Lane/);
    assert.equal(
        (await server.stranger.post(answerPathIn(mail), { status: "going" })).my_rsvp.status,
        "going",
    );
});

test("a season that is given an opening midway asks at it, and last week's waiters first", async (t) => {
    const { players, dates, pass, editFrom } = await season(server, t, { capacity: 2 });
    await answerInTurn(players, dates[0]);
    await answer(players[0], dates[1]);
    await editFrom(dates[1], {
        repeat: { every: "week", count: 4, opens_days_before: 6, waitlist_first: true },
    });
    await pass(10);
    assert.deepEqual(await timesAsked(players), [1, 1, 2]);
    await pass(1);
    assert.deepEqual(await timesAsked(players), [1, 2, 2]);
});

test("the automatic nudge asks the silent once, 48 hours before the deadline, if places are free", async (t) => {
    const { owner, players, post, passHours } = await club(t);
    const closing = { auto_nudge: true, rsvp_closes_at: inHours(100) };
    await answer(players[0], await post(closing));
    await answer(players[0], await post({ ...closing, capacity: 1 }));
    await post({ auto_nudge: true, starts_at: inHours(47) });
    await passHours(0);
    await passHours(51);
    assert.deepEqual(await timesAsked(players, "nudge"), [0, 0, 0]);
    await passHours(1);
    await passHours(13);
    assert.deepEqual(await timesAsked([owner, ...players], "nudge"), [0, 0, 1, 1]);
});

test("after downtime people are asked once, and not about what has started", async (t) => {
    const { players, post, passHours } = await club(t);
    await post({ rsvp_opens_at: inHours(1), auto_nudge: true });
    await post({ rsvp_opens_at: inHours(1), starts_at: inHours(100) });
    await passHours(200);
    assert.deepEqual(
        [await timesAsked(players), await timesAsked(players, "nudge")],
        [
            [1, 1, 1],
            [0, 0, 0],
        ],
    );
});

test("dates that open together ask once", async (t) => {
    const { players } = await season(server, t);
    assert.deepEqual(await bodiesOf(players[0], "new_event"), [
        "Are you coming to Football on 10, 17, 24, 31 January?",
    ]);
});

test("last week's waiters are asked, and can answer, a day before the others, for no larger a party", async (t) => {
    const repeat = { opens_days_before: 5, waitlist_first: true };
    const {
        owner,
        players,
        dates: [first, second],
        pass,
    } = await season(server, t, { capacity: 1, max_plus_ones: 2, repeat });
    const [gaveUp, played, waited] = players;
    const going = (person, date, plus_ones = 0) =>
        person.put(`/events/${date.id}/rsvp`, { status: "going", plus_ones });
    await pass(5);
    await answerInTurn([gaveUp, played], first);
    await going(waited, first, 1);
    await answer(gaveUp, first, "maybe");
    await going(gaveUp, first);
    t.mock.timers.setTime(Date.parse(first.starts_at));
    await going(owner, first);
    await assert.rejects(going(waited, second), { code: "rsvp_not_open" });

    await pass(1);
    const everyone = [owner, ...players];
    const earlyParties = everyone.map(
        async (person) => (await person.get(`/events/${second.id}`)).early_party,
    );
    assert.deepEqual(await Promise.all(earlyParties), [null, null, null, 2]);
    assert.deepEqual(await timesAsked(players), [1, 1, 2]);
    await assert.rejects(going(gaveUp, second), { code: "rsvp_not_open" });
    await assert.rejects(going(waited, second, 2), { status: 409 });
    assert.equal((await going(waited, second)).my_rsvp.status, "going");
    await pass(1);
    assert.deepEqual(await timesAsked(players), [2, 2, 2]);
});

test("a waiter keeps their turn over a week that is called off, and is asked only once", async (t) => {
    const repeat = { opens_days_before: 6, waitlist_first: true };
    const { owner, players, dates, pass } = await season(server, t, { capacity: 2, repeat });
    await pass(5);
    await answerInTurn(players, dates[0]);
    await owner.post(`/events/${dates[1].id}/cancel`);
    await pass(12);
    assert.match((await bodiesOf(players[2], "new_event"))[1], /^You waited last time.*Thu 24 January/);
    await pass(1);
    assert.deepEqual(await timesAsked(players), [2, 2, 2]);
});

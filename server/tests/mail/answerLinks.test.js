import assert from "node:assert/strict";
import { test } from "node:test";
import ICAL from "ical.js";
import { DAY, HOUR } from "../../../contract/time.js";
import { invite, inviteesOf, pathOf, pendingFor } from "../../testing/invites.js";
import { mailSettled } from "../../testing/mailbox.js";
import { answerPathIn, eventWithMembers, mailReader } from "../../testing/mailScene.js";
import { answer, answerInTurn, createEvent, inHours, placesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const { stranger } = server;
const mailTo = mailReader(server);

/** A member who has been nudged, with the path behind that mail's links. */
async function askedByMail(details) {
    const scene = await eventWithMembers(server, 2, { location: "Mill Lane", ...details });
    const [member, other] = scene.members;
    await scene.host.post(`${pathOf(scene.event)}/nudge`);
    const [mail] = await mailTo(member);
    return { ...scene, member, other, mail, path: answerPathIn(mail) };
}

/** Someone outside the group, with the path behind their invite mail's links. */
async function invitedByMail() {
    const { host, event } = await eventWithMembers(server, 0, {
        location: "Mill Lane",
        starts_at: inHours(500),
    });
    const guest = await server.person(undefined, { confirmed: true });
    await invite(host, event, { emails: [guest.email] });
    return { host, event, guest, path: answerPathIn((await mailTo(guest))[0]) };
}

async function assertRefused(path, code) {
    await assert.rejects(stranger.get(path), { code });
    await assert.rejects(stranger.post(path, { status: "going" }), { code });
}

test("the page shows whose answer it is and the event, but nobody else, and changes nothing", async () => {
    const { host, member, other, event, path } = await askedByMail();
    await answer(other, event);
    const page = await stranger.get(path);
    assert.deepEqual(
        [page.display_name, page.title, page.location, page.counts.going, page.my_rsvp],
        [member.name, event.title, "Mill Lane", 1, null],
    );
    for (const secret of [host.name, host.id, other.name, member.email]) {
        assert.ok(!JSON.stringify(page).includes(`"${secret}"`), secret);
    }
    assert.deepEqual(await placesOf([member], event), [null]);
});

test("an answer by link follows the waitlist's rules, whoever is signed in", async () => {
    const { member, other, event, path } = await askedByMail({ capacity: 1 });
    await other.post(path, { status: "going" });
    await answer(other, event);
    assert.deepEqual(await placesOf([member, other], event), ["going", "waitlist 1"]);

    await stranger.post(path, { status: "not_going" });
    const { my_rsvp } = await stranger.post(path, { status: "going" });
    assert.deepEqual([my_rsvp.status, my_rsvp.position], ["waitlist", 1]);
    assert.match((await mailTo(other)).at(-1).subject, /You have a place/);
});

test("plus-ones and replies can be given by link, and a deadline holds", async (t) => {
    stopClock(t);
    const questions = [{ label: "Diet" }];
    const { event, path } = await askedByMail({ max_plus_ones: 2, questions, rsvp_closes_at: inHours(1) });
    await assert.rejects(stranger.post(path, { status: "going", plus_ones: 3 }), { code: "invalid" });
    const replies = { [event.questions[0].id]: "Vegan" };
    const page = await stranger.post(path, { status: "maybe", plus_ones: 2, replies });
    assert.deepEqual([page.counts.maybe, page.my_rsvp.replies], [3, replies]);

    t.mock.timers.tick(HOUR);
    await assert.rejects(stranger.post(path, { status: "going" }), { code: "rsvp_closed" });
    await mailSettled(server);
});

test("a token that is altered, or is used as a session, gives nothing", async () => {
    const { path } = await askedByMail();
    const token = path.split("/").pop();
    for (const index of [0, 20, 30, 42, 50, token.length - 1]) {
        const altered = token.slice(0, index) + (token[index] === "a" ? "b" : "a") + token.slice(index + 1);
        await assertRefused(`/answers/${altered}`, "not_found");
    }
    for (const odd of ["x", token.slice(0, -1), `${token}0`, "%00"])
        await assertRefused(`/answers/${odd}`, "not_found");
    await assert.rejects(server.clientWith(token).get("/me"), { code: "unauthorized" });
});

async function codeFor(email) {
    await stranger.post("/auth/code", { email });
    return (await mailTo({ email })).at(-1).code;
}

const changeAddress = async (person, from, email) =>
    person.put("/me/email", { email, code: await codeFor(email), current_code: await codeFor(from) });

const ENDINGS = {
    "they leave the group": ({ member, group }) => member.delete(`${pathOf(group)}/members/${member.id}`),
    "they delete their account": ({ member }) => member.delete("/me"),
    async "their address changes, even back again"({ member }) {
        await changeAddress(member, member.email, "moved@example.org");
        await changeAddress(member, "moved@example.org", member.email);
    },
    "they are suspended": ({ member }) =>
        server.app.store.write(({ db, now }) =>
            db.updateTable("users").set({ suspended_at: now }).where("id", "=", member.id).execute(),
        ),
    "the group is deleted": ({ host, group }) => host.delete(pathOf(group)),
};

for (const [ending, happen] of Object.entries(ENDINGS)) {
    test(`a link ends when ${ending}`, async () => {
        const scene = await askedByMail();
        await happen(scene);
        await assertRefused(scene.path, "not_found");
    });
}

test("a link follows a postponed event, and ends with it", async (t) => {
    stopClock(t);
    const { host, event, path } = await askedByMail();
    await host.patch(pathOf(event), { starts_at: inHours(100), ends_at: inHours(101) });
    t.mock.timers.tick(100 * HOUR);
    assert.equal((await stranger.get(path)).title, event.title);
    t.mock.timers.tick(HOUR);
    await assertRefused(path, "event_ended");
});

test("an invitee sees only the preview, and their answer accepts the invite", async () => {
    const { host, event, guest, path } = await invitedByMail();
    const { title, starts_at, tz } = event;
    const preview = { is_invite: true, display_name: guest.name, title, starts_at, tz, my_rsvp: null };
    assert.deepEqual(await stranger.get(path), preview);
    assert.equal((await pendingFor(guest)).length, 1);

    assert.equal((await stranger.post(path, { status: "going" })).location, "Mill Lane");
    assert.deepEqual(await placesOf([guest], event), ["going"]);
    assert.equal((await inviteesOf(host, event))[0].status, "accepted");
});

test("a link does not outlive its invite", async (t) => {
    stopClock(t);
    const { path } = await invitedByMail();
    t.mock.timers.tick(14 * DAY);
    await assertRefused(path, "invite_expired");
});

test("the page's address is not passed on to other sites", async () => {
    const { mail } = await askedByMail();
    assert.equal((await fetch(mail.links[0])).headers.get("referrer-policy"), "no-referrer");
});

test("each change by link gets a receipt, and Going's has the event with both alarms", async () => {
    const { member, event, path } = await askedByMail({ max_plus_ones: 2 });
    for (let tap = 0; tap < 2; tap++) await stranger.post(path, { status: "going", plus_ones: 2 });
    const [, receipt, ...more] = await mailTo(member);
    assert.deepEqual([receipt.subject, more], ["You are going to Friday football", []]);
    assert.match(receipt.text, /^You are going, with 2 more\./);
    assert.equal(answerPathIn(receipt), path);

    const calendar = new ICAL.Component(ICAL.parse(receipt.calendar));
    const entry = calendar.getFirstSubcomponent("vevent");
    const leads = entry.getAllSubcomponents("valarm").map((alarm) => alarm.getFirstPropertyValue("trigger"));
    assert.equal(calendar.getFirstPropertyValue("method"), "PUBLISH");
    assert.equal(
        entry.getFirstPropertyValue("dtstart").toJSDate().toISOString(),
        event.starts_at.replace(/\d+Z/, "000Z"),
    );
    assert.deepEqual(leads.map((lead) => lead.toSeconds() / -3600).sort(), [1, 24]);

    await stranger.post(path, { status: "not_going" });
    const last = (await mailTo(member)).at(-1);
    assert.deepEqual([last.subject, last.calendar], ["You are not going to Friday football", undefined]);
});

test("in the app, only an outsider's first Going gets a receipt, at a confirmed address", async () => {
    const { host, members, group } = await eventWithMembers(server, 1);
    await host.patch(pathOf(group), { visibility: "open" });
    const event = await createEvent(host, { group_id: group.id, visibility: "open", announce: false });
    const outsider = await server.person(undefined, { confirmed: true });
    const people = [outsider, members[0], await server.person()];
    for (const status of ["maybe", "going", "not_going", "going"]) {
        await answerInTurn(people, event, status);
        await mailSettled(server);
    }
    const subjects = [];
    for (const person of people) subjects.push((await mailTo(person)).map(({ subject }) => subject));
    assert.deepEqual(subjects, [["You are going to Friday football"], [], []]);
});

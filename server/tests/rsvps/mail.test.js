import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { addName, rowOf, rsvp, timesTold } from "../../testing/fullEvent.js";
import { mailSettled, openMailbox } from "../../testing/mailbox.js";
import { answer, createEvent, createGroup, inHours, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);
const confirmed = (...names) => Promise.all(names.map((name) => server.person(name, { confirmed: true })));

/** The mail that `act` causes to each address. */
async function mailFrom(act, addresses) {
    const read = () =>
        mailSettled(server).then(() => Promise.all(addresses.map((address) => mailbox.all(address))));
    const before = await read();
    await act();
    return (await read()).map((mails, index) => mails.filter((mail) => !before[index].includes(mail)));
}

test("the first Going of someone outside the group gets a receipt with the entry, and no other answer does", async () => {
    const [host, member, outsider] = await confirmed("Host", "Member", "Outsider");
    const group = await createGroup(host, [member], { visibility: "open" });
    const event = await createEvent(host, { group_id: group.id, visibility: "open", max_plus_ones: 2 });
    const both = (body) =>
        mailFrom(
            () => Promise.all([member, outsider].map((person) => rsvp(person, event, body))),
            [member.email, outsider.email],
        );

    assert.deepEqual(await both({ status: "maybe" }), [[], []]);
    const [toMember, [receipt]] = await both({ status: "going", plus_ones: 2 });
    assert.deepEqual(toMember, []);
    assert.match(receipt.text, /You are going, with 2/);
    assert.match(receipt.calendar, /BEGIN:VEVENT/);
    for (const status of ["not_going", "going"]) assert.deepEqual(await both({ status }), [[], []]);
});

test("a nudge mails emailed invitees, and one whose invite has lapsed stays listed and gets a new code", async (t) => {
    stopClock(t);
    const [host, member] = await confirmed("Host", "Member");
    const group = await createGroup(host, [member]);
    const event = await createEvent(host, { starts_at: inHours(24 * 30) });
    const address = "no.account@example.org";
    for (const whom of [{ emails: [address] }, { group_id: group.id }])
        await host.post("/invites", { target_type: "event", target_id: event.id, ...whom });
    async function codeInNudge() {
        const [[{ text }]] = await mailFrom(() => host.post(`/events/${event.id}/nudge`), [address]);
        return /\/invite\/(\w+)/.exec(text)[1];
    }

    const first = await codeInNudge();
    t.mock.timers.tick(15 * DAY);
    assert.equal((await host.get(`/events/${event.id}/unanswered`)).total, 2);
    const renewed = await codeInNudge();
    assert.notEqual(renewed, first);
    assert.equal((await host.get(`/invites/${renewed}`)).title, event.title);
    assert.deepEqual(await timesTold([member], "nudge"), [2]);
});

test("a removal is mailed to whoever lost their place, and a name's promotion to the organizers", async () => {
    const [host, member] = await confirmed("Host", "Member");
    const group = await createGroup(host, [member]);
    const event = await createEvent(host, { group_id: group.id, capacity: 1 });
    await answer(member, event);
    await addName(host, event, "Old Tom");
    const [[removal], [promotion]] = await mailFrom(
        () => host.delete(rowOf(event, member)),
        [member.email, host.email],
    );
    assert.match(removal.text, /You no longer have a place/);
    assert.match(promotion.text, /Old Tom now has a place/);
    assert.doesNotMatch(removal.text + promotion.text, /\/answer\//);
});

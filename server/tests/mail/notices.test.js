import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import { invite, pathOf, pendingFor } from "../../testing/invites.js";
import { mailSettled, openMailbox } from "../../testing/mailbox.js";
import { answer, createEvent, createGroup, inHours, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { noticeLetter } from "../../workflows/mail/noticeLetter.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);

/** A member with a confirmed address, and an event of their group that starts in 25 hours. */
async function setScene(t, details) {
    stopClock(t, "2031-03-06T17:00:00.000Z");
    // The next test turns the clock back, to before anything left here would be due.
    t.after(() => mailSettled(server));
    const [host, member] = [await server.person(), await server.person(undefined, { confirmed: true })];
    const group = await createGroup(host, [member]);
    const place = { group_id: group.id, tz: "Europe/Berlin", location: "North pitch", announce: false };
    const event = await createEvent(host, { ...place, starts_at: inHours(25), ...details });
    return { t, host, member, group, event };
}

async function remind({ t, member, event }, hours) {
    await answer(member, event);
    t.mock.timers.tick(hours * HOUR);
    await server.app.reminderJob.run();
}

const CAUSES = {
    reminder_24h: (scene) => remind(scene, 1),
    reminder_1h: (scene) => remind(scene, 24),
    async promoted({ host, member, event }) {
        await host.patch(pathOf(event), { capacity: 1 });
        for (const person of [host, member]) await answer(person, event);
        await answer(host, event, "not_going");
    },
    async change({ host, member, event }) {
        await answer(member, event);
        await host.patch(pathOf(event), { title: "Friday futsal" });
    },
    nudge: ({ host, event }) => host.post(`${pathOf(event)}/nudge`),
};

for (const [type, subject] of Object.entries({
    reminder_24h: "Reminder: Friday football, Fri 7 March, 19:00",
    reminder_1h: "Reminder: Friday football, Fri 7 March, 19:00",
    promoted: "You have a place at Friday football",
    change: "Changed: Friday futsal",
    nudge: "Are you going to Friday football?",
})) {
    test(`${type} mail gives the start in the event's zone, the place and both links`, async (t) => {
        const scene = await setScene(t);
        await CAUSES[type](scene);
        const mail = await mailbox.next(scene.member.email);
        assert.equal(mail.subject, subject);
        assert.match(mail.text, /When: Fri 7 March, 19:00–20:00 \(Berlin time\)\nWhere: North pitch/);
        assert.equal(mail.links.at(-2), server.url + pathOf(scene.event));
        assert.ok(mail.links.at(-1).startsWith(`${server.url}/unsubscribe/${type}`));
    });
}

const MISHAPS = {
    "the event is cancelled": ({ t, host, event }) => {
        t.mock.timers.tick(1);
        return host.post(`${pathOf(event)}/cancel`);
    },
    "the event moves": ({ host, event }) =>
        host.patch(pathOf(event), { starts_at: inHours(90), ends_at: inHours(91) }),
    "the event begins": ({ t, event }) => t.mock.timers.setTime(Date.parse(event.starts_at)),
    "the event ends": ({ t, event }) => t.mock.timers.setTime(Date.parse(event.ends_at)),
    "the last hour begins": ({ t, event }) => t.mock.timers.setTime(Date.parse(event.starts_at) - HOUR),
    "they answer Not going": ({ member, event }) => answer(member, event, "not_going"),
    "they lose access": ({ member, group }) => member.delete(`${pathOf(group)}/members/${member.id}`),
};

for (const [type, mishaps] of Object.entries({
    reminder_24h: ["the last hour begins", "the event moves"],
    reminder_1h: [
        "the event is cancelled",
        "the event moves",
        "the event begins",
        "they answer Not going",
        "they lose access",
    ],
    promoted: ["the event is cancelled", "they answer Not going"],
    change: ["the event is cancelled", "the event ends", "they lose access"],
    nudge: ["they answer Not going", "they lose access"],
})) {
    for (const mishap of mishaps) {
        test(`${type} mail goes stale when ${mishap}`, async (t) => {
            const scene = await setScene(t);
            await CAUSES[type](scene);
            const [notice] = await noticesOf(scene.member, type);
            const letter = () =>
                noticeLetter(
                    server.app.store.read(),
                    { cause: notice.id, address: scene.member.email },
                    server.app.settings,
                );
            assert.ok(await letter());
            await MISHAPS[mishap](scene);
            assert.equal(await letter(), undefined);
        });
    }
}

test("a cancellation is mailed, also when the event goes with its group", async (t) => {
    const { host, member, group, event } = await setScene(t);
    const second = await createEvent(host, { group_id: group.id, title: "Quiz" });
    for (const each of [event, second]) await answer(member, each, "maybe");

    await host.post(`${pathOf(event)}/cancel`);
    const mail = await mailbox.next(member.email, /^Cancelled: Friday football$/);
    assert.equal(mail.links[0], server.url + pathOf(event));
    await host.delete(pathOf(group));
    assert.match((await mailbox.next(member.email, /^Cancelled: Quiz$/)).text, /is cancelled/);
});

test("a nudge leads an invitee to their invite, and keeps the place to itself", async (t) => {
    const scene = await setScene(t, { audience: "invited" });
    await invite(scene.host, scene.event, { group_id: scene.group.id });
    await CAUSES.nudge(scene);
    const mail = await mailbox.next(scene.member.email, /Are you going/);
    assert.equal(mail.links.at(-2), `${server.url}/invite/${(await pendingFor(scene.member))[0].code}`);
    assert.doesNotMatch(mail.text + mail.html, /North pitch/);
});

test("an unconfirmed address gets no notice mail", async (t) => {
    const { host, event } = await setScene(t, { group_id: undefined, visibility: "open" });
    const member = await server.person();
    await CAUSES.change({ host, member, event });
    await mailSettled(server);
    assert.equal((await noticesOf(member, "change")).length, 1);
    assert.deepEqual(await mailbox.all(member.email), []);
});

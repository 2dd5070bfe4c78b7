import assert from "node:assert/strict";
import { test } from "node:test";
import { MINUTE } from "../../../contract/time.js";
import { addName, rowOf } from "../../testing/fullEvent.js";
import { invite, pathOf } from "../../testing/invites.js";
import { mailSettled, tryDueMail } from "../../testing/mailbox.js";
import { eventWithMembers, startWithSmtp } from "../../testing/mailScene.js";
import { answer, createEvent, stopClock } from "../../testing/scenes.js";
import { smtpRefusal } from "../../testing/smtp.js";

/** A member is Going. Mail is deferred until `release`, which gives what then arrives. */
async function whileDeferred(t) {
    let isDeferring = true;
    const onRecipient = () => isDeferring && Promise.reject(smtpRefusal("450 4.2.0 Try again later"));
    const { smtp, server } = await startWithSmtp(t, { onRecipient });
    stopClock(t);
    const { host, members, event } = await eventWithMembers(server, 1);
    await answer(members[0], event);

    async function release() {
        await tryDueMail(server);
        isDeferring = false;
        t.mock.timers.tick(MINUTE);
        await mailSettled(server);
        return smtp.received;
    }
    return {
        server,
        host,
        member: members[0],
        event,
        release,
        edit: (edits) => host.patch(pathOf(event), edits),
    };
}

test("of two changes to one detail, only the second is mailed", async (t) => {
    const { edit, release } = await whileDeferred(t);
    await edit({ location: "North pitch" });
    await edit({ location: "South pitch" });
    const [mail, ...more] = await release();
    assert.match(mail.text, /South pitch/);
    assert.deepEqual(more, []);
});

test("an older change still tells what no newer one does, and nothing that has changed since", async (t) => {
    const { edit, release } = await whileDeferred(t);
    await edit({ location: "North pitch", fee_cents: 500, currency: "GBP", note: "Bring cash" });
    await edit({ location: "South pitch" });
    const mails = await release();
    assert.equal(mails.length, 2);
    assert.match(mails[0].text, /fee: £5\.00[^]*> Bring cash/);
    for (const mail of mails) assert.doesNotMatch(mail.text + mail.html, /North pitch/);
});

test("a mail that asks gives the title and the time as they are when it leaves", async (t) => {
    const { host, event, release } = await whileDeferred(t);
    const quiz = await createEvent(host, {
        group_id: event.group_id,
        title: "Qiuz",
        starts_at: "2099-03-06T19:00Z",
    });
    await host.patch(pathOf(quiz), {
        title: "Quiz",
        starts_at: "2099-03-07T19:00Z",
        ends_at: "2099-03-07T20:00Z",
    });
    const [mail] = await release();
    assert.match(mail.text, /Quiz[^]*7 March/);
    assert.doesNotMatch(mail.subject + mail.text + mail.html, /Qiuz|6 March/);
});

test("a cancellation, with its note, replaces the changes before it", async (t) => {
    const { host, event, edit, release } = await whileDeferred(t);
    await edit({ location: "North pitch" });
    await host.post(`${pathOf(event)}/cancel`, { note: "Flooded.\nSorry!" });
    const mails = await release();
    assert.deepEqual(
        mails.map(({ subject }) => subject),
        ["Cancelled: Friday football"],
    );
    assert.match(mails[0].text, /> Flooded\.\n> Sorry!/);
});

test("an answer that was given for someone is not mailed once they have changed it", async (t) => {
    const { host, member, event, release } = await whileDeferred(t);
    await host.patch(`${pathOf(event)}/attendees/${member.id}`, { status: "not_going" });
    await answer(member, event);
    assert.deepEqual(await release(), []);
});

test("of two codes, only the one that works is mailed", async (t) => {
    const { server, member, release } = await whileDeferred(t);
    const { email } = member;
    for (let ask = 0; ask < 2; ask++) await server.stranger.post("/auth/code", { email });
    const [{ code }, ...more] = await release();
    assert.deepEqual(more, []);
    assert.equal((await server.stranger.post("/auth/code/verify", { email, code })).user.id, member.id);
});

test("an invite whose sender has deleted their account is still a sentence", async (t) => {
    const { host, member, event, release } = await whileDeferred(t);
    const group = { id: event.group_id };
    await host.patch(`${pathOf(group)}/members/${member.id}`, { role: "admin" });
    await invite(member, group, { emails: ["new@example.org"] });
    await member.delete("/me");
    const mail = (await release()).find(({ to }) => to === "new@example.org");
    assert.match(mail.subject, /invited.* to Five-a-side$/);
    assert.doesNotMatch(mail.subject + mail.text, new RegExp(`null|undefined|${member.name}`));
});

test("no mail tells of a name's place or a role that has since been taken back", async (t) => {
    const { host, member, event, edit, release } = await whileDeferred(t);
    await edit({ capacity: 1 });
    const names = [];
    for (const name of ["Tom", "Una", "Val"]) names.push(await addName(host, event, name));
    await edit({ capacity: 2 });
    await host.patch(rowOf(event, names[0]), { status: "not_going" });
    await host.delete(rowOf(event, names[1]));
    for (const role of ["admin", "member"])
        await host.patch(`/groups/${event.group_id}/members/${member.id}`, { role });

    const [mail, ...more] = await release();
    assert.match(mail.text, /Val now has a place/);
    assert.deepEqual(more, []);
});

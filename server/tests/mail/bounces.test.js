import assert from "node:assert/strict";
import { test } from "node:test";
import { invite, pathOf } from "../../testing/invites.js";
import { mailSettled } from "../../testing/mailbox.js";
import { eventWithMembers, startWithSmtp } from "../../testing/mailScene.js";
import { answer, createEvent } from "../../testing/scenes.js";
import { smtpRefusal } from "../../testing/smtp.js";

test("a dead address gets only codes and is shown to organizers, until a code is used", async (t) => {
    const tried = [];
    let isDead = true;
    const { smtp, server } = await startWithSmtp(t, {
        onRecipient(address) {
            tried.push(address);
            if (isDead) throw smtpRefusal("550 5.1.1 No such user");
        },
    });
    const {
        host,
        members: [member],
        event,
    } = await eventWithMembers(server, 1);
    const { email } = member;
    const withoutMail = async () =>
        (await host.get(`${pathOf(event)}/recipients?of=change`)).items.map(({ user_id }) => user_id);
    async function moveTo(location) {
        await host.patch(pathOf(event), { location });
        await mailSettled(server);
    }
    await answer(member, event);
    assert.deepEqual(await withoutMail(), []);

    await moveTo("North pitch");
    await moveTo("South pitch");
    assert.deepEqual([tried, await withoutMail()], [[email], [member.id]]);
    assert.equal((await member.get("/me")).email_bounced, true);
    assert.equal(server.app.mail.isFailing(), false);

    isDead = false;
    await member.post("/auth/code", { email });
    await mailSettled(server);
    await member.post("/auth/code/verify", { email, code: smtp.received[0].code });
    await moveTo("East pitch");
    assert.deepEqual(await withoutMail(), []);
    assert.match(smtp.received[1].text, /East pitch/);
});

test("an emailed invitee who gets no mail is listed by address, with or without an account", async (t) => {
    const onRecipient = () => Promise.reject(smtpRefusal("550 5.1.1 No such user"));
    const { server, host } = await startWithSmtp(t, { onRecipient });
    const emails = ["known@example.org", "unknown@example.org"];
    await server.person("Secret Name", { confirmed: true, email: emails[0] });
    const event = await createEvent(host);
    await invite(host, event, { emails });
    await mailSettled(server);

    const path = `${pathOf(event)}/recipients?of=cancellation&limit=1`;
    const first = await host.get(path);
    const second = await host.get(`${path}&cursor=${first.next}`);
    assert.deepEqual([first.told, first.without_mail, second.next], [2, 2, null]);
    assert.deepEqual(
        [...first.items, ...second.items],
        emails.map((display_name) => ({ user_id: null, display_name, avatar_url: null })),
    );
});

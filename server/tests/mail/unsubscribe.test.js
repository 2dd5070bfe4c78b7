import assert from "node:assert/strict";
import { test } from "node:test";
import { invite, pathOf, pendingFor } from "../../testing/invites.js";
import { mailSettled, openMailbox } from "../../testing/mailbox.js";
import { answer, createEvent, noticesOf } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailbox = openMailbox(server.dataDir);

async function mailAChange() {
    const [host, guest] = [await server.person(), await server.person(undefined, { confirmed: true })];
    const event = await createEvent(host, { visibility: "open" });
    await answer(guest, event, "maybe");
    await host.patch(pathOf(event), { location: "North pitch" });
    const mail = await mailbox.next(guest.email);
    const path = new URL(mail.links.at(-1)).pathname;
    return { host, guest, event, mail, path, oneClickUrl: mail.headers["list-unsubscribe"].slice(1, -1) };
}

test("fetching the unsubscribe links changes nothing", async () => {
    const { mail, path, oneClickUrl } = await mailAChange();
    assert.equal((await fetch(mail.links.at(-1))).status, 200);
    assert.equal((await fetch(oneClickUrl, { headers: { accept: "text/html" } })).url, mail.links.at(-1));
    assert.deepEqual(await server.stranger.get(path), {
        type: "change",
        label: "Changes and cancellations",
        address: "pe•••@example.org",
        enabled: true,
    });
});

test("unsubscribing needs no sign-in, and stops that type's mail but not its notices", async () => {
    const { host, guest, event, path } = await mailAChange();
    await server.stranger.post(path);
    await host.patch(pathOf(event), { location: "South pitch" });
    await invite(host, await createEvent(host, { title: "Quiz" }), { emails: [guest.email] });
    await mailSettled(server);

    const subjects = (await mailbox.all(guest.email)).map(({ subject }) => subject);
    assert.deepEqual(subjects, ["Changed: Friday football", `${host.name} invited you to Quiz`]);
    assert.equal((await noticesOf(guest, "change")).length, 2);
});

test("someone who unsubscribed from invites still finds them in the app", async () => {
    const { host, guest } = await mailAChange();
    await invite(host, await createEvent(host), { emails: [guest.email] });
    await server.stranger.post(new URL((await mailbox.next(guest.email)).links.at(-1)).pathname);
    await invite(host, await createEvent(host), { emails: [guest.email] });
    await mailSettled(server);
    assert.equal((await mailbox.all(guest.email)).length, 2);
    assert.equal((await pendingFor(guest)).length, 2);
});

test("a mail program unsubscribes in one click, with either kind of form", async () => {
    for (const body of [new URLSearchParams(), new FormData()]) {
        const { mail, path, oneClickUrl } = await mailAChange();
        body.set(...mail.headers["list-unsubscribe-post"].split("="));
        assert.equal((await fetch(oneClickUrl, { method: "POST", body })).status, 200);
        assert.equal((await server.stranger.get(path)).enabled, false);
    }
});

test("a link cannot be edited into another person's or another type's", async () => {
    const { host, guest, path } = await mailAChange();
    for (const edited of [
        path.replace(guest.id, host.id),
        path.replace("change", "nudge"),
        `${path}é`,
        "/unsubscribe/x",
    ]) {
        await assert.rejects(server.stranger.post(edited), { status: 404 });
    }
});

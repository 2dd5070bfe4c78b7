import assert from "node:assert/strict";
import { test } from "node:test";
import { noticesReply } from "../../../contract/notices.js";
import { NOTICE_KINDS } from "../../subjects/notices/types/index.js";
import { say } from "../../testing/chat.js";
import { invite, pathOf } from "../../testing/invites.js";
import { eventWithMembers, mailReader } from "../../testing/mailScene.js";
import { answer, createEvent, noticesOf } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailTo = mailReader(server);

test("every kind has a toggle, which the app is told of, and a queue that is emptied", async () => {
    const person = await server.person();
    const types = (await person.get("/notice-types")).items.map(({ type }) => type);
    assert.deepEqual(Object.keys(await person.get("/me/notify-prefs")), types);
    for (const [kind, { type = kind, mail }] of Object.entries(NOTICE_KINDS)) {
        assert.ok(types.includes(type), kind);
        if (mail) assert.ok(["notice", "reminder"].includes(mail.queue), kind);
    }
});

test("an app reads a list that holds a type or a target which it does not know", async () => {
    const { host, members, group } = await eventWithMembers(server, 1);
    await host.post(`${pathOf(group)}/updates`, { body: "Hello" });
    const [known] = await noticesOf(members[0], "update");
    const items = [known, { ...known, type: "raffle", target_type: "prize" }];
    assert.deepEqual(noticesReply.parse({ items, next: null }).items, items);
});

test("a muted group is silent, except about what its member has answered", async () => {
    const {
        host,
        members: [member],
        group,
        event,
    } = await eventWithMembers(server, 1);
    const mute = { user_id: member.id, target_type: "group", target_id: group.id };
    await server.app.store.write(({ db }) => db.insertInto("mutes").values(mute).execute());
    await answer(member, event);

    const announced = await createEvent(host, { group_id: group.id });
    await host.post(`${pathOf(announced)}/nudge`);
    await host.post("/polls", {
        scope_type: "group",
        scope_id: group.id,
        question: "Kit?",
        options: ["Red", "Blue"],
    });
    await say(await host.connect(), event);
    await host.post(`${pathOf(group)}/updates`, { body: "Subs are due" });
    await host.post(`${pathOf(event)}/updates`, { body: "Bring boots" });
    await host.patch(pathOf(event), { location: "North pitch" });

    assert.equal((await mailTo(member)).length, 2);
    const { items } = await member.get("/notices");
    const typesOf = (isSilent) =>
        items
            .filter(({ silent }) => silent === isSilent)
            .map(({ type }) => type)
            .sort();
    assert.deepEqual(typesOf(true), ["message", "new_event", "nudge", "poll", "update"]);
    assert.deepEqual(typesOf(false), ["change", "update"]);
});

test("when an admin moves and cancels a member's event, its host and its invitees hear", async () => {
    const {
        host: admin,
        members: [host],
        group,
    } = await eventWithMembers(server, 1);
    const event = await createEvent(host, {
        group_id: group.id,
        announce: false,
        starts_at: "2099-03-06T19:00Z",
    });
    const invitee = await server.person(undefined, { confirmed: true });
    const newcomer = { email: "no.account@example.org" };
    await invite(host, event, { emails: [invitee.email, newcomer.email] });
    await admin.patch(pathOf(event), { location: "North pitch" });
    await admin.post(`${pathOf(event)}/cancel`, { note: "Flooded" });

    const [ofHost, ofInvitee, ofAdmin] = await Promise.all(
        [host, invitee, admin].map((each) => noticesOf(each, "change")),
    );
    assert.deepEqual([ofHost.length, ofInvitee.length, ofAdmin.length], [2, 1, 0]);
    for (const { body } of ofHost) assert.match(body, /Friday football.*Fri 6 March 2099.*London time/);
    for (const reader of [invitee, newcomer]) {
        const mail = (await mailTo(reader)).at(-1);
        assert.equal(mail.subject, "Cancelled: Friday football");
        assert.match(mail.text, /Flooded/);
        assert.doesNotMatch(mail.text, /North pitch/);
    }
});

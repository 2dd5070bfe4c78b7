import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { invite, pathOf, pendingFor } from "../../testing/invites.js";
import { eventWithMembers } from "../../testing/mailScene.js";
import { inHours, noticesOf, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

async function follow(person, type) {
    const [notice] = await noticesOf(person, type);
    const { invite_code, why_gone } = await person.get(`/notices/${notice.id}`);
    return why_gone ?? (invite_code ? "the invite" : "the target");
}

async function invited() {
    const { host, event } = await eventWithMembers(server, 0, { starts_at: inHours(500) });
    const guest = await server.person(undefined, { confirmed: true });
    await invite(host, event, { emails: [guest.email] });
    return { host, event, guest, code: (await pendingFor(guest))[0].code };
}

for (const [what, happen, expected] of [
    ["pending", () => {}, /^the invite$/],
    ["declined", ({ guest, code }) => guest.post(`/invites/${code}/decline`), /^the invite$/],
    ["accepted", ({ guest, code }) => guest.post(`/invites/${code}/accept`), /^the target$/],
    ["withdrawn", ({ host, code }) => host.delete(`/invites/${code}`), /was withdrawn/],
    ["too old", (scene, t) => t.mock.timers.tick(14 * DAY), /has expired/],
    ["to a cancelled event", ({ host, event }) => host.post(`${pathOf(event)}/cancel`), /was cancelled/],
]) {
    test(`the notice of an invite that is ${what} leads on, or says why not`, async (t) => {
        stopClock(t);
        const scene = await invited();
        await happen(scene, t);
        assert.match(await follow(scene.guest, "invite"), expected);
    });
}

test("a notice says that its list or group was deleted, or that its reader has left", async () => {
    const {
        host,
        members: [stayer, leaver],
        group,
    } = await eventWithMembers(server, 2);
    const list = await host.post("/task-lists", { scope_type: "group", scope_id: group.id, title: "Jobs" });
    await host.post(`/task-lists/${list.id}/tasks`, { title: "Keys", assignee_id: stayer.id });
    await host.post(`${pathOf(group)}/updates`, { body: "Hello" });
    assert.equal(await follow(stayer, "task"), "the target");

    await host.delete(`/task-lists/${list.id}`);
    assert.equal(await follow(stayer, "task"), "This task list was deleted.");
    await leaver.delete(`${pathOf(group)}/members/${leaver.id}`);
    assert.equal(await follow(leaver, "update"), "You are no longer in this group.");
    await host.delete(pathOf(group));
    assert.equal(await follow(stayer, "update"), "This group was deleted.");
});

import assert from "node:assert/strict";
import { test } from "node:test";
import { say } from "../../testing/chat.js";
import { readContents } from "../../testing/contents.js";
import { furnish } from "../../testing/furnish.js";
import { mailSettled } from "../../testing/mailbox.js";
import { admit, answer, createEvent, createGroup } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { queueMails } from "../../subjects/mail/queue.js";

const server = await serverForThisFile();

const NAME = "Zebediah Quillfeather";
const EMAIL = "zq.private@example.org";
const PHONE = "+44 7700 900461";
const TRACES = /zebediah|quillfeather|zq\.private|900461/i;

const tablesWith = async (pattern) =>
    Object.entries(await readContents(server.db))
        .filter(([, rows]) => pattern.test(JSON.stringify(rows)))
        .map(([table]) => table);

const invite = (organizer, type, { id }, email) =>
    organizer.post("/invites", { target_type: type, target_id: id, emails: [email] });

/** Someone who has done a little of everything, as an organizer and as a member. */
async function liveAFullLife(zeb, friend) {
    await zeb.patch("/me", { phone: PHONE, share_email: true, share_phone: true });
    await zeb.put("/me/password", { password: "a long password" });
    await zeb.put("/me/device", { token: "a device", platform: "ios" });
    await zeb.patch("/me/notify-prefs", { rsvp: false });

    const group = await createGroup(friend, [zeb]);
    await friend.patch(`/groups/${group.id}/members/${zeb.id}`, { role: "admin" });
    const { ids, picture } = await furnish(
        { type: "group", id: group.id },
        { organizer: zeb, bystander: friend, settings: server.app.settings },
    );
    await zeb.put("/me/avatar", picture);
    await zeb.patch(`/tasks/${ids.tasks}`, { assignee_id: zeb.id });
    const named = { scope_type: "group", scope_id: group.id, question: "When?", options: ["Now", "Later"] };
    const polls = [ids.polls, (await friend.post("/polls", { ...named, anonymous: false })).id];
    for (const id of polls) {
        for (const voter of [zeb, friend]) await voter.put(`/polls/${id}/vote`, { option_index: 0 });
    }

    const hosted = await createEvent(zeb);
    await admit(zeb, hosted, [friend]);
    await answer(friend, hosted);
    await zeb.patch(`/events/${hosted.id}`, { location: "The park" });
    await invite(zeb, "event", await createEvent(zeb, { group_id: group.id }), friend.email);
    const attended = await createEvent(friend, { group_id: group.id, fee_cents: 500 });
    await answer(zeb, attended);
    await friend.patch(`/events/${attended.id}/attendees/${zeb.id}`, { paid: true, checked_in: true });
    const barred = await createGroup(friend, [zeb]);
    await friend.delete(`/groups/${barred.id}/members/${zeb.id}`);
    await invite(friend, "group", await createGroup(friend), EMAIL);

    const socket = await zeb.connect();
    const direct = await zeb.post("/threads/direct", { user_id: friend.id });
    for (const thread of [group, direct]) await say(socket, thread, "See you there");
    await server.stranger.post("/auth/code", { email: EMAIL });
    return { group, direct, polls, taskList: ids["task-lists"] };
}

test("after an account's deletion no table holds its name, address, phone or picture", async () => {
    const zeb = await server.person(NAME, { email: EMAIL, confirmed: true });
    const friend = await server.person("Friend", { confirmed: true });
    const { group, direct, polls, taskList } = await liveAFullLife(zeb, friend);
    // A mail that waits for a later try, as when the mail server is down.
    await mailSettled(server);
    await server.app.store.write((tx) =>
        queueMails({ ...tx, now: "2999-01-01T00:00:00.000Z" }, [
            { address: EMAIL, kind: "code", cause: "123456" },
        ]),
    );
    assert.deepEqual((await tablesWith(TRACES)).sort(), ["invites", "mails", "sign_in_codes", "users"]);
    const { avatar_url } = await zeb.get("/me");

    await zeb.delete("/me");

    assert.deepEqual(await tablesWith(TRACES), []);
    assert.equal((await friend.send("GET", avatar_url.replace("/api", ""))).statusCode, 404);
    for (const id of polls) assert.deepEqual((await friend.get(`/polls/${id}`)).counts, [1, 0]);
    assert.equal((await friend.get(`/task-lists/${taskList}`)).tasks[0].assignee_id, null);
    for (const { id } of [group, direct]) {
        const [{ body, sender_name }] = (await friend.get(`/threads/${id}/messages`)).items;
        assert.deepEqual([body, sender_name], ["See you there", "Former member"]);
    }
    for (const path of ["/home", "/notices", "/threads"])
        assert.doesNotMatch(JSON.stringify(await friend.get(path)), TRACES);
});

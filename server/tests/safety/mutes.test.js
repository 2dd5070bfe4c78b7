import assert from "node:assert/strict";
import { test } from "node:test";
import { readThread, say } from "../../testing/chat.js";
import { createEvent, createGroup, noticesOf } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

test("muting a thread silences that thread, and muting a group its discussions too, for one person", async () => {
    const [owner, member] = await server.people(2);
    const [group, other] = [await createGroup(owner, [member]), await createGroup(owner, [member])];
    const threads = [group, await createEvent(owner, { group_id: group.id }), other];
    const [owners, members] = [await owner.connect(), await member.connect()];

    async function silenceOfEach() {
        for (const thread of threads) await readThread(members, thread, { live: true });
        for (const thread of threads) await say(owners, thread);
        await server.app.background.idle();
        const notices = await noticesOf(member, "message");
        return threads.map(({ id }) => notices.find(({ target_id }) => target_id === id).silent);
    }

    await member.put(`/threads/${group.id}/mute`);
    assert.deepEqual(await silenceOfEach(), [true, false, false]);
    await member.delete(`/threads/${group.id}/mute`);
    await member.put(`/groups/${group.id}/mute`);
    assert.deepEqual(await silenceOfEach(), [true, true, false]);
    const mutes = await Promise.all([member, owner].map((person) => person.get(`/groups/${group.id}/mute`)));
    assert.deepEqual(mutes, [{ muted: true }, { muted: false }]);
    await member.delete(`/groups/${group.id}/mute`);
    assert.deepEqual(await silenceOfEach(), [false, false, false]);
});

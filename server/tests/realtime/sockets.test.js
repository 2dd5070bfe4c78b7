import assert from "node:assert/strict";
import { once } from "node:events";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import { say } from "../../testing/chat.js";
import { stopElapsedTime } from "../../testing/elapsedTime.js";
import { holdScheduledJobs } from "../../testing/heldJobs.js";
import { answer, answerInTurn, createEvent, createGroup, stopClock } from "../../testing/scenes.js";
import { startTestServer } from "../../testing/server.js";
import { serverForThisFile } from "../../testing/suite.js";
import { PACE, PACE_WINDOW } from "../../platform/sockets/pace.js";

holdScheduledJobs();
const server = await serverForThisFile();

test("a socket is refused without a good token", async () => {
    for (const token of [undefined, "unknown", { nested: true }]) {
        await assert.rejects(
            server.clientWith(token).connect(),
            ({ data }) => data.error.code === "unauthorized",
        );
    }
});

test("an account that opens too many sockets is refused for seconds, even if the clock is set back", async (t) => {
    stopClock(t);
    const letPass = stopElapsedTime(t);
    const [eager, other] = await server.people(2);
    const sockets = await Promise.all(Array.from({ length: PACE.connect }, () => eager.connect()));
    await assert.rejects(eager.connect(), ({ data }) => data.error.code === "rate_limited");
    sockets.push(await other.connect());
    t.mock.timers.setTime(Date.now() - HOUR);
    letPass(PACE_WINDOW);
    sockets.push(await eager.connect());
    for (const socket of sockets) socket.close();
});

test("news reaches the same sockets whether more people are connected or in the event", async (t) => {
    for (const size of [0, 40]) {
        const own = await startTestServer();
        t.after(own.close);
        const [host, member, onlooker, outsider, ...crowd] = await own.people(4 + size);
        const group = await createGroup(host, [member, ...crowd], { visibility: "open" });
        const event = await createEvent(host, { group_id: group.id, visibility: "open" });
        await answerInTurn(crowd, event);
        await onlooker.get(`/events/${event.id}`);
        await own.app.background.idle();
        const sockets = await Promise.all([host, member, onlooker, outsider].map((one) => one.connect()));

        await host.patch(`/events/${event.id}`, { description: "Bring boots" });
        await own.app.background.idle();
        own.app.io.emit("done");
        await Promise.all(sockets.map((socket) => socket.hears("done")));
        assert.deepEqual(
            sockets.map(({ heard }) =>
                heard
                    .map(({ name }) => name)
                    .sort()
                    .join(),
            ),
            ["done,event:changed", "done,event:changed", "done,event:changed", "done"],
        );
    }
});

test("a message and its notice arrive though the database is briefly away after the commit", async (t) => {
    const [writer, reader] = await server.people(2);
    const group = await createGroup(writer, [reader]);
    const [writers, readers] = await Promise.all([writer.connect(), reader.connect()]);
    const { store, background } = server.app;
    await background.idle();
    store.committed.prependOnceListener("scopeNews", () =>
        t.mock.method(store, "read", () => assert.fail(new Error("Connection terminated")), { times: 2 }),
    );
    const message = await say(writers, group);
    assert.deepEqual(await readers.hears("message:new"), message);
    assert.equal((await readers.hears("notice:new")).target_id, group.id);
});

test("signing out closes that session's socket", async () => {
    const person = await server.person();
    const closed = once(await person.connect(), "disconnect");
    await person.post("/auth/sign-out");
    assert.equal((await closed)[0], "io server disconnect");
});

test("the last counts of a burst reach the host, an answerer and someone who only looked", async () => {
    const [host, onlooker, ...people] = await server.people(22);
    const event = await createEvent(host, { capacity: 5, visibility: "open" });
    await onlooker.get(`/events/${event.id}`);
    const sockets = await Promise.all([host, onlooker, people[0]].map((person) => person.connect()));

    await answerInTurn(people, event);
    for (const socket of sockets) {
        const news = await socket.hears("rsvp:changed", ({ counts }) => counts.waitlist === 15);
        assert.deepEqual(
            [news.event_id, news.counts],
            [event.id, { going: 5, maybe: 0, not_going: 0, waitlist: 15 }],
        );
    }
});

test("a promotion arrives as a notice", async () => {
    const [host, first, second] = await server.people(3);
    const event = await createEvent(host, { capacity: 1, visibility: "open" });
    await answerInTurn([first, second], event);
    const socket = await second.connect();

    await answer(first, event, "maybe");
    const notice = await socket.hears("notice:new");
    assert.deepEqual([notice.type, notice.target_id], ["promoted", event.id]);
});

test("someone removed from a private group hears no more of its events", async () => {
    const [owner, removed, member] = await server.people(3);
    const group = await createGroup(owner, [removed, member]);
    const event = await createEvent(owner, { group_id: group.id });
    await removed.get(`/events/${event.id}`);
    await server.app.background.idle();
    const [outside, inside] = await Promise.all([removed.connect(), owner.connect()]);

    await owner.delete(`/groups/${group.id}/members/${removed.id}`);
    await answer(member, event);
    await inside.hears("rsvp:changed");
    await server.app.background.idle();
    assert.deepEqual(await outside.hears("refresh", ({ id }) => id === group.id), {
        type: "group",
        id: group.id,
        parts: [],
        access: "lost",
    });
    assert.ok(!outside.heard.some(({ name }) => name === "rsvp:changed"));
});

import assert from "node:assert/strict";
import { test } from "node:test";
import { setTimeout as pause } from "node:timers/promises";
import { STEP } from "../../subjects/notices/crowds.js";
import { continueDelivery, findNextDelivery } from "../../subjects/notices/deliveries.js";
import { readThread, say } from "../../testing/chat.js";
import { holdScheduledJobs } from "../../testing/heldJobs.js";
import {
    answer,
    answerInTurn,
    createEvent,
    createGroup,
    noticesOf,
    stopClock,
} from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { markThreadRead as markRead } from "../../workflows/chat/read.js";

holdScheduledJobs();
const server = await serverForThisFile();
const { store, background } = server.app;

/** In order of id, as deliveries go through them, and enough for three steps. */
const [owner, ...members] = (await server.people(2 * STEP + 20)).sort((a, b) => (a.id < b.id ? -1 : 1));
const last = members.at(-1);

async function createCrowd() {
    const group = await createGroup(owner, members);
    return { group, event: await createEvent(owner, { group_id: group.id, announce: false }) };
}

/** The ids of those with a notice of this type about the item, once for each notice. */
async function told(type, { id }) {
    await background.idle();
    const notices = await server.db
        .selectFrom("notices")
        .select("user_id")
        .where("target_id", "=", id)
        .where("type", "=", type)
        .execute();
    return notices.map(({ user_id }) => user_id).sort();
}

const idsOf = (people) => people.map(({ id }) => id);

/** Leaves deliveries at their first step, as a server would that died. Gives what lets them go on. */
function holdDeliveries(t) {
    const [wake] = store.committed.listeners("deliveryQueued");
    store.committed.off("deliveryQueued", wake);
    t.after(() => store.committed.on("deliveryQueued", wake));
    return wake;
}

test("a nudge reaches everyone in a crowd who has not answered, once, and also their open apps", async () => {
    const { event } = await createCrowd();
    const answered = [0, STEP - 2, STEP - 1, 2 * STEP].map((index) => members[index]);
    for (const person of answered) await answer(person, event, "not_going");
    const socket = await last.connect();

    await owner.post(`/events/${event.id}/nudge`);
    await socket.hears("notice:new", ({ type }) => type === "nudge");
    assert.deepEqual(await told("nudge", event), idsOf(members.filter((one) => !answered.includes(one))));
    assert.equal(await findNextDelivery(store.read()), undefined);
});

test("deleting a group tells the crowd at each of its events, with the time of the cancellation", async () => {
    const { group, event } = await createCrowd();
    const events = [event, await createEvent(owner, { group_id: group.id, capacity: 10 })];
    for (const each of events) await Promise.all(members.map((person) => answer(person, each)));

    await owner.delete(`/groups/${group.id}`);
    for (const each of events) assert.deepEqual(await told("change", each), idsOf(members));
    const latestTo = async (person) => (await noticesOf(person, "change"))[0].created_at;
    assert.equal(await latestTo(last), await latestTo(members[0]));
});

test("whoever loses access before a notice has reached them does not get it", async (t) => {
    const { group, event } = await createCrowd();
    const finish = holdDeliveries(t);
    await owner.post(`/events/${event.id}/nudge`);
    await owner.delete(`/groups/${group.id}/members/${last.id}`);
    finish();
    assert.deepEqual(await told("nudge", event), idsOf(members.slice(0, -1)));
});

test("servers that take the same step at once tell nobody twice", async (t) => {
    const { event } = await createCrowd();
    const finish = holdDeliveries(t);
    await owner.post(`/events/${event.id}/nudge`);
    const delivery = await findNextDelivery(store.read());
    await Promise.all(Array.from({ length: 4 }, () => store.write((tx) => continueDelivery(tx, delivery))));
    finish();
    assert.deepEqual(await told("nudge", event), idsOf(members));
});

test("a busy chat keeps three deliveries at most, and gives one notice to each who has not read it", async (t) => {
    const { group } = await createCrowd();
    const [reader, writer] = members.slice(-2);
    const [readers, writers, owners] = await Promise.all([reader, writer, owner].map((one) => one.connect()));
    const finish = holdDeliveries(t);
    for (const socket of [writers, owners, writers, owners, writers, writers]) await say(socket, group);
    await readThread(readers, group);
    assert.equal((await server.db.selectFrom("deliveries").select("id").execute()).length, 3);

    finish();
    assert.deepEqual(
        await told("message", group),
        idsOf([owner, ...members.filter((one) => one !== reader)]),
    );
});

test("someone who joins a group that has opened is not told of what was said before", async (t) => {
    const { group } = await createCrowd();
    const finish = holdDeliveries(t);
    await say(await owner.connect(), group);
    await owner.patch(`/groups/${group.id}`, { visibility: "open" });
    await (await server.person()).post(`/groups/${group.id}/join`);
    finish();
    assert.deepEqual(await told("message", group), idsOf(members));
});

test("a step that meets someone in the middle of reading leaves them no unread notice", async (t) => {
    const { group } = await createCrowd();
    const finish = holdDeliveries(t);
    await say(await owner.connect(), group);
    await store.write(async (tx) => {
        await markRead(tx, { thread_id: group.id, live: true }, last.id);
        // Time for the steps to run, if nothing holds them back until this commits.
        if (store.database.dialect === "postgres") await Promise.race([finish(), pause(500)]);
        else finish();
    });
    assert.deepEqual(await told("message", group), idsOf(members.slice(0, -1)));
});

test("a delivery that keeps failing rests alone, and longer each time", async (t) => {
    stopClock(t);
    const errors = t.mock.method(server.app.log, "error", () => {});
    const { event } = await createCrowd();
    const broken = {
        id: "0",
        audience: "interested",
        scope_type: "event",
        scope_id: event.id,
        notice: "{",
        reached_user_id: "",
    };
    await store.write(({ db }) => db.insertInto("deliveries").values(broken).execute());
    t.after(() => store.write(({ db }) => db.deleteFrom("deliveries").execute()));

    await owner.post(`/events/${event.id}/nudge`);
    assert.deepEqual(await told("nudge", event), idsOf(members));
    const tries = [];
    for (let wait = 0; wait < 3; wait++) {
        t.mock.timers.tick(5000);
        store.committed.emit("deliveryQueued");
        await background.idle();
        tries.push(errors.mock.callCount());
    }
    assert.deepEqual(tries, [2, 2, 3]);
});

test("a crowd hears of many dates once, each person of their own", async () => {
    const group = await createGroup(owner, members);
    const repeat = { every: "week", count: 14 };
    const first = await createEvent(owner, { group_id: group.id, starts_at: "2099-03-06T19:00Z", repeat });
    assert.deepEqual(await told("new_event", first), idsOf(members));

    const dates = (await owner.get(`/series/${first.series_id}/events`)).items;
    const regulars = members.slice(0, 40);
    await answerInTurn(regulars, dates[1]);
    await answerInTurn([regulars[35], last], dates[2]);
    await owner.patch(`/events/${first.id}?following=true`, { location: "North pitch" });

    assert.deepEqual(await told("change", dates[1]), idsOf(regulars));
    assert.deepEqual(await told("change", dates[2]), [last.id]);
    assert.match((await noticesOf(regulars[35], "change"))[0].body, /13, 20 March 2099/);
});

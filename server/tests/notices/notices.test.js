import assert from "node:assert/strict";
import { test } from "node:test";
import { eventScope } from "../../access/scopes.js";
import { storeNotices as notify } from "../../subjects/notices/store.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

const NOTICE = { type: "change", target: eventScope("an-event"), title: "Choir", body: "It has moved." };

const tell = (people, details) =>
    server.app.store.write((tx) =>
        notify(
            tx,
            people.map(({ id }) => id),
            { ...NOTICE, ...details },
        ),
    );

const unreadOf = async (person) => (await person.get("/home")).unread.notices;

test("the list pages from newest to oldest", async () => {
    const person = await server.person();
    for (const body of ["1", "2", "3"]) await tell([person], { body });
    const first = await person.get("/notices?limit=2");
    const last = await person.get(`/notices?limit=2&cursor=${first.next}`);
    assert.deepEqual(
        [...[...first.items, ...last.items].map(({ body }) => body), last.next],
        ["3", "2", "1", null],
    );
});

test("one notice or all are marked read, by their owner only, and the owner's other apps hear", async () => {
    const [person, other] = await server.people(2);
    for (let count = 0; count < 3; count++) await tell([person, other]);
    const [{ id }] = (await person.get("/notices")).items;
    const socket = await person.connect();

    await assert.rejects(other.post(`/notices/${id}/read`), { code: "not_found" });
    await person.post(`/notices/${id}/read`);
    await person.post(`/notices/${id}/read`);
    await socket.hears("notice:read");
    assert.equal(await unreadOf(person), 2);
    await person.post("/notices/read");
    assert.deepEqual([await unreadOf(person), await unreadOf(other)], [0, 3]);
});

test("a toggle silences the banner and the mail of its type, and the list keeps the notice", async () => {
    const [muted, loud, unconfirmed] = [
        await server.person("Muted", { confirmed: true }),
        await server.person("Loud", { confirmed: true }),
        await server.person("Unconfirmed"),
    ];
    await muted.patch("/me/notify-prefs", { change: false, nudge: false });
    const preferences = await muted.patch("/me/notify-prefs", { nudge: true });
    assert.deepEqual(
        Object.keys(preferences).filter((type) => !preferences[type]),
        ["change"],
    );
    assert.deepEqual(await muted.get("/me/notify-prefs"), preferences);

    const socket = await muted.connect();
    const mails = await server.app.store.write(async (tx) => {
        await notify(tx, [muted.id, loud.id, unconfirmed.id], NOTICE);
        const addresses = [muted.email, loud.email, unconfirmed.email];
        return tx.db.selectFrom("mails").select("address").where("address", "in", addresses).execute();
    });
    assert.deepEqual(mails, [{ address: loud.email }]);
    assert.equal((await socket.hears("notice:new")).silent, true);
    assert.equal(await unreadOf(muted), 1);
});

test("a toggle takes only true or false", async () => {
    const person = await server.person();
    await assert.rejects(person.patch("/me/notify-prefs", { change: "no" }), { code: "invalid" });
});

test("a device belongs to the session that last posted it, and goes at sign-out", async () => {
    const [first, second] = await server.people(2);
    const devices = () => server.db.selectFrom("device_tokens").select(["token", "user_id"]).execute();
    await first.put("/me/device", { token: "old", platform: "ios" });
    await first.put("/me/device", { token: "new", platform: "ios" });
    await second.put("/me/device", { token: "new", platform: "ios" });
    assert.deepEqual(await devices(), [{ token: "new", user_id: second.id }]);
    await second.post("/auth/sign-out");
    assert.deepEqual(await devices(), []);
});

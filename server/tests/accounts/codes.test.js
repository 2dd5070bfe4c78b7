import assert from "node:assert/strict";
import { test } from "node:test";
import { MINUTE } from "../../../contract/time.js";
import { accountSteps, otherThan } from "../../testing/accounts.js";
import { createGroup, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const { signUp, signUpConfirmed, signIn, codeFor, verify, newAddress } = accountSteps(server);
const WRONG = { status: 401, code: "wrong_credentials" };

test("a code signs a newcomer up, confirmed and without a password", async () => {
    const email = newAddress();
    const code = await codeFor(email);
    const ann = await verify({ email, code, display_name: "Ann", phone: "0117 496 0000" });
    const { display_name, phone, email_confirmed, has_password } = await ann.get("/me");
    assert.deepEqual(
        [display_name, phone, email_confirmed, has_password],
        ["Ann", "0117 496 0000", true, false],
    );
});

test("a newcomer who gave no name is asked for one, and keeps their code", async () => {
    const email = newAddress();
    const code = await codeFor(email);
    await assert.rejects(verify({ email, code: otherThan(code) }), WRONG);
    await assert.rejects(verify({ email, code }), {
        fields: { display_name: "You are new here. Enter your name." },
    });
    assert.equal((await verify({ email, code, display_name: "Ann" })).email, email);
});

test("asking for a code tells nobody whether the address has an account", async () => {
    const ask = async (email) => {
        const { statusCode, body } = await server.stranger.send("POST", "/auth/code", { email });
        return [statusCode, body];
    };
    assert.deepEqual(await ask((await server.person()).email), await ask(newAddress()));
});

test("a code signs a confirmed account in and changes nothing in it", async () => {
    const ann = await signUpConfirmed();
    const code = await codeFor(ann.email);
    const pasted = ` ${code.slice(0, 3)} ${code.slice(3)} is your code\n`;
    const again = await verify({
        email: ann.email.toUpperCase(),
        code: pasted,
        display_name: "Someone else",
    });
    assert.deepEqual(await again.get("/me"), await ann.get("/me"));
    assert.equal((await signIn(ann.email)).display_name, "Ann");
});

test("a code works once, also when it is sent several times at once", async () => {
    const { email } = await server.person();
    const code = await codeFor(email);
    const tries = await Promise.allSettled([1, 2, 3, 4].map(() => verify({ email, code })));
    assert.equal(tries.filter(({ status }) => status === "fulfilled").length, 1);
});

test("a code is for its own address, and a newer one replaces it", async () => {
    const [ann, bob] = await server.people(2);
    const old = await codeFor(ann.email);
    await assert.rejects(verify({ email: bob.email, code: old }), WRONG);
    let code;
    do code = await codeFor(ann.email);
    while (code === old);
    await assert.rejects(verify({ email: ann.email, code: old }), WRONG);
    assert.equal((await verify({ email: ann.email, code })).id, ann.id);
});

test("a code allows five tries", async () => {
    async function rightAfter(wrongTries) {
        const { email } = await server.person();
        const code = await codeFor(email);
        const wrong = () => assert.rejects(verify({ email, code: otherThan(code) }), WRONG);
        await Promise.all(Array.from({ length: wrongTries }, wrong));
        return verify({ email, code });
    }
    assert.ok((await rightAfter(4)).email_confirmed);
    await assert.rejects(rightAfter(5), WRONG);
});

test("a code lasts ten minutes", async (t) => {
    stopClock(t);
    const [early, late] = await server.people(2);
    const [earlyCode, lateCode] = [await codeFor(early.email), await codeFor(late.email)];
    t.mock.timers.tick(10 * MINUTE - 1);
    assert.equal((await verify({ email: early.email, code: earlyCode })).id, early.id);
    t.mock.timers.tick(1);
    await assert.rejects(verify({ email: late.email, code: lateCode }), WRONG);
});

test("confirming from inside the account keeps its password and sessions, and brings its invites", async () => {
    const owner = await server.person("Owner", { confirmed: true });
    const phone = await signUp();
    const laptop = await signIn(phone.email);
    const group = await createGroup(owner);
    await owner.post("/invites", { target_type: "group", target_id: group.id, emails: [phone.email] });
    assert.deepEqual((await phone.get("/home")).invites, []);

    const confirmed = await verify({ email: phone.email, code: await codeFor(phone.email) }, phone);
    assert.deepEqual(
        [confirmed.token, confirmed.email_confirmed, confirmed.has_password],
        [phone.token, true, true],
    );
    assert.equal((await laptop.get("/home")).invites[0].target_id, group.id);
});

test("whoever signed up with another's address is locked out when its owner arrives", async () => {
    for (const caller of [server.stranger, await server.person()]) {
        const squatter = await signUp();
        const owner = await verify({ email: squatter.email, code: await codeFor(squatter.email) }, caller);
        assert.deepEqual([owner.password_dropped, (await owner.get("/me")).has_password], [true, false]);
        await assert.rejects(squatter.get("/me"), { code: "unauthorized" });
        await assert.rejects(signIn(squatter.email), WRONG);
    }
});

test("a code replaces a forgotten password and signs out other devices", async () => {
    const lostPhone = await signUpConfirmed();
    const { email } = lostPhone;
    const code = await codeFor(email);
    await assert.rejects(verify({ email, code, password: "short" }), { code: "invalid" });
    await verify({ email, code, password: "battery staple" });

    await assert.rejects(lostPhone.get("/me"), { code: "unauthorized" });
    await assert.rejects(signIn(email), WRONG);
    assert.equal((await signIn(email, "battery staple")).id, lostPhone.id);
});

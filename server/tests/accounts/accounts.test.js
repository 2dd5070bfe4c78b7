import assert from "node:assert/strict";
import { once } from "node:events";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { accountSteps, PASSWORD } from "../../testing/accounts.js";
import { createGroup, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const { signUp, signIn, newAddress } = accountSteps(server);
const SIGNED_OUT = { status: 401, code: "unauthorized" };

test("signing up gives a session at once, with nothing confirmed or shared", async () => {
    const ann = await signUp({
        display_name: "  Ann\n Lee ",
        email: " Ann.Lee@Example.ORG ",
        phone: "+44 7700 900123",
    });
    const { id, created_at, ...profile } = await ann.get("/me");
    assert.deepEqual([id, created_at], [ann.id, ann.created_at]);
    assert.deepEqual(profile, {
        display_name: "Ann Lee",
        email: "ann.lee@example.org",
        email_confirmed: false,
        confirmed_by_invite: false,
        email_bounced: false,
        has_password: true,
        phone: "+44 7700 900123",
        avatar_url: null,
        share_email: false,
        share_phone: false,
    });
    assert.equal((await signIn("ANN.LEE@example.org ")).id, id);
});

test("each faulty field of a sign-up gets its own message", async () => {
    const refusal = await signUp({
        display_name: " ",
        email: "ann@home",
        password: "short",
        phone: "ring me",
    }).catch((error) => error);
    assert.deepEqual(refusal.fields, {
        display_name: "Enter your name.",
        email: "Enter an address like name@example.org.",
        password: "Use at least 8 characters.",
        phone: "Enter a number like +44 7700 900123.",
    });
});

test("an address has one account, also when it signs up several times at once", async () => {
    const email = newAddress();
    const tries = await Promise.allSettled(
        [email, email.toUpperCase(), email].map((email) => signUp({ email })),
    );
    assert.deepEqual(tries.map(({ reason }) => reason?.code).sort(), [
        "email_taken",
        "email_taken",
        undefined,
    ]);
});

test("right passwords that are sent together do not use up the tries", async () => {
    const { id, email } = await signUp();
    const sessions = await Promise.all(Array.from({ length: 15 }, () => signIn(email)));
    for (const session of sessions) assert.equal((await session.get("/me")).id, id);
});

test("a wrong password and an unknown address get the same answer", async () => {
    const ann = await signUp();
    const answerTo = async (email) =>
        (await server.stranger.send("POST", "/auth/sign-in", { email, password: "a wrong guess" })).json();
    assert.equal((await answerTo(ann.email)).error.code, "wrong_credentials");
    assert.deepEqual(await answerTo(newAddress()), await answerTo(ann.email));
});

test("a password is the same however a keyboard spells its accents", async () => {
    const ann = await signUp({ password: "crème brûlée".normalize("NFC") });
    assert.equal((await signIn(ann.email, "crème brûlée".normalize("NFD"))).id, ann.id);
});

test("the database holds neither the password nor the token", async () => {
    const ann = await signUp();
    const stored = await server.db
        .selectFrom("users")
        .innerJoin("sessions", "sessions.user_id", "users.id")
        .selectAll()
        .where("users.id", "=", ann.id)
        .executeTakeFirstOrThrow();
    assert.match(stored.password_hash, /^\$argon2id\$/);
    for (const secret of [PASSWORD, ann.token]) assert.ok(!JSON.stringify(stored).includes(secret));
});

test("signing out ends that session and its socket, and no other", async () => {
    const phone = await signUp();
    const laptop = await signIn(phone.email);
    const closed = once(await phone.connect(), "disconnect");
    await phone.post("/auth/sign-out");
    await closed;
    await assert.rejects(phone.get("/me"), SIGNED_OUT);
    await assert.rejects(phone.connect(), /Sign in/);
    assert.equal((await laptop.get("/me")).id, phone.id);
});

test("no token and a made-up token are both refused", async () => {
    await assert.rejects(server.stranger.get("/me"), SIGNED_OUT);
    await assert.rejects(server.clientWith("made-up").get("/me"), SIGNED_OUT);
});

test("a session lasts until it has gone unused for 90 days", async (t) => {
    stopClock(t);
    const [regular, absent] = await server.people(2);
    t.mock.timers.tick(89 * DAY);
    await regular.get("/me");
    t.mock.timers.tick(DAY);
    await assert.rejects(absent.get("/me"), SIGNED_OUT);
    t.mock.timers.tick(88 * DAY);
    assert.equal((await regular.get("/me")).id, regular.id);
});

test("changing the password takes the current one, and signs out other devices", async () => {
    const phone = await signUp();
    const laptop = await signIn(phone.email);
    for (const current_password of [undefined, "a wrong guess"]) {
        await assert.rejects(phone.put("/me/password", { current_password, password: "battery staple" }), {
            status: 400,
            fields: { current_password: "That is not your current password." },
        });
    }
    await phone.put("/me/password", { current_password: PASSWORD, password: "battery staple" });

    await assert.rejects(laptop.get("/me"), SIGNED_OUT);
    await assert.rejects(signIn(phone.email), { code: "wrong_credentials" });
    assert.equal((await signIn(phone.email, "battery staple")).id, (await phone.get("/me")).id);
});

test("someone without a password can set one", async () => {
    const ann = await server.person();
    await assert.rejects(signIn(ann.email), { code: "wrong_credentials" });
    assert.equal((await ann.put("/me/password", { password: PASSWORD })).has_password, true);
    assert.equal((await signIn(ann.email)).id, ann.id);
});

test("a profile edit changes what it names, and never the address or its confirmation", async () => {
    const ann = await signUp({ phone: "0117 496 0000" });
    const edited = await ann.patch("/me", {
        display_name: "Änne",
        email: newAddress(),
        email_confirmed: true,
    });
    assert.deepEqual(
        [edited.display_name, edited.phone, edited.email, edited.email_confirmed],
        ["Änne", "0117 496 0000", ann.email, false],
    );
    assert.equal((await ann.patch("/me", { phone: "" })).phone, null);
});

test("fellow members see a contact field only while it is shared", async () => {
    const [owner, ann] = await server.people(2);
    const group = await createGroup(owner, [ann]);
    async function contactsAfter(changes) {
        await ann.patch("/me", changes);
        const { items } = await owner.get(`/groups/${group.id}/members`);
        const { email, phone } = items.find(({ user_id }) => user_id === ann.id);
        return [email, phone];
    }
    assert.deepEqual(await contactsAfter({ phone: "0117 496 0000" }), [undefined, undefined]);
    assert.deepEqual(await contactsAfter({ share_phone: true }), [undefined, "0117 496 0000"]);
    assert.deepEqual(await contactsAfter({ share_phone: false, share_email: true }), [ann.email, undefined]);
});
